import { useNavigation } from '@react-navigation/native';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import {
  Divider,
  EmptyState,
  RowList,
  Section,
  SkeletonRows,
  usePagedSource,
} from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { PermissionNotice } from '../../notifications/components/PermissionNotice';
import { useReminderList } from '../api/reminders';
import { useHeldReminders } from '../hooks/useHeldReminders';
import { useReminderCompletion } from '../hooks/useReminderCompletion';
import { findSectionStarts } from '../reminderSections';
import { ReminderRow } from './ReminderRow';

/** The open reminders in their sections, or the done ones. */
export function ReminderList({ done }: { done: boolean }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const now = useCurrentTime();
  const source = usePagedSource(useReminderList(done));
  const { reminders, holdRows, releaseRows } = useHeldReminders(source.items);
  const { isShownAsDone, toggleReminder } = useReminderCompletion();
  const sectionById = useMemo(
    () => findSectionStarts(done ? [] : (reminders ?? []), now),
    [done, reminders, now],
  );

  async function toggleRow(reminder: Schemas['Reminder']): Promise<void> {
    const isLeavingList = isShownAsDone(reminder) !== done;
    if (!isLeavingList) {
      holdRows(reminder);
      if (!(await toggleReminder(reminder))) {
        releaseRows();
      }
    }
  }

  const emptyState = done ? (
    <EmptyState
      icon="checkCircle"
      title={t('reminders.emptyDone.title')}
      message={t('reminders.emptyDone.message')}
    />
  ) : (
    <EmptyState
      icon="reminders"
      title={t('reminders.empty.title')}
      message={t('reminders.empty.message')}
      actions={[
        {
          label: t('reminders.empty.action'),
          icon: 'add',
          onPress: () => navigation.navigate('Reminder'),
        },
      ]}
    />
  );

  return (
    <RowList
      source={{ ...source, items: reminders }}
      clearsFloatingButton
      skeleton={<SkeletonRows leadingSize={26} />}
      emptyState={emptyState}
      header={
        sectionById.size > 0 ? (
          <PermissionNotice style={styles.notice} />
        ) : undefined
      }
      renderItem={reminder => {
        const section = sectionById.get(reminder.id);
        return (
          <>
            {section && (
              <>
                <Section
                  title={t(`reminders.sections.${section}`)}
                  style={styles.section}
                />
                <Divider />
              </>
            )}
            <ReminderRow
              reminder={reminder}
              isDone={isShownAsDone(reminder)}
              now={now}
              onToggle={() => toggleRow(reminder)}
            />
          </>
        );
      }}
    />
  );
}

const styles = StyleSheet.create({
  notice: { paddingHorizontal: spacing.lg, paddingTop: spacing.lg },
  section: { padding: spacing.lg, paddingBottom: spacing.sm },
});
