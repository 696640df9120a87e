import { Button, Group, Text } from '@mantine/core';
import {
  useCallback,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { createRequiredContext } from '../../../src/shared/createRequiredContext';
import { Dialog } from './Dialog';

// Above a form's dialog, whose z-index is 200.
const CONFIRMATION_Z_INDEX = 250;

interface Question {
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  isDestructive?: boolean;
}

/** `useConfirm()` returns a function that asks, and resolves to whether the user confirmed. */
const [ConfirmContext, useConfirm] =
  createRequiredContext<(question: Question) => Promise<boolean>>(
    'ConfirmContext',
  );

export { useConfirm };

export function ConfirmProvider({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  const [request, setRequest] = useState<
    Question & { resolve(isConfirmed: boolean): void }
  >();
  const confirm = useCallback(
    (question: Question) =>
      new Promise<boolean>(resolve => setRequest({ ...question, resolve })),
    [],
  );

  function closeDialog(isConfirmed: boolean): void {
    request?.resolve(isConfirmed);
    setRequest(undefined);
  }

  return (
    <ConfirmContext value={confirm}>
      {children}
      {request && (
        <Dialog
          title={request.title}
          withCloseButton={false}
          // The second click of a double click on the opener lands on the overlay.
          closeOnClickOutside={false}
          zIndex={CONFIRMATION_Z_INDEX}
          onClose={() => closeDialog(false)}
        >
          <Text c="dimmed">{request.message}</Text>
          <Group justify="flex-end" gap="sm" mt="xl">
            <Button
              data-autofocus
              variant="default"
              onClick={() => closeDialog(false)}
            >
              {request.cancelLabel ?? t('common.cancel')}
            </Button>
            <Button
              color={request.isDestructive ? 'danger' : undefined}
              onClick={() => closeDialog(true)}
            >
              {request.confirmLabel}
            </Button>
          </Group>
        </Dialog>
      )}
    </ConfirmContext>
  );
}
