import { Button, Group, Text } from '@mantine/core';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog } from './Dialog';
import { useDialogSlot } from './DialogSlot';

// Above a form's dialog, whose z-index is 200.
const CONFIRMATION_Z_INDEX = 250;

interface Question {
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  isDestructive?: boolean;
}

function ConfirmDialog({
  question,
  onAnswer,
}: {
  question: Question;
  onAnswer(isConfirmed: boolean): void;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Dialog
      title={question.title}
      withCloseButton={false}
      closeOnClickOutside={false}
      zIndex={CONFIRMATION_Z_INDEX}
      onClose={() => onAnswer(false)}
    >
      <Text c="dimmed">{question.message}</Text>
      <Group justify="flex-end" gap="sm" mt="xl">
        <Button
          data-autofocus
          variant="default"
          onClick={() => onAnswer(false)}
        >
          {question.cancelLabel ?? t('common.cancel')}
        </Button>
        <Button
          color={question.isDestructive ? 'danger' : undefined}
          onClick={() => onAnswer(true)}
        >
          {question.confirmLabel}
        </Button>
      </Group>
    </Dialog>
  );
}

/** Returns a function that asks `question`, and resolves to whether the user confirmed. */
export function useConfirm(): (question: Question) => Promise<boolean> {
  const setDialog = useDialogSlot();
  return useCallback(
    question =>
      new Promise(resolve => {
        function closeDialog(isConfirmed: boolean): void {
          setDialog(null);
          resolve(isConfirmed);
        }
        setDialog(<ConfirmDialog question={question} onAnswer={closeDialog} />);
      }),
    [setDialog],
  );
}
