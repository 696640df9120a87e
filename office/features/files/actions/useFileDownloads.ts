import { useTranslation } from 'react-i18next';
import {
  getContentUrl,
  useCreateArchive,
} from '../../../../src/features/files/api/downloads';
import {
  ApiError,
  getErrorMessage,
  isNotFoundError,
  useApi,
  type Schemas,
} from '../../../../src/shared/api';
import { startDownload } from '../../../shared/startDownload';
import { useToast } from '../../../shared/ui/ToastProvider';
import type { FileActions } from './fileActionsContext';

const MAX_LISTED_NAME_COUNT = 3;

export function useFileDownloads(
  projectId: string,
): Pick<FileActions, 'downloadFiles' | 'downloadFolder' | 'isDownloading'> {
  const { t } = useTranslation();
  const api = useApi();
  const showToast = useToast();
  const archiveMutation = useCreateArchive();

  function describeFailure(
    error: unknown,
    request: Schemas['ArchiveRequest'],
  ): string {
    if (error instanceof ApiError && isNotFoundError(error)) {
      const paths = Object.keys(error.fieldErrors);
      if (paths.length > 0) {
        const names = paths.slice(0, MAX_LISTED_NAME_COUNT).join(', ');
        return t('office.files.missingContent', { count: paths.length, names });
      }
      if (request.fileIds) {
        return t('office.files.selectionChanged');
      }
    }
    return getErrorMessage(t, error);
  }

  function downloadArchive(request: Schemas['ArchiveRequest']): void {
    archiveMutation.mutateAsync(request).then(
      ({ url, name }) => startDownload(url, name),
      error =>
        showToast({ message: describeFailure(error, request), isError: true }),
    );
  }

  return {
    downloadFiles(files) {
      const [file] = files;
      if (file && files.length === 1) {
        startDownload(getContentUrl(api, file), file.name);
      } else {
        // Files of several folders keep their paths.
        const isOneFolder = files.every(
          ({ folderId }) => folderId === file?.folderId,
        );
        downloadArchive({
          projectId,
          folderId: isOneFolder ? file?.folderId : undefined,
          fileIds: files.map(({ id }) => id),
        });
      }
    },
    downloadFolder: folderId => downloadArchive({ projectId, folderId }),
    isDownloading: archiveMutation.isPending,
  };
}
