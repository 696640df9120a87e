import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useIsOnline } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Button, InlineMessage, Text } from '../../../shared/ui';
import { describeAbsentFiles, describeProgress } from '../groupDescriptions';
import {
  countItems,
  getGroupState,
  isDestinationRefused,
  listRestorableItems,
} from '../groupRules';
import { useFileLocations } from '../hooks/useFileLocations';
import { useSave } from '../hooks/useSave';
import { useUploadQueue, useUploadsSelector } from '../hooks/useUploadQueue';
import type { UploadGroup } from '../model';
import { estimateRemainingMs } from '../remainingTime';
import { GroupProgressBar } from './GroupProgressBar';

interface Props {
  group: UploadGroup;
  onCancel(group: UploadGroup): void;
}

/** The progress and the actions of a group that has unsent items. */
export function GroupSummary({ group, onCancel }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const queue = useUploadQueue();
  const save = useSave();
  const state = getGroupState(group, !useIsOnline());
  const remainingMs = useUploadsSelector(({ groups, uploadEndTimes }) =>
    estimateRemainingMs(group, groups, uploadEndTimes),
  );
  const { projectTitle, folderName } = group.destination;
  // A site visit's photos stay in its project, and are removed in the visit.
  const isVisitGroup = group.visitId !== undefined;
  const needsDestination = !isVisitGroup && isDestinationRefused(group);
  const restorableCount = needsDestination
    ? listRestorableItems(group).length
    : 0;
  const absentFilesMessage =
    restorableCount > 0
      ? t('uploads.group.restorable', { count: restorableCount })
      : describeAbsentFiles(t, group);
  useFileLocations(group);

  return (
    <View style={styles.summary}>
      <View style={styles.heading}>
        <Text
          role="heading"
          variant="rowTitle"
          numberOfLines={2}
          style={styles.title}
        >
          {projectTitle}
        </Text>
        <Text variant="rowTitle" isTabular>
          {`${countItems(group, 'done')} / ${group.items.length}`}
        </Text>
      </View>
      <Text variant="secondary" color="textMuted" style={styles.status}>
        {joinDetails(
          isVisitGroup
            ? t('siteVisits.sending.photos')
            : (folderName ?? t('uploads.defaultFolder')),
          describeProgress(t, group, state, remainingMs),
        )}
      </Text>
      <GroupProgressBar group={group} state={state} />
      {absentFilesMessage !== '' && (
        <View style={styles.message}>
          <InlineMessage
            tone="warning"
            icon="info"
            message={absentFilesMessage}
          />
        </View>
      )}
      <View style={styles.actions}>
        {needsDestination && (
          <View style={styles.fullWidthAction}>
            <Button
              isCompact
              label={t('uploads.changeDestination')}
              onPress={() =>
                navigation.navigate('ChangeDestination', { groupId: group.id })
              }
            />
          </View>
        )}
        {(group.isCancelled || countItems(group, 'failed') > 0) && (
          <Button
            isCompact
            variant={needsDestination ? 'secondary' : 'primary'}
            label={t(group.isCancelled ? 'uploads.resume' : 'common.retry')}
            onPress={() => save(queue.retryGroup(group.id))}
          />
        )}
        {!isVisitGroup && (
          <Button
            isCompact
            variant="secondary"
            label={t('common.cancel')}
            onPress={() => onCancel(group)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { padding: spacing.lg, paddingVertical: 14 },
  heading: { flexDirection: 'row', gap: spacing.md },
  title: { flex: 1 },
  status: { marginBottom: 10 },
  message: { marginTop: spacing.md },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: spacing.sm,
    marginTop: spacing.md,
  },
  fullWidthAction: { width: '100%' },
});
