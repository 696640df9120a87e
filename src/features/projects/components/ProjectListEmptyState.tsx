import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, NoResultsState } from '../../../shared/ui';

export type ProjectTabKey = 'open' | 'completed';

interface Props {
  tabKey: ProjectTabKey;
  search: string;
  /** The projects of the other tab that match `search`. Undefined if the request failed. */
  otherTabCount: number | undefined;
  onShowOtherTab(): void;
}

export function ProjectListEmptyState({
  tabKey,
  search,
  otherTabCount,
  onShowOtherTab,
}: Props): ReactElement {
  const { t } = useTranslation();
  if (!search) {
    const reason = otherTabCount === 0 ? 'unassigned' : tabKey;
    return (
      <EmptyState
        icon="folder"
        title={t(`projects.empty.${reason}.title`)}
        message={t(`projects.empty.${reason}.message`)}
      />
    );
  }
  if (!otherTabCount) {
    return <NoResultsState search={search} />;
  }
  return (
    <EmptyState
      icon="search"
      title={t(`projects.otherTabMatches.${tabKey}.title`)}
      message={t(`projects.otherTabMatches.${tabKey}.message`, {
        count: otherTabCount,
        search,
      })}
      actions={[
        {
          label: t(`projects.otherTabMatches.${tabKey}.action`),
          onPress: onShowOtherTab,
        },
      ]}
    />
  );
}
