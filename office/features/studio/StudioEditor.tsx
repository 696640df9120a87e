import { Button, Group, Stack } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSaveStudio } from '../../../src/features/studio/api/studio';
import type { Schemas } from '../../../src/shared/api';
import { FormTextarea } from '../../shared/forms/FormTextarea';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { RecordForm } from '../../shared/forms/RecordForm';
import { useRecordForm } from '../../shared/forms/useRecordForm';
import { PageHeader } from '../../shared/ui/PageHeader';
import { Section } from '../../shared/ui/Section';
import { useToast } from '../../shared/ui/ToastProvider';
import { LogoSection } from './LogoSection';
import { StatusSection } from './StatusSection';
import styles from './StudioEditor.module.css';
import { createStudioSchema, toStudioValues } from './studioForm';

const RATE_NAMES = [
  'defaultContributionRate',
  'defaultVatRate',
  'defaultWithholdingRate',
] as const;

export function StudioEditor({
  studio,
}: {
  studio: Schemas['StudioRecord'];
}): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const labels = t('office.studio.fields', { returnObjects: true });
  const editor = useRecordForm({
    draftName: 'studio',
    record: { id: 'studio', version: studio.version },
    values: toStudioValues(studio),
    schema: createStudioSchema(t),
    toInput: input => input,
    saveMutation: useSaveStudio(),
    getFieldErrors: ({ fieldErrors }) => ({
      ...(fieldErrors.text && { position: t('office.studio.errors.position') }),
      ...(fieldErrors.standardFolders && {
        standardFolders: t('office.studio.errors.folderName'),
      }),
    }),
    onSaved: () => showToast({ message: t('office.forms.saved') }),
  });

  return (
    <RecordForm
      editor={editor}
      labels={labels}
      header={
        <div className={styles.header}>
          <PageHeader
            title={t('office.shell.sections.studio')}
            actions={
              <Button type="submit" loading={editor.isSaving}>
                {t('common.save')}
              </Button>
            }
          />
        </div>
      }
    >
      <div className={styles.columns}>
        <Stack gap="md">
          <Section
            title={t('office.studio.details.title')}
            description={t('office.studio.details.hint')}
          >
            <FormTextInput name="name" label={labels.name} />
            <FormTextarea name="address" label={labels.address} rows={2} />
            <Group grow align="flex-start">
              <FormTextInput name="vatNumber" label={labels.vatNumber} />
              <FormTextInput name="taxId" label={labels.taxId} />
            </Group>
            <Group grow align="flex-start">
              <FormTextInput name="phone" label={labels.phone} type="tel" />
              <FormTextInput
                name="email"
                label={labels.email}
                inputMode="email"
              />
            </Group>
            <FormTextInput
              name="position"
              label={labels.position}
              description={t('office.studio.positionHint')}
            />
          </Section>
          <Section
            title={t('office.studio.rates.title')}
            description={t('office.studio.rates.hint')}
          >
            <Group grow align="flex-start">
              {RATE_NAMES.map(name => (
                <FormTextInput
                  key={name}
                  name={name}
                  label={labels[name]}
                  inputMode="decimal"
                />
              ))}
            </Group>
          </Section>
          <Section
            title={t('office.studio.folders.title')}
            description={t('office.studio.folders.hint')}
          >
            <FormTextarea
              name="standardFolders"
              label={labels.standardFolders}
              description={t('office.studio.folders.format')}
              autosize
              minRows={6}
            />
          </Section>
        </Stack>
        <Stack gap="md">
          <LogoSection studio={studio} />
          <StatusSection />
        </Stack>
      </div>
    </RecordForm>
  );
}
