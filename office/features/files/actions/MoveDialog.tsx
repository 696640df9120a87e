import { Button, Group, Stack } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMoveFiles } from '../../../../src/features/files/api/fileMutations';
import { useProject } from '../../../../src/features/projects/api/projects';
import type { Schemas } from '../../../../src/shared/api';
import { Dialog } from '../../../shared/ui/Dialog';
import { InlineMessage } from '../../../shared/ui/InlineMessage';
import type { PickedRecord } from '../../../shared/ui/RecordPicker';
import { useToast } from '../../../shared/ui/ToastProvider';
import { useErrorToast } from '../../../shared/ui/useErrorToast';
import { ProjectPicker } from '../../projects/ProjectPicker';
import { FolderChoice } from '../folders/FolderChoice';

interface Props {
  files: Schemas['FileItem'][];
  onMoved?(): void;
  onClose(): void;
}

export function MoveDialog({ files, onMoved, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const showError = useErrorToast();
  const moveMutation = useMoveFiles();
  const [sourceProjectId] = useState(files[0]!.projectId);
  const sourceProject = useProject(sourceProjectId).data;
  const [pickedProject, setPickedProject] = useState<PickedRecord>();
  const projectId = pickedProject?.id ?? sourceProjectId;
  const [folder, setFolder] = useState<Schemas['Folder']>();
  const count = files.length;

  function moveFiles({ id: folderId, name }: Schemas['Folder']): void {
    moveMutation
      .mutateAsync(
        { fileIds: files.map(({ id }) => id), folderId },
        {
          // Unlike the promise, this is skipped if the user has closed the dialog.
          onSuccess() {
            onClose();
            onMoved?.();
          },
        },
      )
      .then(
        () =>
          showToast({
            message: t('files.move.done', { count, destination: name }),
          }),
        showError,
      );
  }

  return (
    <Dialog
      title={t('files.move.title', { count })}
      closeOnClickOutside={false}
      onClose={onClose}
    >
      <Stack gap="md">
        <ProjectPicker
          label={t('office.files.move.project')}
          value={
            pickedProject ?? {
              id: projectId,
              label: sourceProject
                ? `${sourceProject.code} ${sourceProject.title}`
                : '',
            }
          }
          onChange={project => {
            setPickedProject(project);
            setFolder(undefined);
          }}
        />
        <FolderChoice
          projectId={projectId}
          value={folder}
          onChange={setFolder}
        />
        {projectId !== sourceProjectId && (
          <InlineMessage tone="accent">
            {t('files.move.visibility', { count })}
          </InlineMessage>
        )}
        <Group justify="flex-end" gap="sm">
          <Button variant="default" onClick={onClose}>
            {t('common.cancel')}
          </Button>
          <Button
            disabled={
              !folder || files.every(({ folderId }) => folderId === folder.id)
            }
            loading={moveMutation.isPending}
            onClick={() => folder && moveFiles(folder)}
          >
            {t('files.move.confirm')}
          </Button>
        </Group>
      </Stack>
    </Dialog>
  );
}
