import { useNavigation } from '@react-navigation/native';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../../shared/theme';
import {
  Divider,
  EmptyState,
  PagedList,
  Section,
  SkeletonRows,
} from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { PermissionNotice } from '../../notifications/components/PermissionNotice';
import { useReminderList } from '../api/reminders';
import { useReminderToggle } from '../hooks/useReminderToggle';
import { findSectionStarts } from '../reminderSections';
import { ReminderRow } from './ReminderRow';

/** The open reminders in their sections, or the done ones. */
export function ReminderList({ done }: { done: boolean }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const now = useCurrentTime();
  const query = useReminderList(done);
  const { isShownAsDone, toggleReminder } = useReminderToggle();
  const openPages = done ? undefined : query.data?.pages;
  const sectionById = useMemo(
    () => findSectionStarts(openPages?.flatMap(page => page.items) ?? [], now),
    [openPages, now],
  );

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
    <PagedList
      query={query}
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
              onToggle={() => toggleReminder(reminder)}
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
