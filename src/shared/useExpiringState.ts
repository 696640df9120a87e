import { useEffect, useState } from 'react';

/** State that returns to undefined `getDurationMs(value)` after each new value. */
export function useExpiringState<Value extends object>(
  getDurationMs: (value: Value) => number,
): [Value | undefined, (value: Value | undefined) => void] {
  const [value, setValue] = useState<Value>();
  const durationMs = value && getDurationMs(value);
  useEffect(() => {
    if (value) {
      const timer = setTimeout(() => setValue(undefined), durationMs);
      return () => clearTimeout(timer);
    }
  }, [durationMs, value]);
  return [value, setValue];
}
