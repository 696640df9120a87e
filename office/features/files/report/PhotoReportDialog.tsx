import { Checkbox, Text } from '@mantine/core';
import { useMutation } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { fetchPhotoReport } from '../../../../src/features/reports/api/photoReports';
import { useCaptionSaving } from '../../../../src/features/reports/hooks/useCaptionSaving';
import {
  createReportForm,
  getRefusedFileIds,
  MAX_TITLE_LENGTH,
  PHOTOS_PER_PAGE_OPTIONS,
  reportFormSchema,
  type ReportForm,
} from '../../../../src/features/reports/reportForm';
import { MAX_CAPTION_LENGTH } from '../../../../src/features/uploads/model';
import {
  useApi,
  type RecordWrite,
  type Schemas,
} from '../../../../src/shared/api';
import { FormNativeSelect } from '../../../shared/forms/FormNativeSelect';
import { FormTextInput } from '../../../shared/forms/FormTextInput';
import { RecordFormDialog } from '../../../shared/forms/RecordFormDialog';
import {
  createOptionalText,
  createRequiredText,
} from '../../../shared/forms/textSchemas';
import { useRecordForm } from '../../../shared/forms/useRecordForm';
import { FileThumbnail } from '../list/FileThumbnail';
import styles from './PhotoReportDialog.module.css';
import { ReportPreview } from './ReportPreview';

interface Props {
  photos: Schemas['FileItem'][];
  /** Identifies the draft. */
  selectionId: string;
  onClose(): void;
}

/** The report's form, and then its preview. The form keeps its values for another attempt. */
export function PhotoReportDialog({
  photos,
  selectionId,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const captionSaving = useCaptionSaving(photos);
  const [initialForm] = useState(() =>
    createReportForm(t('reports.title'), photos),
  );
  const [refusedIds, setRefusedIds] = useState<string[]>([]);
  const photoById = new Map(photos.map(photo => [photo.id, photo]));
  const fileIds = initialForm.photos
    .map(({ fileId }) => fileId)
    .filter(id => !refusedIds.includes(id));
  const { projectId } = photos[0]!;

  const reportMutation = useMutation({
    mutationFn: async ({ input }: RecordWrite<ReportForm>) => ({
      pdf: await fetchPhotoReport(api, projectId, input),
      title: input.title,
      version: 1,
    }),
    onSuccess: (_report, { input }) => captionSaving.saveCaptions(input),
    // The next attempt leaves out the photos that the server refused.
    onError: (error, { input }) =>
      setRefusedIds([...refusedIds, ...getRefusedFileIds(error, input)]),
  });
  const editor = useRecordForm({
    draftName: `photoReport:${selectionId}`,
    record: undefined,
    storesValues: false,
    values: {
      title: initialForm.title,
      photosPerPage: String(initialForm.photosPerPage),
      captions: Object.fromEntries(
        initialForm.photos.map(({ fileId, caption }) => [fileId, caption]),
      ),
    },
    schema: z.object({
      title: createRequiredText(t, MAX_TITLE_LENGTH),
      photosPerPage: z.string(),
      captions: z.record(z.string(), createOptionalText(t, MAX_CAPTION_LENGTH)),
    }),
    toInput: ({ title, photosPerPage, captions }) => ({
      title,
      photosPerPage: reportFormSchema.shape.photosPerPage.parse(
        Number(photosPerPage),
      ),
      photos: fileIds.map(fileId => ({
        fileId,
        caption: captions[fileId] ?? '',
      })),
    }),
    saveMutation: reportMutation,
  });

  function closeReport(): void {
    editor.discardChanges();
    onClose();
  }

  if (reportMutation.data) {
    return (
      <ReportPreview
        {...reportMutation.data}
        projectId={projectId}
        captionMutation={captionSaving.mutation}
        onEdit={reportMutation.reset}
        onClose={closeReport}
      />
    );
  }
  const lastRefusedIds = reportMutation.error
    ? getRefusedFileIds(reportMutation.error, reportMutation.variables.input)
    : [];
  const refusalMessage = t('reports.photosRefused', {
    count: lastRefusedIds.length,
    names: lastRefusedIds.map(id => photoById.get(id)?.name).join(', '),
  });
  return (
    <RecordFormDialog
      title={t('reports.title')}
      submitLabel={t('reports.create')}
      editor={{
        ...editor,
        failureMessage:
          lastRefusedIds.length > 0 ? refusalMessage : editor.failureMessage,
      }}
      labels={{
        title: t('reports.titleLabel'),
        photosPerPage: t('reports.photosPerPage'),
        captions: t('files.details.caption'),
      }}
      onClose={onClose}
    >
      <div className={styles.settings}>
        <FormTextInput
          name="title"
          label={t('reports.titleLabel')}
          data-autofocus
        />
        <FormNativeSelect
          name="photosPerPage"
          label={t('reports.photosPerPage')}
          data={PHOTOS_PER_PAGE_OPTIONS.map(String)}
        />
      </div>
      <ol className={styles.photos}>
        {fileIds.map((fileId, index) => (
          <li key={fileId}>
            <FileThumbnail file={photoById.get(fileId)!} size={60} />
            <FormTextInput
              name={`captions.${fileId}`}
              label={t('reports.captionLabel', { number: index + 1 })}
              placeholder={t('reports.captionPlaceholder')}
              flex={1}
            />
          </li>
        ))}
      </ol>
      <Checkbox
        label={t('reports.captions.save')}
        description={t(
          captionSaving.isEnabled
            ? 'reports.captions.enabledHint'
            : 'reports.captions.disabledHint',
        )}
        checked={captionSaving.isEnabled}
        onChange={event => captionSaving.setIsEnabled(event.target.checked)}
      />
      {editor.isSaving && (
        <Text role="status" c="dimmed">
          {t('reports.creating')}
        </Text>
      )}
    </RecordFormDialog>
  );
}
