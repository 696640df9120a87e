import { Group, NativeSelect, Select } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  useObservationCounts,
  useResponsibleParties,
} from '../../../src/features/observations/api/observations';
import { FilterChips } from '../../shared/ui/FilterChips';
import { Icon } from '../../shared/ui/Icon';
import { SearchField } from '../../shared/ui/SearchField';
import {
  DUE_FILTERS,
  STATUS_FILTERS,
  type DueFilter,
  type ObservationFilter,
} from './useObservationFilter';

const MAX_SHOWN_PARTY_COUNT = 50;

export function ObservationFilters({
  filter,
}: {
  filter: ObservationFilter;
}): ReactElement {
  const { t } = useTranslation();
  const counts = useObservationCounts(filter.query).data;
  const parties = useResponsibleParties(filter.query.projectId).data ?? [];
  // The selected party leaves the server's list when its last observation is resolved.
  const partyNames = new Set([
    ...parties.map(({ name }) => name),
    filter.party,
  ]);
  partyNames.delete('');

  return (
    <Group justify="space-between">
      <Group gap="sm" flex="1 1 620px">
        <SearchField
          label={t('observations.list.search')}
          value={filter.search}
          onChange={filter.setSearch}
        />
        <Select
          aria-label={t('observations.form.responsibleParty')}
          placeholder={t('office.observations.anyParty')}
          nothingFoundMessage={t('common.noResults.title')}
          leftSection={<Icon name="responsible" size={18} />}
          clearButtonProps={{ 'aria-label': t('office.observations.anyParty') }}
          data={[...partyNames]}
          limit={MAX_SHOWN_PARTY_COUNT}
          value={filter.party || null}
          onChange={party => filter.setParty(party ?? '')}
          searchable
          clearable
          w={210}
        />
        <NativeSelect
          aria-label={t('observations.form.dueDate')}
          leftSection={<Icon name="date" size={18} />}
          data={DUE_FILTERS.map(value => ({
            value,
            label: t(`office.observations.due.${value}`),
          }))}
          w={200}
          value={filter.due}
          onChange={event => filter.setDue(event.target.value as DueFilter)}
        />
      </Group>
      <FilterChips
        label={t('observations.list.status')}
        options={STATUS_FILTERS.map(value => ({
          value,
          label: t(`observations.list.filters.${value}`),
          count: value === 'all' ? undefined : counts?.[value],
        }))}
        value={filter.status}
        onChange={filter.setStatus}
      />
    </Group>
  );
}
