import { useTranslation } from 'react-i18next';
import { getErrorMessage } from '../../../src/shared/api';
import { useToast } from './ToastProvider';

/** Returns a function that reports a failed request. */
export function useErrorToast(): (error: unknown) => void {
  const { t } = useTranslation();
  const showToast = useToast();
  return error =>
    showToast({ message: getErrorMessage(t, error), isError: true });
}
