import { Autocomplete, SimpleGrid, Stack } from '@mantine/core';
import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import {
  useResponsibleParties,
  useSaveObservation,
} from '../../../src/features/observations/api/observations';
import {
  MAX_PARTY_LENGTH,
  MAX_TEXT_LENGTH,
} from '../../../src/features/observations/observationForm';
import { usePlans } from '../../../src/features/plans/api/plans';
import type { Schemas } from '../../../src/shared/api';
import { useFormatters } from '../../../src/shared/format';
import { FormTextarea } from '../../shared/forms/FormTextarea';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { RecordFormDialog } from '../../shared/forms/RecordFormDialog';
import {
  createOptionalText,
  createRequiredText,
} from '../../shared/forms/textSchemas';
import { useFieldProps } from '../../shared/forms/useFieldProps';
import { useRecordForm } from '../../shared/forms/useRecordForm';
import { useToast } from '../../shared/ui/ToastProvider';
import { PhotoField } from './PhotoField';
import { PinField } from './PinField';

interface Values {
  text: string;
  responsibleParty: string;
  dueDate: string;
  pin: Schemas['Pin'] | null;
  fileIds: string[];
}

function createSchema(t: TFunction): z.ZodType<Values, Values> {
  return z.object({
    text: createRequiredText(t, MAX_TEXT_LENGTH),
    responsibleParty: createOptionalText(t, MAX_PARTY_LENGTH),
    // A date input reads a year typed as 27 as the year 0027.
    dueDate: z.string().regex(/^(2\d{3}-.*)?$/, t('office.forms.invalid')),
    pin: z
      .object({ planId: z.string(), x: z.number(), y: z.number() })
      .nullable(),
    fileIds: z.array(z.string()),
  });
}

function PartyField({ projectId }: { projectId: string }): ReactElement {
  const { t } = useTranslation();
  const parties = useResponsibleParties(projectId).data ?? [];
  return (
    <Autocomplete
      label={t('observations.form.responsibleParty')}
      placeholder={t('observations.form.partyPlaceholder')}
      data={parties.map(({ name }) => name)}
      {...useFieldProps('responsibleParty')}
    />
  );
}

interface Props {
  projectId: string;
  /** Undefined for a new observation. */
  observation: Schemas['Observation'] | undefined;
  onClose(): void;
}

export function ObservationFormDialog({
  projectId,
  observation,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const showToast = useToast();
  const plans = usePlans(projectId).data;
  const findPlan = (pin: Values['pin']): Schemas['Plan'] | undefined =>
    plans?.find(({ id }) => id === pin?.planId);
  const editor = useRecordForm({
    draftName: `observation:${projectId}`,
    record: observation,
    values: {
      text: observation?.text ?? '',
      responsibleParty: observation?.responsibleParty ?? '',
      dueDate: observation?.dueDate ?? '',
      pin: observation?.pin ?? null,
      fileIds: observation?.fileIds ?? [],
    },
    schema: createSchema(t),
    toInput: ({ text, responsibleParty, dueDate, pin, fileIds }) => ({
      text,
      responsibleParty: responsibleParty || undefined,
      dueDate: dueDate || undefined,
      // A colleague can have deleted the plan since the pin was placed.
      pin: pin && (!plans || findPlan(pin)) ? pin : undefined,
      fileIds,
    }),
    saveMutation: useSaveObservation(projectId),
    onSaved() {
      showToast({ message: t('observations.form.saved') });
      onClose();
    },
  });
  const labels = {
    text: t('observations.form.text'),
    responsibleParty: t('observations.form.responsibleParty'),
    dueDate: t('observations.form.dueDate'),
    pin: t('plans.position.label'),
    fileIds: t('observations.entry.photos'),
  };

  return (
    <RecordFormDialog
      title={
        observation
          ? t('office.observations.editTitle', { number: observation.number })
          : t('observations.form.newTitle')
      }
      size="xl"
      editor={editor}
      labels={labels}
      formatters={{
        dueDate: dueDate => dueDate && formatDate(dueDate),
        pin: pin => findPlan(pin)?.name ?? '',
        fileIds: ({ length }) =>
          t('office.observations.photos.count', { count: length }),
      }}
      onClose={onClose}
    >
      <SimpleGrid cols={plans?.length ? 2 : 1} spacing="xl">
        <Stack gap="md">
          <FormTextarea
            name="text"
            label={labels.text}
            rows={5}
            data-autofocus
          />
          <PartyField projectId={projectId} />
          <FormTextInput name="dueDate" label={labels.dueDate} type="date" />
          <PhotoField
            projectId={projectId}
            storedPhotos={observation?.photos}
          />
        </Stack>
        {plans && <PinField plans={plans} number={observation?.number} />}
      </SimpleGrid>
    </RecordFormDialog>
  );
}
