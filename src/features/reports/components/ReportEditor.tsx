import { zodResolver } from '@hookform/resolvers/zod';
import { useContext, useState, type ReactElement } from 'react';
import { FormProvider, useFieldArray, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard, ScrollView, StyleSheet } from 'react-native';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { FormDraftContext } from '../../../shared/forms/formDraft';
import { useLeaveConfirmation } from '../../../shared/navigation/useLeaveConfirmation';
import { Button, InlineMessage, Screen } from '../../../shared/ui';
import { DownloadProgress } from '../../files/components/DownloadProgress';
import { useCaptionSaving } from '../hooks/useCaptionSaving';
import { useReportDownload } from '../hooks/useReportDownload';
import {
  createReportForm,
  getRefusedFileIds,
  reportFormSchema,
  type ReportForm,
} from '../reportForm';
import { CaptionSaveStatus } from './CaptionSaveStatus';
import { ReportDraft } from './ReportDraft';
import { ReportFields } from './ReportFields';
import { ReportPreview } from './ReportPreview';

interface Props {
  project: Schemas['ProjectDetail'];
  folderId: string | undefined;
  photos: Schemas['FileItem'][];
}

/** The report's form, and then its preview. The form keeps its values for another attempt. */
export function ReportEditor({
  project,
  folderId,
  photos,
}: Props): ReactElement {
  const { t } = useTranslation();
  const form = useForm<ReportForm>({
    resolver: zodResolver(reportFormSchema),
    defaultValues: createReportForm(t('reports.title'), photos),
  });
  const photoFields = useFieldArray({ control: form.control, name: 'photos' });
  const download = useReportDownload(project);
  const captionSaving = useCaptionSaving(photos);
  const report = download.result;
  const [errorMessage, setErrorMessage] = useState<string>();
  const [exportedReportId, setExportedReportId] = useState<string>();
  const { isDirty } = form.formState;
  const hasUnsavedCaptions = captionSaving.mutation?.isSuccess === false;
  const needsQuestion = report
    ? report.id !== exportedReportId || hasUnsavedCaptions
    : isDirty;
  const draftHandle = useContext(FormDraftContext);
  useLeaveConfirmation(needsQuestion, false, {
    onDiscard: draftHandle?.closeDraft,
  });
  const draft = (
    <ReportDraft
      form={form}
      projectId={project.id}
      photos={photos}
      hasUnsavedChanges={isDirty && needsQuestion}
    />
  );

  /** Leaves out the photos that the server refused, so that the next attempt can succeed. */
  function handleError(error: Error, request: ReportForm): void {
    const refusedIds = getRefusedFileIds(error, request);
    if (refusedIds.length === 0) {
      setErrorMessage(getErrorMessage(t, error));
      return;
    }
    photoFields.replace(
      form
        .getValues('photos')
        .filter(({ fileId }) => !refusedIds.includes(fileId)),
    );
    const names = refusedIds.map(
      fileId => photos.find(({ id }) => id === fileId)!.name,
    );
    setErrorMessage(
      t('reports.photosRefused', {
        count: names.length,
        names: names.join(', '),
      }),
    );
  }

  const createReport = form.handleSubmit(
    values => {
      Keyboard.dismiss();
      setErrorMessage(undefined);
      download.start(values, {
        onSuccess: () => captionSaving.saveCaptions(values),
        onError: error => handleError(error, values),
      });
    },
    () => setErrorMessage(undefined),
  );

  if (report) {
    return (
      <>
        {draft}
        <ReportPreview
          project={project}
          folderId={folderId}
          report={report}
          notice={<CaptionSaveStatus mutation={captionSaving.mutation} />}
          onEdit={download.cancel}
          onExported={() => setExportedReportId(report.id)}
        />
      </>
    );
  }
  const footer =
    download.progress === undefined ? (
      <>
        {errorMessage && (
          <ScrollView focusable style={styles.error}>
            <InlineMessage message={errorMessage} />
          </ScrollView>
        )}
        <Button
          icon="report"
          label={t('reports.create')}
          isDisabled={photoFields.fields.length === 0}
          onPress={createReport}
        />
      </>
    ) : (
      <DownloadProgress
        label={t(
          download.progress > 0
            ? 'files.preview.downloading'
            : 'reports.creating',
        )}
        fraction={download.progress}
        onCancel={download.cancel}
      />
    );
  return (
    <>
      {draft}
      <Screen title={t('reports.shortTitle')} footer={footer}>
        <FormProvider {...form}>
          <ReportFields
            photos={photos}
            photoFields={photoFields}
            captionSaving={captionSaving}
            isLocked={download.progress !== undefined}
          />
        </FormProvider>
      </Screen>
    </>
  );
}

// The names of the refused photos can be longer than the screen.
const styles = StyleSheet.create({ error: { maxHeight: 180 } });
