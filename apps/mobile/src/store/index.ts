import AsyncStorage from '@react-native-async-storage/async-storage';
import { configureStore } from '@reduxjs/toolkit';
import type { Reducer } from '@reduxjs/toolkit';
import { useSelector } from 'react-redux';
import { createMigrate, persistReducer, persistStore } from 'redux-persist';
import type { MigrationManifest } from 'redux-persist';
import { accountSlice } from './account';
import { draftsSlice } from './drafts';
import { MIGRATIONS } from './migrations';
import { preferencesSlice } from './preferences';
import { reads } from './reads';
import { seenSlice } from './seen';

function kept<State>(
  { name, reducer }: { name: string; reducer: Reducer<State> },
  throttle = 0,
): Reducer<State> {
  const steps = MIGRATIONS[name] ?? {};
  const version = Math.max(1, ...Object.keys(steps).map(Number));
  const migrate = createMigrate(steps as MigrationManifest);
  // No timeout: a slow disk would otherwise count as an empty one, and be overwritten.
  const config = { key: name, version, migrate, storage: AsyncStorage, throttle, timeout: 0 };
  return persistReducer(config, reducer) as unknown as Reducer<State>;
}

const reducer = {
  account: kept(accountSlice),
  preferences: kept(preferencesSlice),
  drafts: kept(draftsSlice),
  seen: kept(seenSlice, 200),
  reads: reads.reducer,
};

export const store = configureStore({
  reducer,
  // These two development checks walk the whole cache on every action.
  middleware: (defaults) =>
    defaults({ serializableCheck: false, immutableCheck: false }).concat(reads.middleware),
});

export const storeIsRestored = new Promise<void>((resolve) => void persistStore(store, null, resolve));

export const useStored = useSelector.withTypes<ReturnType<typeof store.getState>>();
