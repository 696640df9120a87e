import { Button, Group, Paper } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useCanSendEmail,
  usePeople,
  type Person,
} from '../../../src/features/people/api/people';
import { EmptyState } from '../../shared/ui/EmptyState';
import { FilterChips } from '../../shared/ui/FilterChips';
import { Icon } from '../../shared/ui/Icon';
import { NoResultsState } from '../../shared/ui/NoResultsState';
import { PageHeader } from '../../shared/ui/PageHeader';
import { QueryContent } from '../../shared/ui/QueryContent';
import { SearchField } from '../../shared/ui/SearchField';
import { useToast } from '../../shared/ui/ToastProvider';
import { useSearchParam } from '../../shared/useSearchParam';
import { PasswordLinkDialog } from './PasswordLinkDialog';
import { PeopleTable } from './PeopleTable';
import { PersonDialog } from './PersonDialog';

const STATUSES = ['active', 'inactive'] as const;
const NEW_PERSON_ID = 'new';

function normalizeText(text: string): string {
  return text.normalize('NFD').replace(/\p{M}/gu, '').toLowerCase();
}

function matchesSearch(person: Person, search: string): boolean {
  const text = normalizeText(`${person.displayName} ${person.email}`);
  return normalizeText(search)
    .split(/\s+/)
    .every(word => text.includes(word));
}

export function PeoplePage(): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const query = usePeople();
  const mailQuery = useCanSendEmail();
  const [search, setSearch] = useSearchParam('search', '');
  const [status, setStatus] = useSearchParam('status', 'active', STATUSES);
  const [editedId, setEditedId] = useSearchParam('person', '');
  const [linkedId, setLinkedId] = useSearchParam('link', '');
  const editedPerson = query.data?.find(({ id }) => id === editedId);
  const linkedPerson = query.data?.find(({ id }) => id === linkedId);

  function selectPeople(selectedStatus: string): Person[] | undefined {
    return query.data?.filter(
      person =>
        person.active === (selectedStatus === 'active') &&
        matchesSearch(person, search),
    );
  }

  function handleSaved(person: Person): void {
    setEditedId('');
    if (editedPerson) {
      showToast({ message: t('office.forms.saved') });
    } else {
      setLinkedId(person.id);
    }
  }

  // The administrator is always in the list of active people.
  const emptyState = search ? (
    <NoResultsState search={search} />
  ) : (
    <EmptyState
      icon="people"
      title={t('office.people.noInactive.title')}
      message={t('office.people.noInactive.message')}
    />
  );
  return (
    <>
      <PageHeader
        title={t('office.shell.sections.people')}
        actions={
          <Button
            leftSection={<Icon name="personAdd" />}
            onClick={() => setEditedId(NEW_PERSON_ID)}
          >
            {t('office.people.invite')}
          </Button>
        }
      />
      <Group justify="space-between">
        <SearchField
          label={t('office.people.search')}
          value={search}
          onChange={setSearch}
        />
        <FilterChips
          label={t('office.people.status')}
          value={status}
          onChange={setStatus}
          options={STATUSES.map(value => ({
            value,
            label: t(`office.people.filters.${value}`),
            count: selectPeople(value)?.length,
          }))}
        />
      </Group>
      <QueryContent query={{ ...query, data: selectPeople(status) }}>
        {people =>
          people.length > 0 ? (
            <PeopleTable
              people={people}
              onEdit={setEditedId}
              onIssueLink={setLinkedId}
            />
          ) : (
            <Paper withBorder>{emptyState}</Paper>
          )
        }
      </QueryContent>
      {(editedPerson || editedId === NEW_PERSON_ID) && (
        <PersonDialog
          key={editedId}
          person={editedPerson}
          onSaved={handleSaved}
          onClose={() => setEditedId('')}
        />
      )}
      {linkedPerson?.active && (
        <PasswordLinkDialog
          key={linkedId}
          person={linkedPerson}
          canSendEmail={mailQuery.data ?? true}
          onClose={() => setLinkedId('')}
        />
      )}
    </>
  );
}
