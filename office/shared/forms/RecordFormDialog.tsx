import { Button, Group } from '@mantine/core';
import type { ReactElement } from 'react';
import type { FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Dialog } from '../ui/Dialog';
import { RecordForm, type RecordFormProps } from './RecordForm';

interface Props<Values extends FieldValues, Output> extends RecordFormProps<
  Values,
  Output
> {
  title: string;
  /** Defaults to "Save". */
  submitLabel?: string;
  size?: 'md' | 'lg' | 'xl';
  /** Called when the user cancels. After a save, the editor's `onSaved` closes the dialog. */
  onClose(): void;
}

/** A RecordForm in a dialog, with its Cancel and Save buttons. It is open while it is mounted. */
export function RecordFormDialog<Values extends FieldValues, Output>({
  title,
  submitLabel,
  size = 'lg',
  onClose,
  children,
  ...formProps
}: Props<Values, Output>): ReactElement {
  const { t } = useTranslation();
  const { editor } = formProps;

  async function requestClose(): Promise<void> {
    if (await editor.confirmLeave()) {
      onClose();
    }
  }

  return (
    <Dialog
      title={title}
      size={size}
      closeOnClickOutside={false}
      onClose={requestClose}
    >
      <RecordForm {...formProps}>
        {children}
        <Group justify="flex-end" gap="sm" mt="sm">
          <Button variant="default" onClick={requestClose}>
            {t('common.cancel')}
          </Button>
          <Button type="submit" loading={editor.isSaving}>
            {submitLabel ?? t('common.save')}
          </Button>
        </Group>
      </RecordForm>
    </Dialog>
  );
}
