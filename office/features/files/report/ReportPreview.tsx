import { Box, Button, Group, Stack } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useProject } from '../../../../src/features/projects/api/projects';
import type { CaptionSaving } from '../../../../src/features/reports/hooks/useCaptionSaving';
import { getReportName } from '../../../../src/features/reports/reportForm';
import { getErrorMessage } from '../../../../src/shared/api';
import { getLeaveQuestion } from '../../../../src/shared/forms/leaveQuestion';
import { saveBlob } from '../../../shared/startDownload';
import { useConfirm } from '../../../shared/ui/useConfirm';
import { Dialog } from '../../../shared/ui/Dialog';
import { Icon } from '../../../shared/ui/Icon';
import { InlineMessage } from '../../../shared/ui/InlineMessage';
import { PdfViewer } from '../preview/PdfViewer';
import { UploadFolderDialog } from '../uploads/UploadFolderDialog';
import { useAddUploads } from '../uploads/useAddUploads';

interface Props {
  projectId: string;
  pdf: Blob;
  title: string;
  captionMutation: CaptionSaving['mutation'];
  onEdit(): void;
  onClose(): void;
}

export function ReportPreview({
  projectId,
  pdf,
  title,
  captionMutation,
  onEdit,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const confirm = useConfirm();
  const addUploads = useAddUploads();
  const name = getReportName(useProject(projectId).data ?? { code: '' }, title);
  const [isDownloaded, setIsDownloaded] = useState(false);
  const [isChoosingFolder, setIsChoosingFolder] = useState(false);

  async function requestClose(): Promise<void> {
    if (
      isDownloaded ||
      (await confirm({ ...getLeaveQuestion(t, false), isDestructive: true }))
    ) {
      onClose();
    }
  }

  function saveToFolder(folderId: string): void {
    addUploads({ projectId, folderId }, [
      { path: [name], file: new File([pdf], name, { type: pdf.type }) },
    ]);
    setIsChoosingFolder(false);
    if (!captionMutation || captionMutation.isSuccess) {
      onClose();
    }
  }

  return (
    <Dialog
      title={name}
      size="xl"
      closeOnClickOutside={false}
      onClose={requestClose}
    >
      <Stack gap="md">
        {captionMutation?.isError && (
          <InlineMessage
            tone="danger"
            action={
              <Button
                variant="default"
                onClick={() =>
                  captionMutation.mutate(captionMutation.variables)
                }
              >
                {t('common.retry')}
              </Button>
            }
          >
            {t('reports.captions.failed', {
              reason: getErrorMessage(t, captionMutation.error),
            })}
          </InlineMessage>
        )}
        {captionMutation?.isSuccess && (
          <InlineMessage tone="success">
            {t('reports.captions.saved', {
              count: captionMutation.data.length,
            })}
          </InlineMessage>
        )}
        <Box h="60vh">
          <PdfViewer content={pdf} />
        </Box>
        <Group gap="sm">
          <Button variant="default" mr="auto" onClick={onEdit}>
            {t('reports.edit')}
          </Button>
          <Button
            variant="default"
            leftSection={<Icon name="folder" />}
            onClick={() => setIsChoosingFolder(true)}
          >
            {t('reports.saveToFolder')}
          </Button>
          <Button
            data-autofocus
            leftSection={<Icon name="download" />}
            onClick={() => {
              saveBlob(pdf, name);
              setIsDownloaded(true);
            }}
          >
            {t('office.files.download')}
          </Button>
        </Group>
      </Stack>
      {isChoosingFolder && (
        <UploadFolderDialog
          projectId={projectId}
          fileCount={1}
          onSelect={saveToFolder}
          onClose={() => setIsChoosingFolder(false)}
        />
      )}
    </Dialog>
  );
}
