import { CommonActions, usePreventRemove } from '@react-navigation/native';
import { useCallback, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useConfirm } from '../ui/ConfirmProvider';
import { useScreenDispatch } from './useScreenDispatch';

/**
 * Asks before any navigation removes a screen that has unsaved changes, or a save whose result is unknown.
 * Returns the function that closes the screen without asking, for use after a save.
 */
export function useLeaveConfirmation(
  hasUnsavedChanges: boolean,
  isSaveUnconfirmed = false,
): () => void {
  const { t } = useTranslation();
  const dispatch = useScreenDispatch();
  const confirm = useConfirm();
  const isSaved = useRef(false);

  const question = isSaveUnconfirmed
    ? {
        title: t('common.unconfirmedChanges.title'),
        message: t('common.unconfirmedChanges.message'),
        confirmLabel: t('common.unconfirmedChanges.leave'),
        cancelLabel: t('common.unconfirmedChanges.stay'),
      }
    : {
        title: t('common.discardChanges.title'),
        message: t('common.discardChanges.message'),
        confirmLabel: t('common.discard'),
        cancelLabel: t('common.discardChanges.keepEditing'),
      };

  usePreventRemove(hasUnsavedChanges, async ({ data }) => {
    const shouldLeave = isSaved.current || (await confirm(question));
    if (shouldLeave) {
      dispatch(data.action);
    }
  });

  return useCallback(() => {
    isSaved.current = true;
    dispatch(CommonActions.goBack());
  }, [dispatch]);
}
