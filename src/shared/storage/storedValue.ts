import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useCallback } from 'react';
import type { ZodType } from 'zod';
import { createCacheKey, type CacheKey } from '../api';
import { useDevice } from '../device';
import type { KeyValueStore } from '../device/core';
import { createFailureHandler, logFailure } from '../failureLog';

/** A small JSON value in the key-value store. The key ends with its format version, as in `preferences.v1`. */
export interface StoredValue<Value> {
  key: string;
  schema: ZodType<Value>;
  defaultValue: Value;
}

export async function readStoredValue<Value>(
  keyValueStore: KeyValueStore,
  { key, schema, defaultValue }: StoredValue<Value>,
): Promise<Value> {
  const json = await keyValueStore.getItem(key);
  return json === null
    ? defaultValue
    : schema.catch(defaultValue).parse(JSON.parse(json));
}

/** For a value whose loss is harmless: a failed read must not block the launch or a screen. */
export function readStoredValueOrDefault<Value>(
  keyValueStore: KeyValueStore,
  storedValue: StoredValue<Value>,
): Promise<Value> {
  return readStoredValue(keyValueStore, storedValue).catch(error => {
    logFailure('read a stored value', error);
    return storedValue.defaultValue;
  });
}

export function writeStoredValue<Value>(
  keyValueStore: KeyValueStore,
  { key }: StoredValue<Value>,
  value: Value,
): Promise<void> {
  return keyValueStore.setItem(key, JSON.stringify(value));
}

export async function removeStoredValues(
  keyValueStore: KeyValueStore,
  keyPrefix: string,
): Promise<void> {
  const keys = await keyValueStore.getAllKeys();
  await Promise.all(
    keys
      .filter(key => key.startsWith(keyPrefix))
      .map(key => keyValueStore.removeItem(key)),
  );
}

export function getStoredValueKey<Value>({
  key,
}: StoredValue<Value>): CacheKey<Value> {
  return createCacheKey('storedValue', key);
}

/** Shares a stored value between components. The value is undefined until it has been read. */
export function useStoredValue<Value>(
  storedValue: StoredValue<Value>,
): [Value | undefined, (value: Value) => void] {
  const { keyValueStore } = useDevice();
  const queryClient = useQueryClient();
  const { data } = useQuery({
    queryKey: getStoredValueKey(storedValue),
    queryFn: () => readStoredValueOrDefault(keyValueStore, storedValue),
    networkMode: 'always',
    staleTime: 'static',
  });
  const setValue = useCallback(
    (value: Value) => {
      queryClient.setQueryData(getStoredValueKey(storedValue), value);
      writeStoredValue(keyValueStore, storedValue, value).catch(
        createFailureHandler('write a stored value'),
      );
    },
    [keyValueStore, queryClient, storedValue],
  );
  return [data, setValue];
}
