import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type Insets } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useFormatters } from '../../../shared/format';
import { MIN_TOUCH_SIZE, spacing } from '../../../shared/theme';
import {
  Icon,
  Text,
  Touchable,
  useToast,
  type IconName,
} from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { LatestPhotos } from './LatestPhotos';
import { formatProjectDates } from '../projectDates';
import { ProjectStatusBadge } from './ProjectStatusBadge';

const LINE_HEIGHT = 30;
// The two links are adjacent, so each touch target grows away from the other.
const LINK_HIT_SLOP = MIN_TOUCH_SIZE - LINE_HEIGHT;

interface DetailLineProps {
  icon: IconName;
  /** Names the value for screen readers. */
  label: string;
  value: string;
  onPress?(): void;
  hitSlop?: Insets;
}

function DetailLine({
  icon,
  label,
  value,
  onPress,
  hitSlop,
}: DetailLineProps): ReactElement {
  const lineProps = { 'aria-label': `${label}: ${value}`, style: styles.line };
  const content = (
    <>
      <Icon name={icon} size={20} color="textMuted" />
      <Text
        variant={onPress ? 'rowTitle' : 'body'}
        color={onPress ? 'accent' : 'text'}
        style={styles.value}
      >
        {value}
      </Text>
    </>
  );
  return onPress ? (
    <Touchable
      role="link"
      hitSlop={hitSlop}
      onPress={() => onPress()}
      {...lineProps}
    >
      {content}
    </Touchable>
  ) : (
    // The line would otherwise take the touches in the `hitSlop` of the link above it.
    <View accessible pointerEvents="none" {...lineProps}>
      {content}
    </View>
  );
}

/** The part of Project detail above its tabs. */
export function ProjectSummary({
  project,
}: {
  project: Schemas['ProjectDetail'];
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatDate, formatElapsedTime } = useFormatters();
  const now = useCurrentTime();
  const { openMapsApp } = useDevice();
  const showToast = useToast();
  const assigneeNames = project.assignees.map(user => user.displayName);

  function openAddress(): void {
    const { address, lat, lng } = project;
    const position =
      lat === undefined || lng === undefined ? undefined : { lat, lng };
    openMapsApp({ address, position }).catch(() =>
      showToast(t('projectDetail.noMapsApp')),
    );
  }

  return (
    <View style={styles.summary}>
      <View style={styles.statusLine}>
        <ProjectStatusBadge status={project.status} />
        <Text variant="secondary" color="textMuted">
          {t('projectDetail.updated', {
            time: formatElapsedTime(project.updatedAt, now),
          })}
        </Text>
      </View>
      <Text role="heading" variant="title" style={styles.title}>
        {project.title}
      </Text>
      <DetailLine
        icon="person"
        label={t('projectDetail.client')}
        value={project.clientName}
        hitSlop={{ top: LINK_HIT_SLOP }}
        onPress={() =>
          navigation.navigate('Client', { clientId: project.clientId })
        }
      />
      {project.address !== '' && (
        <DetailLine
          icon="location"
          label={t('projectDetail.address')}
          value={project.address}
          hitSlop={{ bottom: LINK_HIT_SLOP }}
          onPress={openAddress}
        />
      )}
      <DetailLine
        icon="date"
        label={t('projectDetail.dates')}
        value={formatProjectDates(t, formatDate, project)}
      />
      <DetailLine
        icon="people"
        label={t('projectDetail.assignees')}
        value={assigneeNames.join(', ') || t('projectDetail.noAssignees')}
      />
      {project.latestPhotos.length > 0 && (
        <LatestPhotos projectId={project.id} photos={project.latestPhotos} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { padding: spacing.lg, paddingBottom: spacing.sm },
  statusLine: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: spacing.sm,
  },
  title: { marginTop: 6, marginBottom: spacing.sm },
  line: {
    minHeight: LINE_HEIGHT,
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: 10,
    paddingVertical: spacing.xs,
  },
  value: { flex: 1 },
});
