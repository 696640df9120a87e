import { useTranslation } from 'react-i18next';
import { logFailure } from '../../../shared/failureLog';
import { useToast } from '../../../shared/ui';
import { getUploadErrorMessage } from '../uploadErrors';

/** Returns a function that awaits a write to the phone's storage, shows its failure, and tells whether it succeeded. */
export function useSave(): (write: Promise<unknown>) => Promise<boolean> {
  const { t } = useTranslation();
  const showToast = useToast();
  return write =>
    write.then(
      () => true,
      (error: unknown) => {
        logFailure('write the queue', error);
        showToast(getUploadErrorMessage(t, error));
        return false;
      },
    );
}
