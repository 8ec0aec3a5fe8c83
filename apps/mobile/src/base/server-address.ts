import Constants from 'expo-constants';
import { Platform } from 'react-native';

function findServer(): string {
  const configured = process.env.EXPO_PUBLIC_SERVER_URL?.replace(/\/+$/, '');
  if (Platform.OS === 'web') return window.location.origin;
  // In development the server runs on the computer that serves the bundle.
  const devHost = Constants.expoConfig?.hostUri?.replace(/:\d+.*$/, '') ?? 'localhost';
  return configured || `http://${devHost}:${process.env.EXPO_PUBLIC_SERVER_PORT ?? 3000}`;
}

export const SERVER_URL = findServer();
