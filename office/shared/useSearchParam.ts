import { useCallback } from 'react';
import { useNavigate, useSearchParams } from 'react-router';

/**
 * Binds a value to the query parameter `name`, so that it survives a reload. The URL omits `defaultValue`, and a value
 * outside `allowedValues` reads as it. A change replaces the history entry.
 */
export function useSearchParam<Value extends string = string>(
  name: string,
  defaultValue: NoInfer<Value>,
  allowedValues?: readonly Value[],
): [Value, (value: Value) => void] {
  const navigate = useNavigate();
  const value = useSearchParams()[0].get(name) as Value | null;
  const setValue = useCallback(
    (nextValue: Value) => {
      // The router's copy lags behind a change of another parameter in the same event.
      const params = new URLSearchParams(window.location.search);
      if (nextValue === defaultValue) {
        params.delete(name);
      } else {
        params.set(name, nextValue);
      }
      void navigate(`?${params}`, { replace: true, preventScrollReset: true });
    },
    [defaultValue, name, navigate],
  );
  const isValid = value !== null && (allowedValues?.includes(value) ?? true);
  return [isValid ? value : defaultValue, setValue];
}
