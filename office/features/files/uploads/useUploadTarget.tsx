import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToast } from '../../../shared/ui/ToastProvider';
import type { LocalEntry } from './entries';
import { UploadFolderDialog } from './UploadFolderDialog';
import { useAddUploads } from './useAddUploads';

interface UploadTarget {
  /** Without `folderId`, directories become top-level folders, and the user chooses a folder for the other files. */
  uploadEntries(folderId: string | undefined, entries: LocalEntry[]): void;
  folderDialog: ReactNode;
}

function isLooseFile({ path, file, isUnreadable }: LocalEntry): boolean {
  return path.length === 1 && Boolean(file ?? isUnreadable);
}

export function useUploadTarget(projectId: string): UploadTarget {
  const { t } = useTranslation();
  const showToast = useToast();
  const addUploads = useAddUploads();
  const [looseFiles, setLooseFiles] = useState<LocalEntry[]>([]);
  return {
    uploadEntries(folderId, entries) {
      if (entries.length === 0) {
        showToast({
          message: t('office.files.uploads.nothingToUpload'),
          isError: true,
        });
      } else if (folderId) {
        addUploads({ projectId, folderId }, entries);
      } else {
        addUploads(
          { projectId, folderId },
          entries.filter(entry => !isLooseFile(entry)),
        );
        setLooseFiles(current => current.concat(entries.filter(isLooseFile)));
      }
    },
    folderDialog: looseFiles.length > 0 && (
      <UploadFolderDialog
        projectId={projectId}
        fileCount={looseFiles.length}
        onSelect={folderId => {
          addUploads({ projectId, folderId }, looseFiles);
          setLooseFiles([]);
        }}
        onClose={() => setLooseFiles([])}
      />
    ),
  };
}
