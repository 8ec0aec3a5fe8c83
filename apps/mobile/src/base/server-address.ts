import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { Signal } from './signal';
import { loadSecret, saveSecret } from './token-storage';

const KEY = 'server-address';

/** A browser has the server that gave it the page. */
export const canChooseServer = Platform.OS !== 'web';

function builtInServer(): string | null {
  if (!canChooseServer) return window.location.origin;
  const configured = process.env.EXPO_PUBLIC_SERVER_URL?.replace(/\/+$/, '');
  // In development the server runs on the computer that serves the bundle.
  const devHost = Constants.expoConfig?.hostUri?.replace(/:\d+.*$/, '');
  return configured || (devHost ? `http://${devHost}:${process.env.EXPO_PUBLIC_SERVER_PORT ?? 3000}` : null);
}

/** Null in a phone build that names no server, until the user does. */
export const serverAddress = new Signal(builtInServer());

/** Call it before a stored token is used, which belongs to the stored server whatever this build names. */
export async function restoreServer(): Promise<void> {
  const kept = canChooseServer && (await loadSecret(KEY));
  if (kept) serverAddress.set(kept);
}

export async function keepServer(address = serverAddress.get()): Promise<void> {
  if (canChooseServer) await saveSecret(KEY, address);
  serverAddress.set(address);
}
