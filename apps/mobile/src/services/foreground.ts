import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

export const isInForeground = (): boolean => AppState.currentState === 'active';

function onAppState(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

export function useIsInForeground(): boolean {
  return useSyncExternalStore(onAppState, isInForeground);
}
