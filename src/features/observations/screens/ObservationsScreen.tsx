import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  FloatingButton,
  IconButton,
  NoResultsState,
  PagedList,
  Screen,
  SearchField,
  UnderlineTabs,
} from '../../../shared/ui';
import { useObservationCounts, useObservationList } from '../api/observations';
import { ObservationLink } from '../components/ObservationLink';
import { PartyFilter } from '../components/PartyFilter';

const STATUS_FILTERS = ['open', 'resolved', 'void', 'all'] as const;
type StatusFilter = (typeof STATUS_FILTERS)[number];

export function ObservationsScreen({
  route,
  navigation,
}: StackScreenProps<'Observations'>): ReactElement {
  const { projectId } = route.params;
  const { t } = useTranslation();
  const [status, setStatus] = useState<StatusFilter>('open');
  const [responsibleParty, setResponsibleParty] = useState<string>();
  const [search, setSearch] = useState('');
  const filter = { projectId, responsibleParty, search };
  const query = useObservationList({
    ...filter,
    status: status === 'all' ? undefined : [status],
  });
  const openCount = useObservationCounts(filter).data?.open;
  const emptyState = search ? (
    <NoResultsState search={search} />
  ) : (
    <EmptyState
      icon="observation"
      title={t(`observations.list.empty.${status}`)}
      message={
        status === 'open' || status === 'all'
          ? t('observations.list.empty.message')
          : undefined
      }
    />
  );
  return (
    <Screen
      title={t('observations.title')}
      rightAction={
        <IconButton
          icon="share"
          label={t('observations.report.open')}
          onPress={() =>
            navigation.navigate('ObservationReport', {
              projectId,
              responsibleParty,
            })
          }
        />
      }
    >
      <SearchField
        placeholder={t('observations.list.search')}
        isSearching={query.isPlaceholderData}
        onSearch={setSearch}
      />
      <PartyFilter
        projectId={projectId}
        value={responsibleParty}
        onChange={setResponsibleParty}
      />
      <UnderlineTabs
        tabs={STATUS_FILTERS.map(key => ({
          key,
          label: t(`observations.list.filters.${key}`),
          count: key === 'open' ? openCount : undefined,
        }))}
        selectedKey={status}
        onSelect={setStatus}
      />
      <PagedList
        query={query}
        search={JSON.stringify([status, filter])}
        renderItem={observation => (
          <ObservationLink observation={observation} />
        )}
        emptyState={emptyState}
        clearsFloatingButton
      />
      <FloatingButton
        icon="add"
        label={t('observations.form.newTitle')}
        onPress={() => navigation.navigate('ObservationForm', { projectId })}
      />
    </Screen>
  );
}
