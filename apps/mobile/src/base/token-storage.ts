import * as SecureStore from 'expo-secure-store';

export function loadSecret(key: string): Promise<string | null> {
  return SecureStore.getItemAsync(key);
}

export function saveSecret(key: string, secret: string | null): Promise<void> {
  return secret === null ? SecureStore.deleteItemAsync(key) : SecureStore.setItemAsync(key, secret);
}
