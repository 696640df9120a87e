import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router';
import type { DeleteMutation } from '../../src/shared/api';
import { useConfirm } from './ui/useConfirm';
import { useToast } from './ui/ToastProvider';
import { useErrorToast } from './ui/useErrorToast';

interface Deletion {
  id: string;
  question: { title: string; message: string };
  successMessage: string;
  /** Replaces the record's page. */
  listPath: string;
  /** Runs before the page is left, such as to discard a form's changes. */
  onDeleted?(): void;
}

/** Returns a function that asks, deletes the record of the open page, and reports the result. */
export function useRecordDeletion(
  mutation: DeleteMutation,
): (deletion: Deletion) => Promise<void> {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const showToast = useToast();
  const showError = useErrorToast();
  const navigate = useNavigate();

  return async ({ id, question, successMessage, listPath, onDeleted }) => {
    const { pathname } = window.location;
    if (
      !(await confirm({
        ...question,
        confirmLabel: t('common.delete'),
        isDestructive: true,
      }))
    ) {
      return;
    }
    try {
      await mutation.mutateAsync(id);
    } catch (error) {
      showError(error);
      return;
    }
    onDeleted?.();
    showToast({ message: successMessage });
    // A live event can unmount the caller before the response arrives, and the user can leave meanwhile.
    if (window.location.pathname === pathname) {
      await navigate(listPath, { replace: true });
    }
  };
}
