import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { QueryContent, Screen, ScrollContent } from '../../../shared/ui';
import { useProjectList } from '../../projects/api/projects';
import { useClient } from '../api/clients';
import { ClientContacts } from '../components/ClientContacts';
import { ClientIdentity, ClientSkeleton } from '../components/ClientIdentity';
import { ClientProjects } from '../components/ClientProjects';

export function ClientScreen({
  route,
}: StackScreenProps<'Client'>): ReactElement {
  const { t } = useTranslation();
  const { clientId } = route.params;
  const clientQuery = useClient(clientId);
  const projectsQuery = useProjectList({ clientId });
  return (
    <Screen title={t('clients.detailTitle')}>
      <QueryContent query={clientQuery} skeleton={<ClientSkeleton />}>
        {client => (
          <ScrollContent
            onRefresh={() =>
              Promise.all([clientQuery.refetch(), projectsQuery.refetch()])
            }
          >
            <ClientIdentity client={client} />
            <ClientContacts client={client} />
            <ClientProjects query={projectsQuery} />
          </ScrollContent>
        )}
      </QueryContent>
    </Screen>
  );
}
