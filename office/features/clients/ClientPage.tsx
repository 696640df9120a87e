import { Group, Title } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { useClient } from '../../../src/features/clients/api/clients';
import { useProjectOverviews } from '../../../src/features/projects/api/officeProjects';
import { useEditedRecord } from '../../../src/shared/forms/useEditedRecord';
import { useRequiredParam } from '../../shared/routing';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { EmptyState } from '../../shared/ui/EmptyState';
import { PageHeader } from '../../shared/ui/PageHeader';
import { QueryContent } from '../../shared/ui/QueryContent';
import { useSearchParam } from '../../shared/useSearchParam';
import { useToday } from '../observations/useToday';
import { NewProjectButton } from '../projects/NewProjectButton';
import { ProjectTable } from '../projects/ProjectTable';
import { ClientActions } from './ClientActions';
import { ClientDetails } from './ClientDetails';
import { ClientFormDialog } from './ClientFormDialog';

export function ClientPage(): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  const clientId = useRequiredParam('clientId');
  const clientQuery = useClient(clientId);
  const edited = useEditedRecord(clientId, clientQuery.data);
  const [dialog, setDialog] = useSearchParam('dialog', '');
  const projectsQuery = useProjectOverviews({
    clientId,
    sort: 'status',
    today: useToday(),
  });

  return (
    <>
      <PageHeader
        title={clientQuery.data?.name ?? t('clients.detailTitle')}
        overline={<Link to="/clients">{t('clients.title')}</Link>}
        actions={
          isAdmin &&
          clientQuery.data && (
            <ClientActions
              client={clientQuery.data}
              onEdit={() => setDialog('edit')}
            />
          )
        }
      />
      <QueryContent query={clientQuery}>
        {client => (
          <>
            <ClientDetails client={client} />
            <Group justify="space-between" mt="sm">
              <Title order={2}>{t('projects.title')}</Title>
              {isAdmin && <NewProjectButton clientId={client.id} />}
            </Group>
            <ProjectTable
              query={projectsQuery}
              secondColumn="address"
              empty={
                <EmptyState
                  icon="folder"
                  title={t('clients.noProjects')}
                  message={t('office.clients.noProjectsMessage')}
                />
              }
            />
          </>
        )}
      </QueryContent>
      {isAdmin && dialog === 'edit' && edited.record && (
        <ClientFormDialog
          key={clientId}
          client={edited.record}
          isDeleted={edited.isDeleted}
          onClose={() => setDialog('')}
          onSelect={() => setDialog('')}
        />
      )}
    </>
  );
}
