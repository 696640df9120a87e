import { CommonActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { capitalize, useFormatters } from '../../../shared/format';
import { Avatar, IconTile, Row, Text } from '../../../shared/ui';
import { ICON_BY_ACTIVITY_TYPE } from '../activityIcons';
import { getActivityRoute } from '../activityRoute';
import { getActivityTitle } from '../activityText';
import { PhotoStrip } from './PhotoStrip';

interface Props {
  activity: Schemas['Activity'];
  now: Date;
  /** True on the project's own screen, where the row neither names nor opens the project. */
  isInsideProject?: boolean;
}

export function ActivityRow({
  activity,
  now,
  isInsideProject,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatElapsedTime } = useFormatters();
  const { actorName, projectCode, projectTitle, details } = activity;
  const context =
    projectCode && !isInsideProject
      ? `${projectCode} ${projectTitle}`
      : actorName;
  const elapsedTime = formatElapsedTime(activity.at, now);
  const route = getActivityRoute(activity);
  const isPressable = route && !(isInsideProject && route.name === 'Project');

  return (
    <Row
      accessibility={{ accessible: true }}
      leading={
        actorName ? (
          <Avatar name={actorName} />
        ) : (
          <IconTile
            icon={ICON_BY_ACTIVITY_TYPE[activity.type]}
            tone="textMuted"
          />
        )
      }
      onPress={
        isPressable
          ? () =>
              navigation.dispatch(
                CommonActions.navigate(route.name, route.params),
              )
          : undefined
      }
      style={styles.row}
    >
      <Text variant="rowTitle" numberOfLines={3}>
        {getActivityTitle(t, activity)}
      </Text>
      <View style={styles.detailLine}>
        <Text
          variant="secondary"
          color="textMuted"
          numberOfLines={1}
          style={styles.context}
        >
          {context}
        </Text>
        <Text variant="secondary" color="textMuted" style={styles.time}>
          {context ? ` · ${elapsedTime}` : capitalize(elapsedTime)}
        </Text>
      </View>
      {details.photos?.length ? <PhotoStrip photos={details.photos} /> : null}
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start' },
  detailLine: { flexDirection: 'row' },
  context: { flexShrink: 1 },
  time: { flexShrink: 0 },
});
