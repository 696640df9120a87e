import { Paper, Stack, Title } from '@mantine/core';
import { parseISO } from 'date-fns';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useActivityList } from '../../../../src/features/activity/api/activity';
import type { Schemas } from '../../../../src/shared/api';
import { useFormatters } from '../../../../src/shared/format';
import { useRequiredParam } from '../../../shared/routing';
import { EmptyState } from '../../../shared/ui/EmptyState';
import { NextPageButton } from '../../../shared/ui/NextPageButton';
import { QueryContent } from '../../../shared/ui/QueryContent';
import { useToday } from '../../observations/useToday';
import { ActivityRow } from './ActivityRow';
import styles from './ActivityTab.module.css';

function ActivityDays({
  activities,
}: {
  activities: Schemas['Activity'][];
}): ReactElement[] {
  const { formatDay } = useFormatters();
  const today = parseISO(useToday());
  const activitiesByDay = new Map<string, Schemas['Activity'][]>();
  for (const activity of activities) {
    const day = formatDay(activity.at, today);
    activitiesByDay.set(day, [...(activitiesByDay.get(day) ?? []), activity]);
  }
  return [...activitiesByDay].map(([day, dayActivities]) => (
    <Stack key={day} gap="sm">
      <Title order={2} fz={13} c="dimmed">
        {day}
      </Title>
      <Paper component="ul" withBorder className={styles.list}>
        {dayActivities.map(activity => (
          <ActivityRow key={activity.id} activity={activity} />
        ))}
      </Paper>
    </Stack>
  ));
}

export function ActivityTab(): ReactElement {
  const { t } = useTranslation();
  const query = useActivityList({ projectId: useRequiredParam('projectId') });
  return (
    <QueryContent query={query}>
      {({ pages }) => {
        const activities = pages.flatMap(page => page.items);
        return activities.length === 0 ? (
          <Paper withBorder>
            <EmptyState
              icon="history"
              title={t('activity.empty.title')}
              message={t('activity.empty.message')}
            />
          </Paper>
        ) : (
          <>
            <ActivityDays activities={activities} />
            <NextPageButton query={query} />
          </>
        );
      }}
    </QueryContent>
  );
}
