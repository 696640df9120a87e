import { Anchor, Stack } from '@mantine/core';
import { useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { FormProvider, type FieldValues, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { InlineMessage } from '../ui/InlineMessage';
import { ConflictNotice } from './ConflictNotice';
import type { RecordEditor } from './useRecordForm';

export interface RecordFormProps<Values extends FieldValues, Output> {
  editor: RecordEditor<Values, Output>;
  /** The name of each field, for the list of conflicts. */
  labels: Record<keyof Values, string>;
  /** Turns a colleague's value into text, for the fields that do not hold text as the user reads it. */
  formatters?: { [Name in keyof Values]?: (value: Values[Name]) => string };
  /** Rendered above the form's messages, such as a PageHeader with the submit button. */
  header?: ReactNode;
  children: ReactNode;
}

/** The <form> of a record, with its draft, conflict and failure messages. A `type="submit"` button saves it. */
export function RecordForm<Values extends FieldValues, Output>({
  editor,
  labels,
  formatters,
  header,
  children,
}: RecordFormProps<Values, Output>): ReactElement {
  const { t } = useTranslation();
  const { base, failureMessage, attemptCount } = editor;
  const conflicts = base.conflictNames.map(name => ({
    name,
    label: labels[name as keyof Values],
    storedText:
      formatters?.[name]?.(base.values[name]) ??
      String(base.values[name] ?? ''),
  }));
  const problemRef = useRef<HTMLDivElement>(null);
  useEffect(() => {
    problemRef.current?.scrollIntoView({ block: 'nearest' });
  }, [attemptCount, failureMessage]);

  function submitForm(element: HTMLFormElement): void {
    // A half-typed or impossible date reads as empty, and would be saved as no date.
    const unreadableInput = [...element.querySelectorAll('input')].find(
      input => input.validity.badInput,
    );
    if (unreadableInput) {
      editor.form.setError(
        unreadableInput.name as Path<Values>,
        { message: t('office.forms.invalid') },
        { shouldFocus: true },
      );
    } else {
      void editor.save();
    }
  }

  return (
    <FormProvider {...editor.form}>
      <form
        noValidate
        onSubmit={event => {
          event.preventDefault();
          // React bubbles the event from a dialog's form to the page's.
          event.stopPropagation();
          submitForm(event.currentTarget);
        }}
      >
        <Stack gap="md">
          {header}
          {editor.isDeleted && (
            <InlineMessage tone="warning">
              {t('forms.deletedElsewhere')}
            </InlineMessage>
          )}
          {editor.isRestored && (
            <InlineMessage
              tone="accent"
              action={
                <Anchor
                  component="button"
                  type="button"
                  fw={700}
                  c="inherit"
                  underline="always"
                  onClick={editor.discardChanges}
                >
                  {t('office.forms.discardDraft')}
                </Anchor>
              }
            >
              {t('office.forms.draftRestored')}
            </InlineMessage>
          )}
          {(conflicts.length > 0 || failureMessage) && (
            <div ref={problemRef}>
              {conflicts.length > 0 ? (
                <ConflictNotice
                  conflicts={conflicts}
                  onResolve={editor.resolveConflict}
                />
              ) : (
                <InlineMessage tone="danger">{failureMessage}</InlineMessage>
              )}
            </div>
          )}
          {children}
        </Stack>
      </form>
    </FormProvider>
  );
}
