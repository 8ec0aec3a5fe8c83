import { useLocalSearchParams } from 'expo-router';

/** A value after the "#" of a mailed link, where secrets go so that no log or referrer gets them. */
export function useFragment(name: string): string {
  const { '#': fragment } = useLocalSearchParams<{ '#'?: string }>();
  return new URLSearchParams(fragment).get(name) ?? '';
}
