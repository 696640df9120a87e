import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useRestoreFiles,
  useTrashFiles,
} from '../../../../src/features/files/api/fileMutations';
import { describeRestoration } from '../../../../src/features/files/fileMessages';
import type { Schemas } from '../../../../src/shared/api';
import { createLazyDialog } from '../../../shared/createLazyDialog';
import { useToast } from '../../../shared/ui/ToastProvider';
import { useErrorToast } from '../../../shared/ui/useErrorToast';
import { useAddUploads } from '../uploads/useAddUploads';
import { FileActionsContext, type FileActions } from './fileActionsContext';
import type { FileDialogProps } from './FileDialog';
import { useFileDownloads } from './useFileDownloads';

type FileItem = Schemas['FileItem'];

const FileDialog = createLazyDialog(
  async () => (await import('./FileDialog')).FileDialog,
);

/** Owns the dialogs and requests of the file menus, which outlive a row that scrolls away. */
export function FileActionsProvider({
  projectId,
  children,
}: {
  projectId: string;
  children: ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const showError = useErrorToast();
  const addUploads = useAddUploads();
  const downloads = useFileDownloads(projectId);
  const trashMutation = useTrashFiles();
  const restoreMutation = useRestoreFiles();
  const [dialog, setDialog] = useState<Omit<FileDialogProps, 'onClose'>>();
  const versionInput = useRef<HTMLInputElement>(null);
  const replacedFile = useRef<FileItem>(undefined);

  async function restoreFiles(files: FileItem[]): Promise<boolean> {
    try {
      const restoredFiles = await restoreMutation.mutateAsync(
        files.map(({ id }) => id),
      );
      showToast({ message: describeRestoration(t, files, restoredFiles) });
      return true;
    } catch (error) {
      showError(error);
      return false;
    }
  }

  const actions: FileActions = {
    ...downloads,
    openDialog: (name, files, onRemoved) =>
      setDialog({ name, files, onRemoved }),
    trashFiles: (files, onRemoved) =>
      trashMutation.mutateAsync(files.map(({ id }) => id)).then(() => {
        showToast({
          message: t('files.trash.deleted', { count: files.length }),
          action: {
            label: t('common.undo'),
            onClick: () => restoreFiles(files),
          },
        });
        onRemoved?.();
      }, showError),
    restoreFiles,
    replaceFile(file) {
      replacedFile.current = file;
      versionInput.current?.click();
    },
    isTrashing: trashMutation.isPending,
    isRestoring: restoreMutation.isPending,
  };

  function uploadVersion(input: HTMLInputElement): void {
    const file = input.files?.[0];
    if (file && replacedFile.current) {
      const { id, folderId } = replacedFile.current;
      addUploads({ projectId, folderId }, [{ path: [file.name], file }], id);
    }
    input.value = '';
  }

  return (
    <FileActionsContext value={actions}>
      {children}
      <input
        ref={versionInput}
        type="file"
        hidden
        onChange={event => uploadVersion(event.target)}
      />

      {dialog && (
        <FileDialog {...dialog} onClose={() => setDialog(undefined)} />
      )}
    </FileActionsContext>
  );
}
