import { Group, Text } from '@mantine/core';
import type { TFunction } from 'i18next';
import { useDeferredValue, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Person } from '../../../src/features/people/api/people';
import { useCurrentUser } from '../../shared/session/sessionContext';
import { Avatar } from '../../shared/ui/Avatar';
import { DataTable, type Column } from '../../shared/ui/DataTable';
import { useRecordLink } from '../../shared/useRecordLink';
import { PersonMenu, type PersonActions } from './PersonMenu';
import { PersonStatus } from './PersonStatus';

const FIRST_RENDER_ROW_COUNT = 20;

function renderName(
  t: TFunction,
  person: Person,
  isSelf: boolean,
): ReactElement {
  return (
    <Group gap="md" wrap="nowrap">
      <Avatar name={person.displayName} size={32} />
      <div>
        {person.displayName}
        {isSelf && (
          <Text span c="dimmed" fw={400}>
            {' '}
            {t('office.people.self')}
          </Text>
        )}
        <Text size="xs" c="dimmed" fw={400}>
          {person.email}
        </Text>
      </div>
    </Group>
  );
}

export function PeopleTable({
  people,
  ...actions
}: PersonActions & { people: Person[] }): ReactElement {
  const { t } = useTranslation();
  const user = useCurrentUser();
  const getPersonLink = useRecordLink('person');
  // The rows in view appear at once, and the others follow in a render that input can interrupt.
  const rowLimit = useDeferredValue(Infinity, FIRST_RENDER_ROW_COUNT);
  const columns: Column<Person>[] = [
    {
      header: t('office.people.name'),
      isPrimary: true,
      renderCell: person => renderName(t, person, person.id === user.id),
    },
    {
      header: t('office.people.role'),
      width: '16%',
      renderCell: person => t(`settings.roles.${person.role}`),
    },
    {
      header: t('office.people.status'),
      width: '28%',
      renderCell: person => <PersonStatus person={person} />,
    },
    {
      header: t('office.people.signedIn'),
      width: '14%',
      isOptional: true,
      renderCell: ({ sessionCount }) =>
        sessionCount > 0
          ? t('office.people.deviceCount', { count: sessionCount })
          : '–',
    },
    {
      header: t('office.shell.actions'),
      isHeaderHidden: true,
      width: 56,
      renderCell: person => <PersonMenu person={person} {...actions} />,
    },
  ];
  return (
    <DataTable
      label={t('office.shell.sections.people')}
      columns={columns}
      rows={people.slice(0, rowLimit)}
      getRowLink={({ id }) => getPersonLink(id)}
    />
  );
}
