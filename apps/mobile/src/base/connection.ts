import NetInfo from '@react-native-community/netinfo';
import { Signal, useSignal } from './signal';

/** Whether the device has a network at all. */
export const hasNetwork = new Signal(true);
/** Whether the server answered the last time that it was called. */
export const isOnline = new Signal(true);

// Left on, the check calls a Google address. Our own calls say more about our server.
NetInfo.configure({ reachabilityShouldRun: () => false });
NetInfo.addEventListener(({ isConnected }) => hasNetwork.set(isConnected !== false));
hasNetwork.subscribe((connected) => isOnline.set(connected));
if (!hasNetwork.get()) isOnline.set(false);

export function useIsOnline(): boolean {
  return useSignal(isOnline);
}
