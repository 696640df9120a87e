import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, InlineMessage } from '../../../shared/ui';
import { describeResult } from '../../uploads/groupDescriptions';
import { getItemResult, isUnsent } from '../../uploads/groupRules';
import { useUploadsSelector } from '../../uploads/hooks/useUploadQueue';
import { getItemErrorMessage } from '../../uploads/uploadErrors';

/** Follows a queued report until it is in its folder, or says why it is not. */
export function ReportUploadStatus({
  reportId,
}: {
  reportId: string;
}): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  // A change of destination moves the item to a new group.
  const group = useUploadsSelector(({ groups }) =>
    groups.find(({ items }) => items.some(({ id }) => id === reportId)),
  );
  const item = group?.items.find(({ id }) => id === reportId);
  if (!group || !item) {
    return null;
  }
  const folder = group.destination.folderName ?? t('uploads.defaultFolder');

  if (getItemResult(item) === 'saved') {
    return (
      <InlineMessage
        tone="success"
        icon="checkCircle"
        message={t('reports.upload.saved', { folder })}
      />
    );
  }
  if (!isUnsent(item)) {
    return (
      <InlineMessage
        tone="warning"
        icon="info"
        message={describeResult(t, group)}
      />
    );
  }
  if (item.state === 'pending' && !group.isCancelled) {
    return item.attempts > 0 ? (
      <InlineMessage
        tone="warning"
        icon="clock"
        message={t('reports.upload.retrying', { folder })}
      />
    ) : (
      <InlineMessage
        tone="accent"
        icon="cloudUpload"
        message={t('reports.upload.pending', { folder })}
      />
    );
  }
  return (
    <>
      <InlineMessage
        message={
          item.error
            ? t('reports.upload.failed', {
                folder,
                reason: getItemErrorMessage(t, item.error.code),
              })
            : t('reports.upload.stopped', { folder })
        }
      />
      <Button
        label={t('common.noConnection.viewUploads')}
        onPress={() => navigation.navigate('Uploads')}
      />
    </>
  );
}
