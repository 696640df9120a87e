import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Button, Divider, ErrorContent, TextButton } from '../../../shared/ui';
import { useRefreshFiles } from '../../files/api/files';
import { FolderList } from '../../files/components/FolderList';
import { FolderSkeleton } from '../../files/components/FolderSkeleton';
import { getFileDay } from '../../files/fileDates';
import type { FolderItem } from '../../files/folderItems';
import type { FileSelection } from '../../files/hooks/useFileSelection';
import { usePhotoGrid } from '../../files/hooks/usePhotoGrid';
import { getMonth, getMonthEnd, type PhotoMonth } from '../photoMonths';
import { MonthPicker } from './MonthPicker';

interface Props {
  projectId: string;
  /** Newest first. Empty while they load. */
  months: PhotoMonth[];
  /** The grid starts with this month and continues with the earlier ones. Undefined starts with the newest photo. */
  startMonth: string | undefined;
  onMonthSelect(month: string): void;
  selection: FileSelection;
}

/** A project's photos by day, below the month in view. Give the component a new key for each `startMonth`. */
export function TimelineGrid({
  projectId,
  months,
  startMonth,
  onMonthSelect,
  selection,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatMonth } = useFormatters();
  const refreshFiles = useRefreshFiles();
  const to = startMonth && getMonthEnd(startMonth);
  const { items, error, setVisibleItems, ...listProps } = usePhotoGrid(
    { projectId },
    { to },
  );
  const [visibleMonth, setVisibleMonth] = useState(startMonth);
  const currentMonth = visibleMonth ?? months[0]?.month;
  const newerMonth =
    startMonth &&
    months.filter(({ month }) => month > startMonth).at(-1)?.month;

  function handleVisibleItems(visibleItems: FolderItem[]): void {
    setVisibleItems(visibleItems);
    const firstRow = visibleItems.find(item => item.type === 'photos');
    const month = firstRow && getMonth(getFileDay(firstRow.photos[0]!));
    // A change of state renders every mounted row again.
    if (month && month !== currentMonth) {
      setVisibleMonth(month);
    }
  }

  function renderContent(): ReactElement {
    if (!items) {
      return error ? (
        <ErrorContent error={error} onRetry={refreshFiles} />
      ) : (
        <FolderSkeleton viewMode="grid" />
      );
    }
    return (
      <FolderList
        {...listProps}
        items={items}
        setVisibleItems={handleVisibleItems}
        selection={selection}
        photoOrder={{ scope: 'project', to }}
        hasStickyDays
        header={
          newerMonth ? (
            <Button
              variant="secondary"
              isCompact
              icon="arrowUp"
              label={t('timeline.showMonth', {
                month: formatMonth(newerMonth),
              })}
              onPress={() => onMonthSelect(newerMonth)}
              style={styles.newerMonthButton}
            />
          ) : undefined
        }
      />
    );
  }

  return (
    <>
      {currentMonth && (
        <>
          <View style={styles.toolbar}>
            <MonthPicker
              months={months}
              currentMonth={currentMonth}
              onSelect={onMonthSelect}
            />
            {!selection.isSelecting && (
              <TextButton
                label={t('files.selection.start')}
                onPress={selection.start}
              />
            )}
          </View>
          <Divider />
        </>
      )}
      {/* The next day's heading pushes the sticky one above the list. */}
      <View style={styles.list}>{renderContent()}</View>
    </>
  );
}

const styles = StyleSheet.create({
  toolbar: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    paddingRight: spacing.xs,
  },
  list: { flex: 1, overflow: 'hidden' },
  newerMonthButton: { marginHorizontal: spacing.lg, marginTop: spacing.md },
});
