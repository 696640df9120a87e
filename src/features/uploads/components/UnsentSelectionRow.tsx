import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { joinDetails, useFormatters } from '../../../shared/format';
import { Card, ListRow, Thumbnail } from '../../../shared/ui';
import { formatDestination } from '../groupDescriptions';
import { useUploadQueue } from '../hooks/useUploadQueue';
import type { Selection } from '../model';

interface Props {
  /** Has at least one photo. */
  selection: Selection;
  style: StyleProp<ViewStyle>;
}

export function UnsentSelectionRow({
  selection: { id, photos, destination },
  style,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { formatPattern, formatTime } = useFormatters();
  const navigation = useNavigation();
  const queue = useUploadQueue();
  const firstPhoto = photos[0]!;
  const takenAt =
    firstPhoto.takenAt === undefined ? undefined : new Date(firstPhoto.takenAt);
  return (
    <Card style={style}>
      <ListRow
        title={t('uploads.selection.title', { count: photos.length })}
        subtitle={joinDetails(
          destination
            ? formatDestination(destination)
            : t('uploads.selection.noProject'),
          takenAt &&
            `${formatPattern(takenAt, 'd MMM')} ${formatTime(takenAt)}`,
        )}
        subtitleColor={destination ? 'textMuted' : 'warning'}
        leading={
          <Thumbnail size={36} localUri={queue.getFileUri(firstPhoto)} />
        }
        onPress={() => navigation.navigate('Capture', { selectionId: id })}
      />
    </Card>
  );
}
