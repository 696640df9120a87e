import { CommonActions, usePreventRemove } from '@react-navigation/native';
import { useCallback, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useConfirm } from '../ui/ConfirmProvider';
import { useScreenDispatch } from './useScreenDispatch';

/**
 * Asks before any navigation removes a screen that has unsaved changes.
 * Returns the function that closes the screen without asking, for use after a save.
 */
export function useLeaveConfirmation(hasUnsavedChanges: boolean): () => void {
  const { t } = useTranslation();
  const dispatch = useScreenDispatch();
  const confirm = useConfirm();
  const isSaved = useRef(false);

  usePreventRemove(hasUnsavedChanges, async ({ data }) => {
    const shouldLeave =
      isSaved.current ||
      (await confirm({
        title: t('common.discardChanges.title'),
        message: t('common.discardChanges.message'),
        confirmLabel: t('common.discard'),
        cancelLabel: t('common.discardChanges.keepEditing'),
      }));
    if (shouldLeave) {
      dispatch(data.action);
    }
  });

  return useCallback(() => {
    isSaved.current = true;
    dispatch(CommonActions.goBack());
  }, [dispatch]);
}
