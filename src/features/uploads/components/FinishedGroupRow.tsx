import { useNavigation } from '@react-navigation/native';
import { isToday } from 'date-fns';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { joinDetails, useFormatters } from '../../../shared/format';
import { IconTile, ListRow } from '../../../shared/ui';
import { describeResult } from '../groupDescriptions';
import { countItems, countResults, getItemResult } from '../groupRules';
import { useFileLocations } from '../hooks/useFileLocations';
import type { UploadGroup } from '../model';

function ResultIcon({ group }: { group: UploadGroup }): ReactElement {
  if (countResults(group, 'unsettled') > 0) {
    return <IconTile icon="clock" tone="warning" />;
  }
  return countItems(group, 'done') > countResults(group, 'trashed') ? (
    <IconTile icon="cloudDone" tone="success" />
  ) : (
    <IconTile icon="delete" tone="textMuted" />
  );
}

function FinishedGroupRowContent({
  group,
}: {
  group: UploadGroup;
}): ReactElement {
  const { t } = useTranslation();
  const { formatTime, formatPattern } = useFormatters();
  const navigation = useNavigation();
  const { projectId, projectTitle } = group.destination;
  const finishedAt = new Date(group.updatedAt);
  // The destination has no folder ID if the server chose the default folder.
  const folderId = group.items.find(item => getItemResult(item) === 'saved')
    ?.serverFile?.folderId;
  const canOpen = folderId !== undefined || countResults(group, 'trashed') > 0;
  useFileLocations(group);

  function openFiles(): void {
    if (folderId) {
      navigation.navigate('Folder', { projectId, folderId });
    } else {
      navigation.navigate('Trash', { projectId });
    }
  }

  return (
    <ListRow
      title={projectTitle}
      showsFullText
      subtitle={joinDetails(
        describeResult(t, group),
        isToday(finishedAt)
          ? formatTime(finishedAt)
          : formatPattern(finishedAt, 'd MMM'),
      )}
      leading={<ResultIcon group={group} />}
      onPress={canOpen ? openFiles : undefined}
    />
  );
}

export const FinishedGroupRow = memo(FinishedGroupRowContent);
