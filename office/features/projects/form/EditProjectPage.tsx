import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { usePeople } from '../../../../src/features/people/api/people';
import { useProject } from '../../../../src/features/projects/api/projects';
import { useEditedRecord } from '../../../../src/shared/forms/useEditedRecord';
import { useRequiredParam } from '../../../shared/routing';
import { FormPlaceholder } from './FormPlaceholder';
import { ProjectForm } from './ProjectForm';
import { toProjectValues } from './projectValues';

export function EditProjectPage(): ReactElement {
  const { t } = useTranslation();
  const projectId = useRequiredParam('projectId');
  const projectQuery = useProject(projectId);
  const peopleQuery = usePeople();
  const { record: project, isDeleted } = useEditedRecord(
    projectId,
    projectQuery.data,
  );
  const title = t('office.projects.edit');
  return project && peopleQuery.data ? (
    <ProjectForm
      key={project.id}
      title={title}
      project={project}
      isDeleted={isDeleted}
      values={toProjectValues(project)}
      people={peopleQuery.data}
      cancelPath={isDeleted ? '/projects' : `/projects/${project.id}/files`}
    />
  ) : (
    <FormPlaceholder title={title} queries={[projectQuery, peopleQuery]} />
  );
}
