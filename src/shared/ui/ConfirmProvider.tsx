import {
  useCallback,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { createRequiredContext } from '../createRequiredContext';
import { Dialog } from './Dialog';

interface ConfirmOptions {
  title: string;
  message?: string;
  confirmLabel: string;
  cancelLabel?: string;
}

interface Confirmation extends ConfirmOptions {
  resolve(isConfirmed: boolean): void;
}

/** `useConfirm` returns a function that asks before a destructive action and resolves to the answer. */
const [ConfirmContext, useConfirm] =
  createRequiredContext<(options: ConfirmOptions) => Promise<boolean>>(
    'ConfirmContext',
  );

export { useConfirm };

export function ConfirmProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  // The confirmation outlives `isVisible`, so that its text stays during the closing animation.
  const [confirmation, setConfirmation] = useState<Confirmation>();
  const [isVisible, setIsVisible] = useState(false);

  const confirm = useCallback(
    (options: ConfirmOptions) =>
      new Promise<boolean>(resolve => {
        setConfirmation({ ...options, resolve });
        setIsVisible(true);
      }),
    [],
  );

  function resolveConfirmation(isConfirmed: boolean): void {
    setIsVisible(false);
    confirmation?.resolve(isConfirmed);
  }

  return (
    <ConfirmContext value={confirm}>
      {children}
      {confirmation && (
        <Dialog
          isVisible={isVisible}
          title={confirmation.title}
          message={confirmation.message}
          onDismiss={() => resolveConfirmation(false)}
          actions={[
            {
              label: confirmation.confirmLabel,
              variant: 'danger',
              onPress: () => resolveConfirmation(true),
            },
            {
              label: confirmation.cancelLabel ?? t('common.cancel'),
              variant: 'secondary',
              onPress: () => resolveConfirmation(false),
            },
          ]}
        />
      )}
    </ConfirmContext>
  );
}
