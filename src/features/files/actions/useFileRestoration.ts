import { useTranslation } from 'react-i18next';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { useToast } from '../../../shared/ui';
import { useRestoreFiles } from '../api/fileMutations';
import { describeRestoration } from '../fileMessages';

interface FileRestoration {
  /** Reports its result in a toast, also after the component has unmounted. Resolves to whether it succeeded. */
  restoreFiles(files: Schemas['FileItem'][]): Promise<boolean>;
  isRestoring: boolean;
}

export function useFileRestoration(): FileRestoration {
  const { t } = useTranslation();
  const showToast = useToast();
  const { mutateAsync, isPending } = useRestoreFiles();

  async function restoreFiles(files: Schemas['FileItem'][]): Promise<boolean> {
    try {
      const restoredFiles = await mutateAsync(files.map(file => file.id));
      showToast(describeRestoration(t, files, restoredFiles));
      return true;
    } catch (error) {
      showToast(getErrorMessage(t, error));
      return false;
    }
  }

  return { restoreFiles, isRestoring: isPending };
}
