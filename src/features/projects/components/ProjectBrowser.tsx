import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import {
  Divider,
  RowList,
  SearchField,
  Section,
  SkeletonRows,
  UnderlineTabs,
  usePagedSource,
} from '../../../shared/ui';
import { useProjectCounts, useProjectList } from '../api/projects';
import {
  ProjectListEmptyState,
  type ProjectTabKey,
} from './ProjectListEmptyState';
import { PROJECT_COVER_SIZE, ProjectRow } from './ProjectRow';

const STATUSES_BY_TAB: Record<ProjectTabKey, Schemas['ProjectStatus'][]> = {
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
  const [tabKey, setTabKey] = useState<ProjectTabKey>('open');
  const filter = { search: search || undefined };
  const query = useProjectList({
    ...filter,
    status: STATUSES_BY_TAB[tabKey],
    sort: 'status',
  });
  const countsQuery = useProjectCounts(filter);
  const source = usePagedSource(query);

  // The empty state's text depends on the counts.
  const isAwaitingCounts =
    source.items?.length === 0 &&
    (countsQuery.isPending || countsQuery.isPlaceholderData);
  const counts = countsQuery.data;
  const otherTabKey = tabKey === 'open' ? 'completed' : 'open';
  const countByTab = counts && {
    open: counts.inProgress + counts.suspended,
    completed: counts.completed,
  };
  const firstSuspendedProject = source.items?.find(
    project => project.status === 'suspended',
  );

  return (
    <>
      <SearchField
        placeholder={t('projects.searchPlaceholder')}
        defaultText={search}
        isSearching={query.isPlaceholderData}
        onSearch={onSearch}
      />
      <UnderlineTabs
        tabs={[
          {
            key: 'open',
            label: t('projects.tabs.open'),
            count: counts?.inProgress,
          },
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
        search={search}
        header={search ? undefined : header}
        skeleton={<SkeletonRows leadingSize={PROJECT_COVER_SIZE} />}
        renderItem={project => (
          <>
            {project === firstSuspendedProject && (
              <>
                <Section
                  title={t('projects.suspendedHeading')}
                  style={styles.heading}
                />
                <Divider />
              </>
            )}
            <ProjectRow
              project={project}
              subtitle={joinDetails(project.clientName, project.address)}
              onPress={() => onSelect(project)}
            />
          </>
        )}
        emptyState={
          <ProjectListEmptyState
            tabKey={tabKey}
            search={search}
            otherTabCount={countByTab?.[otherTabKey]}
            onShowOtherTab={() => setTabKey(otherTabKey)}
          />
        }
      />
    </>
  );
}

const styles = StyleSheet.create({
  heading: {
    padding: spacing.lg,
    paddingTop: spacing.xl,
    paddingBottom: spacing.sm,
  },
});
