import {
  useEffect,
  useEffectEvent,
  useMemo,
  useState,
  type ReactElement,
} from 'react';
import { useTranslation } from 'react-i18next';
import { isNotFoundError } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  ErrorContent,
  FloatingButton,
  IconButton,
  Screen,
  ScrollContent,
} from '../../../shared/ui';
import { usePhotoDays, useRefreshFiles } from '../../files/api/files';
import { SelectionBar } from '../../files/components/SelectionBar';
import { useFileSelection } from '../../files/hooks/useFileSelection';
import { useProject } from '../../projects/api/projects';
import { TimelineGrid } from '../components/TimelineGrid';
import { countPhotosByMonth } from '../photoMonths';

/** All photos of a project, across its folders. The selection outlives a jump to another month. */
export function PhotoTimelineScreen({
  route,
  navigation,
}: StackScreenProps<'PhotoTimeline'>): ReactElement {
  const { projectId, startsSelection, selectionKey } = route.params;
  const { t } = useTranslation();
  const timeZone = useDevice().getTimeZone();
  const refreshFiles = useRefreshFiles();
  const project = useProject(projectId).data;
  const { data: days, error } = usePhotoDays({ projectId, timeZone }, true);
  const months = useMemo(() => countPhotosByMonth(days?.items ?? []), [days]);
  // Each jump has a new `index`, so that choosing the start month again also returns to its top.
  const [jump, setJump] = useState<{ index: number; month?: string }>({
    index: 0,
  });
  const selection = useFileSelection({ projectId });
  const resetSelection = useEffectEvent(() =>
    startsSelection ? selection.start() : selection.end(),
  );
  useEffect(() => resetSelection(), [selectionKey]);

  function jumpToMonth(month: string): void {
    // Without an end, the list also shows the photos that arrive in a later month.
    setJump({
      index: jump.index + 1,
      month: month === months[0]?.month ? undefined : month,
    });
  }

  function renderContent(): ReactElement {
    if (isNotFoundError(error)) {
      return <ErrorContent error={error} onRetry={refreshFiles} />;
    }
    if (days?.items.length === 0) {
      return (
        <ScrollContent onRefresh={refreshFiles}>
          <EmptyState
            icon="image"
            title={t('timeline.empty.title')}
            message={t('timeline.empty.message')}
            actions={[
              {
                icon: 'addMedia',
                label: t('common.addMedia'),
                onPress: () => navigation.navigate('Capture', { projectId }),
              },
            ]}
          />
        </ScrollContent>
      );
    }
    return (
      <>
        <TimelineGrid
          key={jump.index}
          projectId={projectId}
          months={months}
          startMonth={jump.month}
          onMonthSelect={jumpToMonth}
          selection={selection}
        />
        {selection.isSelecting && (
          <SelectionBar projectId={projectId} selection={selection} />
        )}
        {!selection.isSelecting && days && (
          <FloatingButton
            icon="report"
            label={t('reports.shortTitle')}
            onPress={selection.start}
          />
        )}
      </>
    );
  }

  if (selection.isSelecting) {
    const count = selection.files.length;
    return (
      <Screen
        title={
          count === 0
            ? t('timeline.selectPhotos')
            : t('files.selection.title', { count })
        }
        leftAction={
          <IconButton
            icon="close"
            label={t('files.selection.end')}
            onPress={selection.end}
          />
        }
      >
        {renderContent()}
      </Screen>
    );
  }
  return (
    <Screen
      title={
        project
          ? t('timeline.projectTitle', { code: project.code })
          : t('timeline.title')
      }
    >
      {renderContent()}
    </Screen>
  );
}
