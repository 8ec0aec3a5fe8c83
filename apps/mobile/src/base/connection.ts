import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';
import { Signal, useSignal } from './signal';

/** Whether the device has a network at all. */
export const hasNetwork = new Signal(true);
/** Whether the server answered the last time that it was called. */
export const isOnline = new Signal(true);

/** Wi-Fi, cellular and so on. A socket does not outlive a change. */
export const networkKind = new Signal<string | undefined>(undefined);

// Left on, the check calls a Google address. Our own calls say more about our server.
NetInfo.configure({ reachabilityShouldRun: () => false });
NetInfo.addEventListener(({ isConnected, type }) => {
  hasNetwork.set(isConnected !== false);
  networkKind.set(type);
});
// iOS reports no change that happens in the background, and an answer proves a network whatever was reported.
AppState.addEventListener('change', (state) => state === 'active' && void NetInfo.refresh());
isOnline.subscribe((online) => online && hasNetwork.set(true));
hasNetwork.subscribe((connected) => isOnline.set(connected));
if (!hasNetwork.get()) isOnline.set(false);

export function useIsOnline(): boolean {
  return useSignal(isOnline);
}
