import { zodResolver } from '@hookform/resolvers/zod';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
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
  getErrorMessage,
  hasErrorCode,
  ignoreNotFoundError,
  invalidateEntities,
  isWriteUnconfirmed,
  retryInterruptedWrite,
} from '../api';
import { useDevice } from '../device';
import { useLeaveConfirmation } from '../navigation/useLeaveConfirmation';
import { useConfirm } from '../ui';

interface Options<Values> {
  entity: 'appointment' | 'reminder';
  /** Undefined for a new item. */
  itemId: string | undefined;
  /** Whether the item was deleted elsewhere while the form was open. Saving then creates it again. */
  isDeleted: boolean;
  schema: ZodType<Values, Values>;
  /** When these change, only the fields that the user has not edited follow. */
  values: Values;
  createItem(id: string, values: Values): Promise<unknown>;
  updateItem(id: string, values: Values): Promise<unknown>;
  deleteItem(id: string): Promise<unknown>;
  onSaved?(values: Values): void;
}

export interface ItemFormActions {
  save(): void;
  /** Undefined when there is nothing to delete. */
  confirmDeletion?(): void;
  isSaving: boolean;
  isDeleting: boolean;
  /** A failure or warning that belongs to no field. */
  message?: string;
}

/** Validates, saves and deletes an item that its owner edits, and goes back when that succeeds. */
export function useItemForm<Values extends FieldValues>(
  options: Options<Values>,
): { form: UseFormReturn<Values>; actions: ItemFormActions } {
  const { entity, itemId, isDeleted, schema, values } = options;
  const { t } = useTranslation();
  const { createUuid } = useDevice();
  const queryClient = useQueryClient();
  const confirm = useConfirm();
  // Every attempt sends the same ID, so the server creates the item once.
  const [id] = useState(() => itemId ?? createUuid());
  const [failureMessage, setFailureMessage] = useState<string>();
  const isStored = itemId !== undefined && !isDeleted;

  const form = useForm<Values>({
    resolver: zodResolver(schema),
    mode: 'onChange',
    values,
    resetOptions: { keepDirtyValues: true, keepErrors: true },
  });

  async function saveItem(validValues: Values): Promise<unknown> {
    if (isStored) {
      return options.updateItem(id, validValues);
    }
    try {
      return await options.createItem(id, validValues);
    } catch (error) {
      // An earlier attempt created the item, its response was lost, and the user has edited since.
      if (hasErrorCode(error, 'conflict')) {
        return options.updateItem(id, validValues);
      }
      throw error;
    }
  }

  function showError(error: Error): void {
    const fieldErrors = error instanceof ApiError ? error.fieldErrors : {};
    const fieldNames = Object.keys(fieldErrors).filter(name => name in values);
    fieldNames.forEach(name =>
      form.setError(name as Path<Values>, { type: 'server' }),
    );
    if (fieldNames.length > 0) {
      setFailureMessage(t('errors.invalid_input'));
    } else if (hasErrorCode(error, 'network')) {
      // The user reads this after the banner has gone, when "No connection" is no longer true.
      setFailureMessage(t('calendar.itemForm.interrupted'));
    } else {
      setFailureMessage(getErrorMessage(t, error));
    }
  }

  const callbacks = {
    ...retryInterruptedWrite,
    onMutate: () => setFailureMessage(undefined),
    onError: showError,
    onSettled() {
      void invalidateEntities(queryClient, [entity]);
    },
  };
  const saveMutation = useMutation({
    mutationFn: saveItem,
    onSuccess: (_item, savedValues) => options.onSaved?.(savedValues),
    ...callbacks,
  });
  const deleteMutation = useMutation({
    mutationFn: () => options.deleteItem(id).catch(ignoreNotFoundError),
    ...callbacks,
  });
  const leaveForm = useLeaveConfirmation(
    Object.keys(form.formState.dirtyFields).length > 0,
    isWriteUnconfirmed(saveMutation),
  );
  const isDeleting = deleteMutation.isPending || deleteMutation.isSuccess;

  async function confirmDeletion(): Promise<void> {
    const isConfirmed = await confirm({
      title: t(`calendar.itemForm.deletion.${entity}`),
      message: t('calendar.itemForm.deletion.message'),
      confirmLabel: t('common.delete'),
    });
    if (isConfirmed) {
      deleteMutation.mutate(undefined, { onSuccess: leaveForm });
    }
  }

  const save = form.handleSubmit(validValues => {
    Keyboard.dismiss();
    // A callback passed here runs only for the last of several calls, so a double tap goes back once.
    saveMutation.mutate(validValues, { onSuccess: leaveForm });
  });

  return {
    form,
    actions: {
      save,
      confirmDeletion: isStored || isDeleting ? confirmDeletion : undefined,
      isSaving: saveMutation.isPending || saveMutation.isSuccess,
      isDeleting,
      message:
        failureMessage ??
        (isDeleted && !isDeleting
          ? t('calendar.itemForm.deletedElsewhere')
          : undefined),
    },
  };
}
