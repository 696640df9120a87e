import { Button, Group } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../../src/shared/api';
import { Dialog } from '../../../shared/ui/Dialog';
import { FolderChoice } from '../folders/FolderChoice';

interface Props {
  projectId: string;
  fileCount: number;
  onSelect(folderId: string): void;
  onClose(): void;
}

export function UploadFolderDialog({
  projectId,
  fileCount,
  onSelect,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [folder, setFolder] = useState<Schemas['Folder']>();
  return (
    <Dialog
      title={t('office.files.uploads.chooseFolder', { count: fileCount })}
      closeOnClickOutside={false}
      onClose={onClose}
    >
      <FolderChoice projectId={projectId} value={folder} onChange={setFolder} />
      <Group justify="flex-end" gap="sm" mt="md">
        <Button variant="default" onClick={onClose}>
          {t('common.cancel')}
        </Button>
        <Button
          disabled={!folder}
          onClick={() => folder && onSelect(folder.id)}
        >
          {t('office.files.uploads.uploadHere')}
        </Button>
      </Group>
    </Dialog>
  );
}
