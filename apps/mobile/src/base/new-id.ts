import { getRandomValues } from 'expo-crypto';

/** A version 4 UUID. A browser has `randomUUID` only over HTTPS, which a home network lacks. */
export function newId(): string {
  const nibbles = getRandomValues(new Uint8Array(36));
  return 'xxxxxxxx-xxxx-4xxx-yxxx-xxxxxxxxxxxx'.replace(/[xy]/g, (slot, at: number) => {
    const nibble = (nibbles[at] ?? 0) % 16;
    return (slot === 'x' ? nibble : 8 + (nibble % 4)).toString(16);
  });
}
