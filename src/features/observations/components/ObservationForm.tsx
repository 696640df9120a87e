import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useApi, type Schemas } from '../../../shared/api';
import { RecordFormScreen } from '../../../shared/forms/RecordFormScreen';
import { useRecordForm } from '../../../shared/forms/useRecordForm';
import { useToast } from '../../../shared/ui';
import { createDestination } from '../../capture/destination/destinationRules';
import { PhotoStrip } from '../../markup/components/PhotoStrip';
import { useFormPhotos } from '../../markup/hooks/useFormPhotos';
import { usePlans } from '../../plans/api/plans';
import { toPlanSource } from '../../plans/planSource';
import { useResponsibleParties, useSaveObservation } from '../api/observations';
import { useEditorWithPhotos } from '../hooks/useEditorWithPhotos';
import {
  mergeFileIds,
  observationSchema,
  toFormValues,
  toObservationValues,
  type ObservationValues,
} from '../observationForm';
import { AttachedPhoto } from './AttachedPhoto';
import { ObservationFields } from './ObservationFields';

interface Props {
  project: Schemas['ProjectDetail'];
  /** Undefined for a new observation. */
  observation: Schemas['Observation'] | undefined;
}

export function ObservationForm({ project, observation }: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const navigation = useNavigation();
  const showToast = useToast();
  const plans = usePlans(project.id).data;
  const parties = useResponsibleParties(project.id).data ?? [];
  const photos = useFormPhotos(createDestination(project));
  const recordEditor = useRecordForm({
    record: observation,
    schema: observationSchema,
    values: toFormValues(observation),
    toInput: values => {
      const isPlanDeleted = plans?.every(({ id }) => id !== values.pin?.planId);
      return {
        ...toObservationValues(
          isPlanDeleted ? { ...values, pin: null } : values,
        ),
        fileIds: mergeFileIds(observation?.fileIds ?? [], values),
      };
    },
    saveMutation: useSaveObservation(project.id),
    getProjectId: () => project.id,
    onSaved: () => showToast(t('observations.form.saved')),
  });
  const { control, watch } = recordEditor.form;
  const fields = {
    text: useController({ control, name: 'text' }),
    responsibleParty: useController({ control, name: 'responsibleParty' }),
    dueDate: useController({ control, name: 'dueDate' }),
    pin: useController({ control, name: 'pin' }),
  };
  const removedFileIds = useController({
    control,
    name: 'removedFileIds',
  }).field;
  const newFileIds = useController({ control, name: 'newFileIds' }).field;
  const editor = useEditorWithPhotos(recordEditor, photos, newFileIds.onChange);

  function applyChange(change: Partial<ObservationValues>): void {
    for (const [name, value] of Object.entries(change)) {
      fields[name as keyof ObservationValues].field.onChange(value ?? null);
    }
  }

  return (
    <RecordFormScreen
      title={
        observation
          ? t('observations.numberedTitle', { number: observation.number })
          : t('observations.form.newTitle')
      }
      editor={editor}
      onDiscard={photos.discardPhotos}
    >
      <PhotoStrip
        {...photos.stripProps}
        leadingTiles={observation?.photos
          .filter(({ fileId }) => !removedFileIds.value.includes(fileId))
          .map(photo => ({
            key: photo.fileId,
            thumbnail: <AttachedPhoto photo={photo} />,
            onPress: photo.isMissing
              ? undefined
              : () =>
                  navigation.navigate('FileMarkup', { fileId: photo.fileId }),
            onRemove: () =>
              removedFileIds.onChange([...removedFileIds.value, photo.fileId]),
          }))}
      />
      <ObservationFields
        values={toObservationValues(watch())}
        partyNames={parties.map(({ name }) => name)}
        plans={plans?.flatMap(plan => toPlanSource(api, plan) ?? []) ?? []}
        textError={
          fields.text.fieldState.error && t('observations.form.missingText')
        }
        onChange={applyChange}
      />
    </RecordFormScreen>
  );
}
