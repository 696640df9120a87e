import { UnstyledButton } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { createRequiredContext } from '../../../src/shared/createRequiredContext';
import { useExpiringState } from '../../../src/shared/useExpiringState';
import { Icon } from './Icon';
import styles from './ToastProvider.module.css';

const SHORT_DURATION_MS = 4000;
const LONG_DURATION_MS = 10_000;

interface Toast {
  message: string;
  isError?: boolean;
  action?: { label: string; onClick(): void };
}

/** `useToast()` returns a function that shows a toast in place of the previous one. */
const [ToastContext, useToast] =
  createRequiredContext<(toast: Toast) => void>('ToastContext');

export { useToast };

export function ToastProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const [toast, setToast] = useExpiringState<Toast>(({ isError, action }) =>
    isError || action ? LONG_DURATION_MS : SHORT_DURATION_MS,
  );

  return (
    <ToastContext value={setToast}>
      {children}
      <div aria-live="polite">
        {toast && (
          <div className={styles.toast}>
            <Icon name={toast.isError ? 'error' : 'checkCircle'} />
            <span>{toast.message}</span>
            {toast.action && (
              <UnstyledButton
                className={styles.action}
                onClick={() => {
                  setToast(undefined);
                  toast.action?.onClick();
                }}
              >
                {toast.action.label}
              </UnstyledButton>
            )}
          </div>
        )}
      </div>
    </ToastContext>
  );
}
