import { StackActions, useNavigation } from '@react-navigation/native';
import { useMutation } from '@tanstack/react-query';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import {
  IconButton,
  InlineMessage,
  Screen,
  TextButton,
  type ButtonProps,
} from '../../../shared/ui';
import { createDestination } from '../../capture/destination/destinationRules';
import { BottomBar } from '../../files/components/BottomBar';
import { ButtonRow } from '../../files/components/ButtonRow';
import { PdfViewer } from '../../files/components/PdfViewer';
import { FolderPicker } from '../../files/folderPicker/FolderPicker';
import { useShareSheet } from '../../files/hooks/useShareSheet';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import { PDF_MIME } from '../../uploads/model';
import { getUploadErrorMessage } from '../../uploads/uploadErrors';
import type { Report } from '../hooks/useReportDownload';
import { ReportUploadStatus } from './ReportUploadStatus';

interface Props {
  project: Schemas['ProjectDetail'];
  /** The folder of the selection. Undefined for the timeline's. */
  folderId: string | undefined;
  report: Report;
  /** Shown above the buttons. */
  notice: ReactNode;
  onEdit(): void;
  /** Called once the report has been shared or queued for upload. */
  onExported(): void;
}

export function ReportPreview({
  project,
  folderId,
  report,
  notice,
  onEdit,
  onExported,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const queue = useUploadQueue();
  const openShareSheet = useShareSheet();
  const [pageCount, setPageCount] = useState<number>();
  const [isPickerVisible, setIsPickerVisible] = useState(false);
  const upload = useMutation({
    mutationFn: (folder: { id: string; name: string } | undefined) =>
      queue.queuePdf({
        ...report,
        source: 'library',
        pageCount,
        destination: {
          ...createDestination(project),
          folderId: folder?.id,
          folderName: folder?.name,
        },
      }),
    onSuccess: onExported,
  });

  async function shareReport(): Promise<void> {
    if (await openShareSheet([{ uri: report.uri, mime: PDF_MIME }])) {
      onExported();
    }
  }

  function returnToSelection(): void {
    const params = { projectId: project.id, selectionKey: report.id };
    navigation.dispatch(
      folderId
        ? StackActions.popTo('Folder', { ...params, folderId })
        : StackActions.popTo('PhotoTimeline', params),
    );
  }

  const shareButton: ButtonProps = {
    label: t('files.share.action'),
    icon: 'share',
    variant: 'secondary',
    onPress: shareReport,
  };
  const uploadButton: ButtonProps = {
    label: t('reports.saveToFolder'),
    icon: 'cloudUpload',
    isLoading: upload.isPending,
    onPress: () => setIsPickerVisible(true),
  };
  return (
    <Screen
      title={t('reports.preview')}
      leftAction={
        <IconButton icon="edit" label={t('reports.edit')} onPress={onEdit} />
      }
      rightAction={
        <TextButton label={t('common.done')} onPress={returnToSelection} />
      }
    >
      <PdfViewer uri={report.uri} onLoad={setPageCount} />
      <BottomBar>
        {notice}
        {upload.isError && (
          <InlineMessage message={getUploadErrorMessage(t, upload.error)} />
        )}
        {upload.isSuccess && <ReportUploadStatus reportId={report.id} />}
        <ButtonRow
          buttons={
            upload.isSuccess ? [shareButton] : [shareButton, uploadButton]
          }
        />
      </BottomBar>
      <FolderPicker
        isVisible={isPickerVisible}
        projectId={project.id}
        selectedFolderId={folderId}
        onSelect={folder => {
          setIsPickerVisible(false);
          upload.mutate(folder);
        }}
        onClose={() => setIsPickerVisible(false)}
      />
    </Screen>
  );
}
