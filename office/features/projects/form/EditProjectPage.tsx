import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { usePeople } from '../../../../src/features/people/api/people';
import { useProject } from '../../../../src/features/projects/api/projects';
import { useRequiredParam } from '../../../shared/routing';
import { FormPlaceholder } from './FormPlaceholder';
import { ProjectForm } from './ProjectForm';
import { toProjectValues } from './projectValues';

export function EditProjectPage(): ReactElement {
  const { t } = useTranslation();
  const projectQuery = useProject(useRequiredParam('projectId'));
  const peopleQuery = usePeople();
  const project = projectQuery.data;
  const title = t('office.projects.edit');
  return project && peopleQuery.data ? (
    <ProjectForm
      key={project.id}
      title={title}
      project={project}
      values={toProjectValues(project)}
      people={peopleQuery.data}
      cancelPath={`/projects/${project.id}/files`}
    />
  ) : (
    <FormPlaceholder title={title} queries={[projectQuery, peopleQuery]} />
  );
}
