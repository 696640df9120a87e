import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { getLocality, joinDetails } from '../../../shared/format';
import {
  EmptyState,
  NoResultsState,
  RowList,
  SearchField,
  SkeletonRows,
  UnderlineTabs,
  usePagedSource,
} from '../../../shared/ui';
import { useProjectCounts, useProjectList } from '../api/projects';
import { PROJECT_COVER_SIZE, ProjectRow } from './ProjectRow';

type TabKey = 'open' | 'completed';

const STATUSES_BY_TAB: Record<TabKey, Schemas['ProjectStatus'][]> = {
  open: ['in_progress', 'suspended'],
  completed: ['completed'],
};

interface Props {
  /** The parent holds the search, because a sheet unmounts its content while the connection is lost. */
  search: string;
  /** Its identity must be stable. */
  onSearch(search: string): void;
  onSelect(project: Schemas['Project']): void;
  /** Shown above the rows while the search is empty. */
  header?: ReactElement;
}

/** The searchable project list with its two tabs. */
export function ProjectBrowser({
  search,
  onSearch,
  onSelect,
  header,
}: Props): ReactElement {
  const { t } = useTranslation();
  const [tabKey, setTabKey] = useState<TabKey>('open');
  const filter = { search: search || undefined };
  const query = useProjectList({ ...filter, status: STATUSES_BY_TAB[tabKey] });
  const countsQuery = useProjectCounts(filter);
  const source = usePagedSource(query);

  // The empty state's text depends on the counts.
  const isAwaitingCounts = source.items?.length === 0 && countsQuery.isPending;
  const counts = countsQuery.data;
  const openCount = counts && counts.inProgress + counts.suspended;
  const emptyReason =
    openCount === 0 && counts?.completed === 0 ? 'unassigned' : tabKey;

  return (
    <>
      <SearchField
        placeholder={t('projects.searchPlaceholder')}
        defaultText={search}
        onSearch={onSearch}
      />
      <UnderlineTabs
        tabs={[
          { key: 'open', label: t('projects.tabs.open'), count: openCount },
          {
            key: 'completed',
            label: t('projects.tabs.completed'),
            count: counts?.completed,
          },
        ]}
        selectedKey={tabKey}
        onSelect={setTabKey}
      />
      <RowList
        key={tabKey}
        source={{
          ...source,
          items: isAwaitingCounts ? undefined : source.items,
          refresh: () => Promise.all([query.refetch(), countsQuery.refetch()]),
        }}
        header={search ? undefined : header}
        skeleton={<SkeletonRows leadingSize={PROJECT_COVER_SIZE} />}
        renderItem={project => (
          <ProjectRow
            project={project}
            subtitle={joinDetails(
              project.clientName,
              getLocality(project.address),
            )}
            onPress={() => onSelect(project)}
          />
        )}
        emptyState={
          search ? (
            <NoResultsState search={search} />
          ) : (
            <EmptyState
              icon="folder"
              title={t(`projects.empty.${emptyReason}.title`)}
              message={t(`projects.empty.${emptyReason}.message`)}
            />
          )
        }
      />
    </>
  );
}
