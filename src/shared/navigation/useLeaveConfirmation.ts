import { CommonActions, usePreventRemove } from '@react-navigation/native';
import { useCallback, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { getLeaveQuestion } from '../forms/leaveQuestion';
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

  const question = getLeaveQuestion(t, isSaveUnconfirmed);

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
