import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { joinDetails, useFormatters } from '../../../shared/format';
import { Icon, ListRow, Text, Thumbnail } from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { isDocument } from '../groupRules';
import { useUploadQueue, useUploadsSelector } from '../hooks/useUploadQueue';
import type { UploadItem } from '../model';
import { getItemErrorMessage } from '../uploadErrors';
import { DocumentIcon } from './DocumentIcon';

const THUMBNAIL_SIZE = 36;
const SECOND_MS = 1000;

interface Props {
  item: UploadItem;
  /** Whether the item's group is cancelled or paused. */
  isStopped: boolean;
}

function ItemThumbnail({ item }: { item: UploadItem }): ReactElement {
  const queue = useUploadQueue();
  if (isDocument(item)) {
    return <DocumentIcon mime={item.mime} />;
  }
  return (
    <Thumbnail
      size={THUMBNAIL_SIZE}
      fileId={item.serverFile?.fileId}
      localUri={queue.getFileUri(item)}
      fallbackIcon={item.serverFile ? 'image' : 'imageBroken'}
    />
  );
}

interface RetryRowProps {
  title: string;
  leading: ReactElement;
  retryAt: number;
}

/** A component of its own, so that only the rows with a countdown run a timer. */
function RetryRow({ retryAt, ...rowProps }: RetryRowProps): ReactElement {
  const { t } = useTranslation();
  const now = useCurrentTime(SECOND_MS).getTime();
  const count = Math.round((retryAt - now) / SECOND_MS);
  return (
    <ListRow
      {...rowProps}
      subtitle={
        count > 0
          ? t('uploads.item.retrying', { count })
          : t('uploads.item.waiting')
      }
      subtitleColor="warning"
      trailing={<Icon name="clock" size={20} color="warning" />}
    />
  );
}

function ItemRowContent({ item, isStopped }: Props): ReactElement {
  const { t } = useTranslation();
  const { formatFileSize } = useFormatters();
  const activity = useUploadsSelector(state => state.activityByItemId[item.id]);
  const rowProps = { title: item.name, leading: <ItemThumbnail item={item} /> };
  const size = item.prepared && formatFileSize(item.prepared.sizeBytes);

  if (item.serverFile?.status) {
    return (
      <ListRow
        {...rowProps}
        subtitle={t(`uploads.item.${item.serverFile.status}`)}
        subtitleColor="warning"
      />
    );
  }
  if (item.state === 'done') {
    return (
      <ListRow
        {...rowProps}
        subtitle={t('uploads.item.done')}
        trailing={<Icon name="checkCircle" size={20} color="success" />}
      />
    );
  }
  if (item.state === 'failed') {
    return (
      <ListRow
        {...rowProps}
        subtitle={getItemErrorMessage(t, item.error?.code ?? 'unknown')}
        subtitleColor="danger"
        showsFullText
        trailing={<Icon name="error" size={20} color="danger" />}
      />
    );
  }
  if (activity?.phase === 'uploading') {
    return (
      <ListRow
        {...rowProps}
        subtitle={joinDetails(t('uploads.item.uploading'), size)}
        trailing={
          <Text variant="secondary" color="textMuted" isTabular>
            {`${Math.floor(activity.fraction * 100)}%`}
          </Text>
        }
      />
    );
  }
  if (item.retryAt !== undefined && !isStopped) {
    return <RetryRow {...rowProps} retryAt={item.retryAt} />;
  }
  const status = activity ? 'preparing' : 'waiting';
  return (
    <ListRow
      {...rowProps}
      subtitle={joinDetails(t(`uploads.item.${status}`), size)}
    />
  );
}

/** Renders again only for a change of its own item or progress. */
export const ItemRow = memo(ItemRowContent);
