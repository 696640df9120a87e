import {
  CommonActions,
  usePreventRemove,
  type NavigationAction,
} from '@react-navigation/native';
import { useCallback, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { getLeaveQuestion } from '../forms/leaveQuestion';
import { useConfirm } from '../ui/ConfirmProvider';
import { useScreenDispatch } from './useScreenDispatch';

interface Options {
  /** Closes the screen after a save. By default, it goes back. */
  closeAction?: NavigationAction;
  /** Called when the user confirms leaving without a save. */
  onDiscard?(): void;
}

/**
 * Asks before any navigation removes a screen that has unsaved changes, or a save whose result is unknown.
 * Returns the function that closes the screen without asking, for use after a save.
 */
export function useLeaveConfirmation(
  hasUnsavedChanges: boolean,
  isSaveUnconfirmed = false,
  { closeAction, onDiscard }: Options = {},
): () => void {
  const { t } = useTranslation();
  const dispatch = useScreenDispatch();
  const confirm = useConfirm();
  const isSaved = useRef(false);

  const question = getLeaveQuestion(t, isSaveUnconfirmed);

  usePreventRemove(hasUnsavedChanges, async ({ data }) => {
    if (isSaved.current) {
      dispatch(data.action);
    } else if (await confirm(question)) {
      onDiscard?.();
      dispatch(data.action);
    }
  });

  return useCallback(() => {
    isSaved.current = true;
    dispatch(closeAction ?? CommonActions.goBack());
  }, [closeAction, dispatch]);
}
