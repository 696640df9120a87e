import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Tone } from '../../../shared/theme';
import { ProgressBar } from '../../../shared/ui';
import { countItems, type GroupState } from '../groupRules';
import { useUploadsSelector } from '../hooks/useUploadQueue';
import type { UploadGroup } from '../model';

const TONE_BY_STATE: Partial<Record<GroupState, Tone>> = {
  paused: 'warning',
  cancelled: 'textMuted',
  failed: 'danger',
};

interface Props {
  group: UploadGroup;
  state: GroupState;
}

/** Includes the transfers in progress, so that it also moves for one large PDF. */
export function GroupProgressBar({ group, state }: Props): ReactElement {
  const { t } = useTranslation();
  const fractionSum = useUploadsSelector(({ activityByItemId }) =>
    group.items.reduce((sum, item) => {
      const activity = activityByItemId[item.id];
      const isSending =
        item.state === 'pending' && activity?.phase === 'uploading';
      return isSending ? sum + activity.fraction : sum;
    }, 0),
  );
  const doneCount = countItems(group, 'done');
  const totalCount = group.items.length;
  return (
    <ProgressBar
      fraction={(doneCount + fractionSum) / totalCount}
      label={t('uploads.progress', { doneCount, totalCount })}
      tone={TONE_BY_STATE[state]}
    />
  );
}
