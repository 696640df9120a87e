import { Group, Stack, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { ICON_BY_ACTIVITY_TYPE } from '../../../../src/features/activity/activityIcons';
import { getActivityTitle } from '../../../../src/features/activity/activityText';
import type { Schemas } from '../../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../../src/shared/format';
import { Icon } from '../../../shared/ui/Icon';
import { PhotoTile } from '../PhotoTile';
import { getActivityLink } from './activityLink';
import styles from './ActivityRow.module.css';

export function ActivityRow({
  activity,
}: {
  activity: Schemas['Activity'];
}): ReactElement {
  const { t } = useTranslation();
  const { formatTime } = useFormatters();
  const { photos = [] } = activity.details;
  const link = getActivityLink(activity);
  const content = (
    <>
      <span className={styles.icon}>
        <Icon name={ICON_BY_ACTIVITY_TYPE[activity.type]} color="textMuted" />
      </span>
      <Stack gap={0} miw={0}>
        <Text fw={600}>{getActivityTitle(t, activity)}</Text>
        <Text size="xs" c="dimmed">
          {joinDetails(activity.actorName, formatTime(activity.at))}
        </Text>
        {photos.length > 0 && (
          <Group gap="xs" mt="sm">
            {photos.map(photo => (
              <PhotoTile key={photo.id} photo={photo} width={72} />
            ))}
          </Group>
        )}
      </Stack>
    </>
  );
  return (
    <li className={styles.item}>
      {link ? (
        <Link to={link} className={styles.row}>
          {content}
        </Link>
      ) : (
        <div className={styles.row}>{content}</div>
      )}
    </li>
  );
}
