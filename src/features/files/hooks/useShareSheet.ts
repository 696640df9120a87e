import { useTranslation } from 'react-i18next';
import { useDevice } from '../../../shared/device';
import type { SharedFile } from '../../../shared/device/documents';
import { logFailure } from '../../../shared/failureLog';
import { useToast } from '../../../shared/ui';

/** Returns a function that shares local files, reports a failure, and resolves to whether they were shared. */
export function useShareSheet(): (files: SharedFile[]) => Promise<boolean> {
  const { t } = useTranslation();
  const { shareFiles } = useDevice();
  const showToast = useToast();
  return files =>
    shareFiles(files).catch(error => {
      logFailure('share files', error);
      showToast(t('files.share.failed'));
      return false;
    });
}
