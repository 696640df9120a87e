import { combineSlices, configureStore, type Store } from '@reduxjs/toolkit';
import pLimit from 'p-limit';
import { selectSession, sessionSlice } from '../features/auth/sessionSlice';
import {
  loadSavedSession,
  writeSession,
} from '../features/auth/sessionStorage';
import {
  preferencesSlice,
  selectPreferences,
  storedPreferences,
} from '../features/settings/preferencesSlice';
import { uploadsSlice } from '../features/uploads/uploadsSlice';
import type { DeviceServices } from '../shared/device';
import {
  readStoredValueOrDefault,
  writeStoredValue,
} from '../shared/storage/storedValue';

const rootReducer = combineSlices(sessionSlice, preferencesSlice, uploadsSlice);

type RootState = ReturnType<typeof rootReducer>;
export type RootStore = Store<RootState>;

/** Writes each new selected value, one write at a time so that they land in order. */
function persistSelection<Value>(
  store: RootStore,
  selectValue: (state: RootState) => Value,
  writeValue: (value: Value) => Promise<void>,
): void {
  let persistedValue = selectValue(store.getState());
  const runSerially = pLimit(1);
  store.subscribe(() => {
    const value = selectValue(store.getState());
    if (value !== persistedValue) {
      persistedValue = value;
      runSerially(writeValue, value).catch(console.warn);
    }
  });
}

/** Creates the store with the session and preferences of the previous launch. */
export async function loadStore({
  secureStore,
  keyValueStore,
}: DeviceServices): Promise<RootStore> {
  const [session, preferences] = await Promise.all([
    loadSavedSession(secureStore),
    readStoredValueOrDefault(keyValueStore, storedPreferences),
  ]);
  const store = configureStore({
    reducer: rootReducer,
    preloadedState: {
      session: { current: session, endReason: null },
      preferences,
    },
  });
  persistSelection(store, selectSession, value =>
    writeSession(secureStore, value),
  );
  persistSelection(store, selectPreferences, value =>
    writeStoredValue(keyValueStore, storedPreferences, value),
  );
  return store;
}
