import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import {
  EmptyState,
  SkeletonRows,
  usePagedSource,
  type RowListProps,
} from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { useActivityList } from '../api/activity';
import { ActivityRow } from '../components/ActivityRow';

/** Returns the RowList props for the activity of one project, or of all projects without `projectId`. */
export function useActivityRows(
  projectId?: string,
  options?: { enabled: boolean },
): RowListProps<Schemas['Activity']> {
  const { t } = useTranslation();
  const now = useCurrentTime();
  return {
    source: usePagedSource(useActivityList({ projectId }, options)),
    renderItem: activity => (
      <ActivityRow
        activity={activity}
        now={now}
        isInsideProject={projectId !== undefined}
      />
    ),
    skeleton: <SkeletonRows rowCount={12} hasAvatars />,
    emptyState: (
      <EmptyState
        icon="history"
        title={t('activity.empty.title')}
        message={t('activity.empty.message')}
      />
    ),
  };
}
