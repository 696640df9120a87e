import { CommonActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { capitalize, useFormatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import {
  Avatar,
  IconTile,
  Text,
  Touchable,
  type IconName,
} from '../../../shared/ui';
import { getActivityRoute } from '../activityRoute';
import { getActivityTitle } from '../activityText';
import { PhotoStrip } from './PhotoStrip';

const ICON_BY_TYPE: Record<Schemas['ActivityType'], IconName> = {
  file_added: 'file',
  file_moved: 'folder',
  file_deleted: 'delete',
  file_restored: 'history',
  file_replaced: 'refresh',
  folder_deleted: 'delete',
  project_status: 'folder',
  quote_status: 'quote',
  client_change: 'person',
  appointment: 'date',
  plan: 'plan',
  observation: 'observation',
  observation_entry: 'observation',
  site_visit: 'siteVisit',
};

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
  const styles = useStyles();
  const navigation = useNavigation();
  const { formatElapsedTime } = useFormatters();
  const { actorName, projectCode, projectTitle, details } = activity;
  const context =
    projectCode && !isInsideProject
      ? `${projectCode} ${projectTitle}`
      : actorName;
  const elapsedTime = formatElapsedTime(activity.at, now);

  const content = (
    <>
      {actorName ? (
        <Avatar name={actorName} />
      ) : (
        <IconTile icon={ICON_BY_TYPE[activity.type]} tone="textMuted" />
      )}
      <View style={styles.texts}>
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
      </View>
    </>
  );

  const route = getActivityRoute(activity);
  if (!route || (isInsideProject && route.name === 'Project')) {
    return (
      <View accessible style={styles.row}>
        {content}
      </View>
    );
  }
  return (
    <Touchable
      feedback="highlight"
      onPress={() =>
        navigation.dispatch(CommonActions.navigate(route.name, route.params))
      }
      style={styles.row}
    >
      {content}
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: {
    flexDirection: 'row',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    backgroundColor: colors.surface,
  },
  texts: { flex: 1 },
  detailLine: { flexDirection: 'row' },
  context: { flexShrink: 1 },
  time: { flexShrink: 0 },
}));
