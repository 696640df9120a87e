import { zodResolver } from '@hookform/resolvers/zod';
import { useContext, useState } from 'react';
import {
  useForm,
  type FieldValues,
  type Path,
  type UseFormReturn,
} from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import type { ZodType } from 'zod';
import {
  ApiError,
  hasErrorCode,
  isWriteUnconfirmed,
  type SaveMutation,
} from '../api';
import { useDevice } from '../device';
import { getFailureMessage } from './failureMessage';
import { FormDraftContext, type FormDraft } from './formDraft';
import { useBaseVersion } from './useBaseVersion';
import { useRestoredDraft } from './useRestoredDraft';
import { useToastAfterClose } from './useToastAfterClose';

interface Options<Values, Input> {
  /** Undefined for a new record. */
  record: { id: string; version: number } | undefined;
  /** Whether the record was deleted elsewhere while the form was open. Saving then creates it again. */
  isDeleted?: boolean;
  schema: ZodType<Values, Values>;
  /** When these change, only the fields that the user has not edited follow. */
  values: Values;
  toInput(values: Values): Input;
  saveMutation: SaveMutation<unknown, Input>;
  onSaved?(values: Values): void;
  /** Returns the project whose data `values` can hold. Losing access to it removes the form's draft. */
  getProjectId?(values: NoInfer<Values>): string | undefined;
}

export interface RecordEditor<Values extends FieldValues> {
  form: UseFormReturn<Values>;
  id: string;
  status: 'new' | 'stored' | 'deleted';
  hasChanges: boolean;
  /** Validates and saves the values, and calls `close` if that succeeds. */
  save(close: () => void): void;
  /** Stays true after a successful save, until the form closes. */
  isSaving: boolean;
  isSaveUnconfirmed: boolean;
  /** What a long save is waiting for. */
  progressMessage?: string;
  /** Why the last save failed. The fields that the server rejected also have an error. */
  failureMessage: string | undefined;
  /** False until the form has the values of its draft. */
  isRestored: boolean;
  createDraft(): FormDraft;
}

/** Validates and saves one record. It does not navigate, so it serves a screen or a sheet. */
export function useRecordForm<Values extends FieldValues, Input>({
  record,
  isDeleted,
  schema,
  values,
  toInput,
  saveMutation,
  onSaved,
  getProjectId,
}: Options<Values, Input>): RecordEditor<Values> {
  const { t } = useTranslation();
  const { createUuid } = useDevice();
  const showToastAfterClose = useToastAfterClose();
  const restoredId = useContext(FormDraftContext)?.restoredDraft?.recordId;
  // With the draft's ID, a save whose response the last process missed is not created twice.
  const [id] = useState(() => record?.id ?? restoredId ?? createUuid());
  const status = isDeleted ? 'deleted' : record ? 'stored' : 'new';
  const form = useForm<Values>({
    resolver: zodResolver(schema),
    mode: 'onChange',
    values,
    resetOptions: { keepDirtyValues: true, keepErrors: true },
  });
  const editedNames = Object.keys(form.formState.dirtyFields);
  const base = useBaseVersion(
    { version: record?.version, values },
    editedNames,
  );
  const { isRestored, staleVersion, clearStaleVersion } = useRestoredDraft(
    form.setValue as UseFormReturn['setValue'],
    values,
  );
  const baseVersion = staleVersion ?? base.version;

  function createDraft(): FormDraft {
    const currentValues = form.getValues();
    const pickEdited = (source: Values): FieldValues =>
      Object.fromEntries(editedNames.map(name => [name, source[name]]));
    return {
      recordId: id,
      projectId: getProjectId?.(currentValues),
      values: record ? pickEdited(currentValues) : currentValues,
      base: record && {
        version: baseVersion!,
        values: pickEdited(values),
        hasConflict: baseVersion !== record.version,
      },
    };
  }

  function handleFailure(error: unknown): void {
    showToastAfterClose(t('forms.failedAfterClose'));
    if (hasErrorCode(error, 'stale_version')) {
      base.acceptNextVersion();
      clearStaleVersion();
    }
    const fieldErrors = error instanceof ApiError ? error.fieldErrors : {};
    Object.keys(fieldErrors)
      .filter(name => name in values)
      .forEach(name => form.setError(name as Path<Values>, { type: 'server' }));
  }

  function describeFailure(error: Error): string {
    // A new record is stale if an attempt whose response was lost created it, and it has been edited since.
    return status === 'new' && hasErrorCode(error, 'stale_version')
      ? t('forms.alreadySaved')
      : getFailureMessage(t, error);
  }

  function save(close: () => void): void {
    void form.handleSubmit(validValues => {
      Keyboard.dismiss();
      const version = isDeleted ? undefined : baseVersion;
      // Unlike a callback of `mutate`, this also reports a save that is confirmed after the user has left.
      saveMutation
        .mutateAsync({ id, version, input: toInput(validValues) })
        .then(() => {
          onSaved?.(validValues);
          close();
        }, handleFailure);
    })();
  }

  return {
    form,
    id,
    status,
    hasChanges: editedNames.length > 0,
    save,
    isSaving: saveMutation.isPending || saveMutation.isSuccess,
    isSaveUnconfirmed: isWriteUnconfirmed(saveMutation),
    failureMessage: saveMutation.isError
      ? describeFailure(saveMutation.error)
      : undefined,
    isRestored,
    createDraft,
  };
}
