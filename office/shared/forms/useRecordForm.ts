import { zodResolver } from '@hookform/resolvers/zod';
import type { TFunction } from 'i18next';
import { useEffect, useRef, useState } from 'react';
import { get, type FieldValues, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { ZodType } from 'zod';
import {
  ApiError,
  hasErrorCode,
  isWriteUnconfirmed,
  type SaveMutation,
} from '../../../src/shared/api';
import { getFailureMessage } from '../../../src/shared/forms/failureMessage';
import { getLeaveQuestion } from '../../../src/shared/forms/leaveQuestion';
import { useCurrentUser } from '../session/sessionContext';
import { useConfirm } from '../ui/useConfirm';
import { useToast } from '../ui/ToastProvider';
import { createDraftKey, writeDraft } from './draftStorage';
import type { FieldMergers } from './mergeValues';
import { useLeaveGuard } from './UnsavedChangesProvider';
import { useFormDraft, type FormDraft } from './useFormDraft';

interface Options<Values, Output, Input, Result> {
  /** Names the kind of form, such as `client`. With the record's ID, it identifies the draft. */
  draftName: string;
  /** Undefined for a new record. Give the component a `key`, so that another record mounts it again. */
  record: { id: string; version: number } | undefined;
  /** Whether a colleague has deleted `record`, as `useEditedRecord` reports it. A save then creates it again. */
  isDeleted?: boolean;
  /** False if the request only generates a document. The draft then stays until it is discarded. */
  storesValues?: boolean;
  /** The record as JSON-serializable form values, or a new record's suggestions. Equal records must give equal values. */
  values: Values;
  /** Its messages are shown beside the fields. */
  schema: ZodType<Output, Values>;
  mergers?: FieldMergers<Values>;
  toInput(values: Output): Input;
  saveMutation: SaveMutation<Result, Input>;
  /** Returns a message for each field that `error` concerns, by its path. Other rejected fields get a generic one. */
  getFieldErrors?(error: ApiError): Record<string, string> | undefined;
  /** Not called if the form has closed during the save, or has unsaved changes again. */
  onSaved?(result: Result): void;
}

export interface RecordEditor<
  Values extends FieldValues,
  Output = Values,
> extends Omit<FormDraft<Values, Output>, 'markSaved'> {
  /** Validates and saves the values. It does nothing during another save, or while a conflict is open. */
  save(): Promise<void>;
  isSaving: boolean;
  isDeleted: boolean;
  /** Counts the calls of `save`. */
  attemptCount: number;
  /** Why the last save failed. */
  failureMessage: string | undefined;
  /** Asks before discarding unsaved changes. Resolves to whether the form may close. */
  confirmLeave(): Promise<boolean>;
}

function describeFailure(t: TFunction, error: Error, isNew: boolean): string {
  if (!hasErrorCode(error, 'stale_version')) {
    return getFailureMessage(t, error);
  }
  // A new record is stale if an attempt whose response was lost created it, and it has been edited since.
  return t(`office.forms.${isNew ? 'alreadySaved' : 'changedElsewhere'}`);
}

/** Edits and saves one record. Render it with RecordForm or RecordFormDialog. */
export function useRecordForm<
  Values extends FieldValues,
  Output,
  Input,
  Result extends { version: number },
>({
  draftName,
  record,
  isDeleted = false,
  storesValues = true,
  values,
  schema,
  mergers,
  toInput,
  saveMutation,
  getFieldErrors,
  onSaved,
}: Options<Values, Output, Input, Result>): RecordEditor<Values, Output> {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const showToast = useToast();
  const user = useCurrentUser();
  const [isSaving, setIsSaving] = useState(false);
  const [attemptCount, setAttemptCount] = useState(0);
  const isSubmitting = useRef(false);
  const isMounted = useRef(false);
  useEffect(() => {
    isMounted.current = true;
    return () => {
      isMounted.current = false;
    };
  }, []);
  const storageKey = createDraftKey(
    user.id,
    `${draftName}:${record?.id ?? 'new'}`,
  );
  const { markSaved, ...draft } = useFormDraft({
    storageKey,
    record,
    isDeleted,
    storedValues: values,
    resolver: zodResolver(schema),
    mergers,
    isSaving,
  });
  const { form, base } = draft;

  function showFieldErrors(error: ApiError): void {
    const messages = {
      ...Object.fromEntries(
        Object.keys(error.fieldErrors).map(name => [
          // The server may write lines[0].quantity for the form's lines.0.quantity.
          name.replace(/\[(\d+)\]/g, '.$1'),
          t('office.forms.invalid'),
        ]),
      ),
      ...getFieldErrors?.(error),
    };
    Object.entries(messages)
      .filter(([path]) => get(form.getValues(), path) !== undefined)
      .forEach(([path, message], index) =>
        form.setError(
          path as Path<Values>,
          { type: 'server', message },
          { shouldFocus: index === 0 },
        ),
      );
  }

  function completeSave(sentValues: Values, result: Result): void {
    if (!isMounted.current) {
      // The next new record would otherwise open with this one's ID, and overwrite it.
      writeDraft(storageKey, undefined);
      return;
    }
    markSaved(sentValues, result.version);
    if (draft.hasChanges()) {
      showToast({ message: t('office.forms.partlySaved') });
    } else {
      onSaved?.(result);
    }
  }

  async function sendValues(validValues: Output): Promise<void> {
    const sentValues = structuredClone(form.getValues());
    const { id, version } = base;
    setIsSaving(true);
    await saveMutation
      .mutateAsync({ id, version, input: toInput(validValues) })
      .then(
        result => storesValues && completeSave(sentValues, result),
        error => {
          if (!isMounted.current) {
            showToast({ message: t('forms.failedAfterClose'), isError: true });
          } else if (error instanceof ApiError) {
            showFieldErrors(error);
          }
        },
      );
  }

  async function save(): Promise<void> {
    setAttemptCount(count => count + 1);
    if (isSubmitting.current || base.conflictNames.length > 0) {
      return;
    }
    isSubmitting.current = true;
    try {
      await form.handleSubmit(sendValues)();
    } finally {
      isSubmitting.current = false;
      setIsSaving(false);
    }
  }

  async function confirmLeave(): Promise<boolean> {
    if (!draft.hasChanges()) {
      return true;
    }
    const mayLeave = await confirm({
      ...getLeaveQuestion(t, isWriteUnconfirmed(saveMutation)),
      isDestructive: true,
    });
    if (mayLeave) {
      draft.discardChanges();
    }
    return mayLeave;
  }

  useLeaveGuard({ hasChanges: draft.hasChanges, confirmLeave });

  return {
    ...draft,
    save,
    isSaving,
    isDeleted,
    attemptCount,
    failureMessage: saveMutation.isError
      ? describeFailure(t, saveMutation.error, !record)
      : undefined,
    confirmLeave,
  };
}
