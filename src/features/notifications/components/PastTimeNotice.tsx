import { isAfter } from 'date-fns';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormatters } from '../../../shared/format';
import { InlineMessage } from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';

/** Explains that no notification will appear, if its time `at` has passed. */
export function PastTimeNotice({ at }: { at: Date }): ReactElement | null {
  const { t } = useTranslation();
  const { formatDayAndTime } = useFormatters();
  const now = useCurrentTime();
  return isAfter(at, now) ? null : (
    <InlineMessage
      tone="warning"
      icon="bellOff"
      message={t('notifications.pastTime', {
        time: formatDayAndTime(at, now),
      })}
    />
  );
}
