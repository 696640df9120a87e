import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { FormTextField } from '../../../shared/forms/FormTextField';
import { RecordFormScreen } from '../../../shared/forms/RecordFormScreen';
import { useRecordForm } from '../../../shared/forms/useRecordForm';
import { Field, Text, useToast } from '../../../shared/ui';
import { PhotoStrip } from '../../markup/components/PhotoStrip';
import { useFormPhotos } from '../../markup/hooks/useFormPhotos';
import { useAddObservationEntry } from '../api/observations';
import { useEditorWithPhotos } from '../hooks/useEditorWithPhotos';
import { createEntrySchema, MAX_TEXT_LENGTH } from '../observationForm';
import { getNextEntryTime } from '../observationHistory';

interface Props {
  observation: Schemas['ObservationDetail'];
  /** The status that the entry sets. Undefined for a comment. */
  status: Schemas['ObservationStatus'] | undefined;
}

/** Adds an entry to an observation's history. */
export function EntryForm({ observation, status }: Props): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const { createUuid } = useDevice();
  const { projectId, projectCode, projectTitle } = observation;
  const photos = useFormPhotos({ projectId, projectCode, projectTitle });
  const recordEditor = useRecordForm({
    record: undefined,
    schema: createEntrySchema({ needsText: !status && !photos.hasPhotos }),
    values: { text: '', fileIds: [], recordedAt: '' },
    toInput: values => ({
      ...values,
      status,
      fallbackId: createUuid(),
    }),
    saveMutation: useAddObservationEntry(observation.id),
    getProjectId: () => projectId,
    onSaved: () => showToast(t('observations.form.saved')),
  });
  const { control, getValues, setValue } = recordEditor.form;
  const editor = useEditorWithPhotos(recordEditor, photos, fileIds => {
    setValue('fileIds', fileIds);
    // A second Save, also from a draft, must repeat the first request exactly, in case only its response was lost.
    if (!getValues('recordedAt')) {
      setValue('recordedAt', getNextEntryTime(observation, new Date()));
    }
  });
  const action = status ?? 'comment';

  return (
    <RecordFormScreen
      title={t(`observations.entry.${action}.title`)}
      shortTitle={t(`observations.entry.${action}.title`)}
      editor={editor}
      onDiscard={photos.discardPhotos}
    >
      <Text color="textMuted">
        {t(`observations.entry.${action}.message`, {
          number: observation.number,
        })}
      </Text>
      <FormTextField
        control={control}
        name="text"
        label={t(`observations.entry.${status ? 'optionalNote' : 'note'}`)}
        invalidMessage={t('observations.entry.missingNote')}
        maxLength={MAX_TEXT_LENGTH}
        multiline
      />
      <Field label={t('observations.entry.photos')}>
        <PhotoStrip {...photos.stripProps} />
      </Field>
    </RecordFormScreen>
  );
}
