import { v4 as createUuid } from '@lukeed/uuid/secure';
import { Text } from '@mantine/core';
import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useAddObservationEntry } from '../../../src/features/observations/api/observations';
import { MAX_TEXT_LENGTH } from '../../../src/features/observations/observationForm';
import { getNextEntryTime } from '../../../src/features/observations/observationHistory';
import type { Schemas } from '../../../src/shared/api';
import { FormTextarea } from '../../shared/forms/FormTextarea';
import { RecordFormDialog } from '../../shared/forms/RecordFormDialog';
import { createOptionalText } from '../../shared/forms/textSchemas';
import { useRecordForm } from '../../shared/forms/useRecordForm';
import { useToast } from '../../shared/ui/ToastProvider';
import { PhotoField } from './PhotoField';

interface Props {
  observation: Schemas['ObservationDetail'];
  /** The status that the entry sets, or `comment`. */
  action: Schemas['ObservationStatus'] | 'comment';
  onClose(): void;
}

/** Adds an entry to an observation's history. */
export function EntryFormDialog({
  observation,
  action,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const status = action === 'comment' ? undefined : action;
  const firstAttemptTime = useRef<string>(undefined);

  // A second Save must repeat the first request exactly, in case only its response was lost, also after a reload.
  function getRecordedAt(): string {
    firstAttemptTime.current ??=
      observation.entries.find(({ id }) => id === editor.base.id)?.recordedAt ??
      getNextEntryTime(observation, new Date());
    return firstAttemptTime.current;
  }

  const editor = useRecordForm({
    draftName: `observationEntry:${observation.id}:${action}`,
    record: undefined,
    values: { text: '', fileIds: [] as string[] },
    schema: z
      .object({
        text: createOptionalText(t, MAX_TEXT_LENGTH),
        fileIds: z.array(z.string()),
      })
      .refine(({ text, fileIds }) => status || text || fileIds.length > 0, {
        path: ['text'],
        message: t('observations.entry.missingNote'),
      }),
    toInput: values => ({
      ...values,
      status,
      recordedAt: getRecordedAt(),
      fallbackId: createUuid(),
    }),
    saveMutation: useAddObservationEntry(observation.id),
    onSaved() {
      showToast({ message: t('observations.form.saved') });
      onClose();
    },
  });
  const labels = {
    text: t(`observations.entry.${status ? 'optionalNote' : 'note'}`),
    fileIds: t('observations.entry.photos'),
  };

  return (
    <RecordFormDialog
      title={t(`observations.entry.${action}.title`)}
      submitLabel={status && t(`observations.actions.${status}`)}
      editor={editor}
      labels={labels}
      onClose={onClose}
    >
      <Text c="dimmed">
        {t(`observations.entry.${action}.message`, {
          number: observation.number,
        })}
      </Text>
      <FormTextarea name="text" label={labels.text} rows={4} data-autofocus />
      <PhotoField projectId={observation.projectId} />
    </RecordFormDialog>
  );
}
