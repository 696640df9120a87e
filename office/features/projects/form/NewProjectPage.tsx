import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useClient } from '../../../../src/features/clients/api/clients';
import { usePeople } from '../../../../src/features/people/api/people';
import { useNextProjectCode } from '../../../../src/features/projects/api/officeProjects';
import { toIsoDate } from '../../../../src/shared/format/isoDate';
import { useSearchParam } from '../../../shared/useSearchParam';
import { FormPlaceholder } from './FormPlaceholder';
import { ProjectForm } from './ProjectForm';
import type { ProjectValues } from './projectValues';

export function NewProjectPage(): ReactElement {
  const { t } = useTranslation();
  const [openedAt] = useState(() => new Date());
  const [clientId] = useSearchParam('clientId', '');
  const client = useClient(clientId || undefined).data;
  const peopleQuery = usePeople();
  const codeQuery = useNextProjectCode(openedAt.getFullYear());
  const nextCode = codeQuery.data?.code;
  // The first suggestion stays: after a lost response, the next one would skip this project's own code.
  const [suggestedCode, setSuggestedCode] = useState(nextCode);
  if (suggestedCode === undefined && nextCode !== undefined) {
    setSuggestedCode(nextCode);
  }

  const title = t('office.projects.create');
  if (suggestedCode === undefined || !peopleQuery.data) {
    return <FormPlaceholder title={title} queries={[codeQuery, peopleQuery]} />;
  }
  const values: ProjectValues = {
    code: suggestedCode,
    title: '',
    client: client ? { id: client.id, label: client.name } : null,
    status: 'in_progress',
    address: '',
    positionText: '',
    assigneeIds: [],
    startDate: toIsoDate(openedAt),
    endDate: '',
  };
  return (
    <ProjectForm
      title={title}
      values={values}
      people={peopleQuery.data}
      nextCode={nextCode}
      cancelPath={clientId ? `/clients/${clientId}` : '/projects'}
    />
  );
}
