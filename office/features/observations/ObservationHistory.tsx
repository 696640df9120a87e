import { Anchor, Group, Stack, Text, Title } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import {
  listHistoryItems,
  type HistoryItem,
} from '../../../src/features/observations/observationHistory';
import type { Schemas } from '../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../src/shared/format';
import { Avatar } from '../../shared/ui/Avatar';
import { AttachedPhotos } from './AttachedPhotos';
import styles from './ObservationHistory.module.css';

function HistoryRow({
  item,
  projectId,
}: {
  item: HistoryItem;
  projectId: string;
}): ReactElement {
  const { t } = useTranslation();
  const { formatShortDate } = useFormatters();
  return (
    <li className={styles.row}>
      <Avatar name={item.authorName ?? ''} size={32} />
      <Stack gap="sm" flex={1} miw={0}>
        <Group justify="space-between" align="flex-start" wrap="nowrap">
          <div>
            <Text fw={700}>{t(`observations.history.${item.event}`)}</Text>
            <Text size="xs" c="dimmed">
              {joinDetails(item.authorName, formatShortDate(item.recordedAt))}
            </Text>
          </div>
          {item.siteVisitId && (
            <Anchor
              component={Link}
              to={`/projects/${projectId}/site?visit=${item.siteVisitId}`}
              size="xs"
              fw={600}
              flex="none"
            >
              {t('site.visits.number', { number: item.siteVisitNumber })}
            </Anchor>
          )}
        </Group>
        {item.text && <Text className={styles.text}>{item.text}</Text>}
        <AttachedPhotos photos={item.photos} projectId={projectId} />
      </Stack>
    </li>
  );
}

export function ObservationHistory({
  observation,
}: {
  observation: Schemas['ObservationDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const title = t('observations.history.title');
  return (
    <Stack gap="sm">
      <Title order={3}>{title}</Title>
      <ol aria-label={title} className={styles.list}>
        {listHistoryItems(observation).map(item => (
          <HistoryRow
            key={item.id}
            item={item}
            projectId={observation.projectId}
          />
        ))}
      </ol>
    </Stack>
  );
}
