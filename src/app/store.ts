import { combineSlices, configureStore, type Store } from '@reduxjs/toolkit';
import pLimit from 'p-limit';
import { sessionSlice } from '../features/auth/sessionSlice';
import {
  loadSessionState,
  writeSession,
} from '../features/auth/sessionStorage';
import {
  preferencesSlice,
  selectPreferences,
  storedPreferences,
} from '../features/settings/preferencesSlice';
import { uploadsSlice } from '../features/uploads/uploadsSlice';
import type { DeviceServices } from '../shared/device';
import { createFailureHandler } from '../shared/failureLog';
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
      runSerially(writeValue, value).catch(
        createFailureHandler('write the session or the preferences'),
      );
    }
  });
}

/** Creates the store with the session and preferences of the previous launch. */
export async function loadStore({
  secureStore,
  keyValueStore,
}: DeviceServices): Promise<RootStore> {
  const [session, preferences] = await Promise.all([
    loadSessionState(secureStore),
    readStoredValueOrDefault(keyValueStore, storedPreferences),
  ]);
  const store = configureStore({
    reducer: rootReducer,
    preloadedState: {
      session,
      preferences,
    },
  });
  persistSelection(
    store,
    state => state.session,
    ({ current, tokensToRevoke }) =>
      writeSession(secureStore, current, tokensToRevoke),
  );
  persistSelection(store, selectPreferences, value =>
    writeStoredValue(keyValueStore, storedPreferences, value),
  );
  return store;
}
