import { useEffect, useRef } from 'react';
import { useToast } from '../ui';

/** Returns a function that shows `message` only if the calling form has closed, and so cannot show a failure itself. */
export function useToastAfterClose(): (message: string) => void {
  const showToast = useToast();
  const isMounted = useRef(false);
  useEffect(() => {
    isMounted.current = true;
    return () => {
      isMounted.current = false;
    };
  }, []);
  return message => {
    if (!isMounted.current) {
      showToast(message);
    }
  };
}
