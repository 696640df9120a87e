import { isSameDay, isToday } from 'date-fns';
import { useTranslation } from 'react-i18next';
import { useFormatters } from '../../../shared/format';
import type { Visit } from '../model';

const DAY_AND_TIME = 'd MMM, HH:mm';

interface VisitTexts {
  /** since 10:32 */
  formatStart(visit: Visit): string;
  /** 12 Jan, 10:32 – 11:20 */
  formatPeriod(visit: Visit): string;
}

export function useVisitTexts(): VisitTexts {
  const { t } = useTranslation();
  const { formatPattern, formatTime } = useFormatters();
  return {
    formatStart: ({ startedAt }) =>
      t('siteVisits.since', {
        time: isToday(startedAt)
          ? formatTime(startedAt)
          : formatPattern(startedAt, DAY_AND_TIME),
      }),
    formatPeriod({ startedAt, endedAt = startedAt }) {
      const end = isSameDay(startedAt, endedAt)
        ? formatTime(endedAt)
        : formatPattern(endedAt, DAY_AND_TIME);
      return `${formatPattern(startedAt, DAY_AND_TIME)} – ${end}`;
    },
  };
}
