import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { MIN_TOUCH_SIZE, spacing } from '../../../shared/theme';
import { Icon, Text, Touchable, type IconName } from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { LatestPhotos } from './LatestPhotos';
import { ProjectStatusBadge } from './ProjectStatusBadge';

const LINE_HEIGHT = 30;

interface DetailLineProps {
  icon: IconName;
  /** Names the value for screen readers. */
  label: string;
  value: string;
  onPress?(): void;
}

function DetailLine({
  icon,
  label,
  value,
  onPress,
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
      // The next line would take the touches that overlap it, so the target grows upwards.
      hitSlop={{ top: MIN_TOUCH_SIZE - LINE_HEIGHT }}
      onPress={() => onPress()}
      {...lineProps}
    >
      {content}
    </Touchable>
  ) : (
    <View accessible {...lineProps}>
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
  const startDate = formatDate(project.startDate);
  const assigneeNames = project.assignees.map(user => user.displayName);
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
        onPress={() =>
          navigation.navigate('Client', { clientId: project.clientId })
        }
      />
      {project.address !== '' && (
        <DetailLine
          icon="location"
          label={t('projectDetail.address')}
          value={project.address}
        />
      )}
      <DetailLine
        icon="date"
        label={t('projectDetail.dates')}
        value={
          project.endDate
            ? `${startDate} – ${formatDate(project.endDate)}`
            : t('projectDetail.startDate', { date: startDate })
        }
      />
      <DetailLine
        icon="people"
        label={t('projectDetail.assignees')}
        value={assigneeNames.join(', ') || t('projectDetail.noAssignees')}
      />
      {project.latestPhotoIds.length > 0 && (
        <LatestPhotos fileIds={project.latestPhotoIds} />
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
