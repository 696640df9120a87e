import { useMutation } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import type { RecordWrite } from '../../../../src/shared/api';
import { RecordFormDialog } from '../../../shared/forms/RecordFormDialog';
import { useRecordForm } from '../../../shared/forms/useRecordForm';

// Files and folders have no version, so the form detects a colleague's change by the text alone.
const VERSION = 1;

export interface TextDialogProps {
  title: string;
  label: string;
  submitLabel?: string;
  draftName: string;
  /** Undefined for a new record. */
  recordId: string | undefined;
  /** The stored text. */
  text: string;
  schema: z.ZodString;
  /** `id` is `recordId`, or a new ID that stays the same for every attempt. */
  save(text: string, id: string): Promise<unknown>;
  onClose(): void;
  /** The input of the field `text`. */
  children: ReactNode;
}

/** Edits one text of a file or a folder. */
export function TextDialog({
  label,
  draftName,
  recordId,
  text,
  schema,
  save,
  ...dialogProps
}: TextDialogProps): ReactElement {
  const { t } = useTranslation();
  const editor = useRecordForm({
    draftName,
    record: recordId ? { id: recordId, version: VERSION } : undefined,
    values: { text },
    schema: z.object({ text: schema }),
    toInput: values => values.text,
    saveMutation: useMutation({
      async mutationFn({ id, input }: RecordWrite<string>) {
        await save(input, id);
        return { version: VERSION };
      },
    }),
    getFieldErrors: ({ code }) =>
      code === 'name_in_use' ? { text: t('errors.name_in_use') } : undefined,
    onSaved: dialogProps.onClose,
  });
  const hasFieldError = editor.form.formState.errors.text !== undefined;
  return (
    <RecordFormDialog
      {...dialogProps}
      size="md"
      editor={hasFieldError ? { ...editor, failureMessage: undefined } : editor}
      labels={{ text: label }}
    />
  );
}
