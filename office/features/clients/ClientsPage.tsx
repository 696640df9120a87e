import { Button, Group, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, useNavigate } from 'react-router';
import { useClientList } from '../../../src/features/clients/api/clients';
import { useIsAdmin } from '../../shared/session/sessionContext';
import { Avatar } from '../../shared/ui/Avatar';
import { EmptyState } from '../../shared/ui/EmptyState';
import { Icon } from '../../shared/ui/Icon';
import { NoResultsState } from '../../shared/ui/NoResultsState';
import { PagedTable } from '../../shared/ui/PagedTable';
import { PageHeader } from '../../shared/ui/PageHeader';
import { SearchField } from '../../shared/ui/SearchField';
import { useSearchParam } from '../../shared/useSearchParam';
import { ClientFormDialog } from './ClientFormDialog';

function NoClientsState(): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  return (
    <EmptyState
      icon="people"
      title={t('clients.empty.title')}
      message={t(
        isAdmin ? 'office.clients.emptyMessage' : 'clients.empty.message',
      )}
      action={
        isAdmin && (
          <Button component={Link} to="/import" variant="default">
            {t('office.projects.empty.import')}
          </Button>
        )
      }
    />
  );
}

function renderText(text: string | undefined): ReactElement {
  return <Text lineClamp={2}>{text ?? '–'}</Text>;
}

export function ClientsPage(): ReactElement {
  const { t } = useTranslation();
  const isAdmin = useIsAdmin();
  const navigate = useNavigate();
  const [search, setSearch] = useSearchParam('search', '');
  const [dialog, setDialog] = useSearchParam('dialog', '');

  return (
    <>
      <PageHeader
        title={t('clients.title')}
        actions={
          isAdmin && (
            <Button
              leftSection={<Icon name="add" />}
              onClick={() => setDialog('new')}
            >
              {t('office.clients.create')}
            </Button>
          )
        }
      />
      <Group>
        <SearchField
          label={t('clients.searchPlaceholder')}
          value={search}
          onChange={setSearch}
        />
      </Group>
      <PagedTable
        label={t('clients.title')}
        query={useClientList({ search: search || undefined })}
        columns={[
          {
            header: t('clients.detailTitle'),
            isPrimary: true,
            renderCell: ({ name }) => (
              <Group gap={10} wrap="nowrap">
                <Avatar name={name} size={32} />
                <Text fw={700} lineClamp={2}>
                  {name}
                </Text>
              </Group>
            ),
          },
          {
            header: t('office.clients.taxIds'),
            width: 180,
            renderCell: ({ taxId, vatNumber }) =>
              renderText(taxId ?? vatNumber),
          },
          {
            header: t('clients.email'),
            isOptional: true,
            width: '25%',
            renderCell: ({ email }) => renderText(email),
          },
          {
            header: t('office.clients.fields.phone'),
            isOptional: true,
            width: '16%',
            renderCell: ({ phone }) => renderText(phone),
          },
          {
            header: t('projects.title'),
            isNumeric: true,
            width: 80,
            renderCell: ({ projectCount }) => projectCount,
          },
        ]}
        getRowLink={({ id }) => `/clients/${id}`}
        empty={search ? <NoResultsState search={search} /> : <NoClientsState />}
      />
      {isAdmin && dialog === 'new' && (
        <ClientFormDialog
          onClose={() => setDialog('')}
          onSelect={({ id }) => navigate(`/clients/${id}`, { replace: true })}
        />
      )}
    </>
  );
}
