import { Button, SimpleGrid } from '@mantine/core';
import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, useNavigate } from 'react-router';
import { useSaveProject } from '../../../../src/features/projects/api/officeProjects';
import type { ApiError, Schemas } from '../../../../src/shared/api';
import { useFormatters } from '../../../../src/shared/format';
import { FormNativeSelect } from '../../../shared/forms/FormNativeSelect';
import { FormTextInput } from '../../../shared/forms/FormTextInput';
import { RecordForm } from '../../../shared/forms/RecordForm';
import { useRecordForm } from '../../../shared/forms/useRecordForm';
import { PageHeader } from '../../../shared/ui/PageHeader';
import { Section } from '../../../shared/ui/Section';
import { useToast } from '../../../shared/ui/ToastProvider';
import { PROJECT_STATUSES } from '../projectStatuses';
import { AssigneesField } from './AssigneesField';
import { ClientField } from './ClientField';
import { PositionField } from './PositionField';
import styles from './ProjectForm.module.css';
import { createProjectSchema, type ProjectValues } from './projectValues';

interface Props {
  title: string;
  /** Undefined creates a project. */
  project?: Schemas['ProjectDetail'];
  isDeleted?: boolean;
  values: ProjectValues;
  people: Schemas['Person'][];
  /** Offered if the entered code is in use. */
  nextCode?: string;
  cancelPath: string;
}

function describeFieldErrors(
  t: TFunction,
  { code, fieldErrors }: ApiError,
): Record<string, string> {
  return {
    ...(code === 'project_code_in_use' && {
      code: t('errors.project_code_in_use'),
    }),
    ...(fieldErrors.text && {
      positionText: t('office.projects.position.invalid'),
    }),
    ...(fieldErrors.clientId && {
      client: t('office.projects.errors.clientDeleted'),
    }),
  };
}

export function ProjectForm({
  title,
  project,
  isDeleted,
  values,
  people,
  nextCode,
  cancelPath,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const navigate = useNavigate();
  const showToast = useToast();
  const editor = useRecordForm({
    draftName: 'project',
    record: project,
    isDeleted,
    values,
    schema: createProjectSchema(t),
    toInput: fields => fields,
    saveMutation: useSaveProject(),
    getFieldErrors: error => describeFieldErrors(t, error),
    onSaved({ id }) {
      showToast({
        message: t(project ? 'office.forms.saved' : 'office.projects.created'),
      });
      void navigate(`/projects/${id}/files`, { replace: true });
    },
  });
  const labels = {
    code: t('office.projects.fields.code'),
    title: t('office.projects.fields.title'),
    client: t('projectDetail.client'),
    status: t('office.projects.fields.status'),
    address: t('projectDetail.address'),
    positionText: t('office.projects.position.label'),
    assigneeIds: t('projectDetail.assignees'),
    startDate: t('office.projects.fields.startDate'),
    endDate: t('office.projects.fields.endDate'),
  };

  return (
    <div className={styles.page}>
      <RecordForm
        editor={editor}
        labels={labels}
        formatters={{
          client: client => client?.label ?? '',
          status: status => t(`common.projectStatus.${status}`),
          assigneeIds: ids =>
            people
              .filter(({ id }) => ids.includes(id))
              .map(({ displayName }) => displayName)
              .join(', '),
          startDate: formatDate,
          endDate: date => date && formatDate(date),
        }}
        header={
          <PageHeader
            title={title}
            overline={project && `${project.code} · ${project.title}`}
            actions={
              <>
                <Button component={Link} to={cancelPath} variant="default">
                  {t('common.cancel')}
                </Button>
                <Button type="submit" loading={editor.isSaving}>
                  {t(project ? 'common.save' : 'office.projects.submit')}
                </Button>
              </>
            }
          />
        }
      >
        <Section
          title={t('projectDetail.title')}
          description={
            project ? undefined : t('office.projects.standardFolders')
          }
        >
          <div className={styles.codeAndTitle}>
            <FormTextInput
              name="code"
              label={labels.code}
              autoComplete="off"
              description={
                nextCode !== undefined &&
                nextCode !== values.code &&
                t('office.projects.nextCode', { code: nextCode })
              }
            />
            <FormTextInput
              name="title"
              label={labels.title}
              autoComplete="off"
              autoFocus={!project}
            />
          </div>
          <ClientField label={labels.client} />
          <SimpleGrid cols={3} spacing="md">
            <FormTextInput
              name="startDate"
              type="date"
              label={labels.startDate}
            />
            <FormTextInput name="endDate" type="date" label={labels.endDate} />
            <FormNativeSelect
              name="status"
              label={labels.status}
              data={PROJECT_STATUSES.map(value => ({
                value,
                label: t(`common.projectStatus.${value}`),
              }))}
            />
          </SimpleGrid>
          <AssigneesField
            label={labels.assigneeIds}
            people={people}
            storedIds={values.assigneeIds}
          />
        </Section>
        <Section title={t('projectDetail.tabs.site')}>
          <FormTextInput
            name="address"
            label={labels.address}
            autoComplete="off"
          />
          <PositionField label={labels.positionText} projectId={project?.id} />
        </Section>
      </RecordForm>
    </div>
  );
}
