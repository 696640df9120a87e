import {
  differenceInCalendarDays,
  differenceInMinutes,
  format,
  isSameYear,
  isThisYear,
  parseISO,
} from 'date-fns';
import { enGB } from 'date-fns/locale/en-GB';
import { it } from 'date-fns/locale/it';
import type { TFunction } from 'i18next';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';

/** A Date, or an ISO 8601 date or timestamp from the API. A date without a time is a local calendar day. */
type DateInput = Date | string;

const NO_BREAK_SPACE = '\u00A0';

export interface Formatters {
  /** Applies a date-fns pattern in the user's language, with a capital first letter. */
  formatPattern(value: DateInput, pattern: string): string;
  /** 4 Mar 2026 */
  formatDate(value: DateInput): string;
  /** 4 Mar, with the year unless it is the current one. */
  formatShortDate(value: DateInput): string;
  /** 4 Mar 2026, 09:30 */
  formatDateAndTime(value: DateInput): string;
  /** March 2026 */
  formatMonth(value: DateInput): string;
  /** 09:30 */
  formatTime(value: DateInput): string;
  /** Today, Yesterday, Tomorrow, or Friday 8 January, with the year unless it is the current one. */
  formatDay(value: DateInput, now: Date): string;
  /** Tomorrow, 09:30 */
  formatDayAndTime(value: DateInput, now: Date): string;
  /** 12 min ago, yesterday, or the date. It starts in lower case. */
  formatElapsedTime(value: DateInput, now: Date): string;
  /** 1.2 MB */
  formatFileSize(sizeBytes: number): string;
  /** 350 m or 1.2 km */
  formatDistance(meters: number): string;
}

export function capitalize(text: string): string {
  return text.charAt(0).toUpperCase() + text.slice(1);
}

function toDate(value: DateInput): Date {
  return typeof value === 'string' ? parseISO(value) : value;
}

export function createFormatters(t: TFunction, language: string): Formatters {
  const isItalian = language === 'it';
  const locale = isItalian ? it : enGB;

  function formatPattern(value: DateInput, pattern: string): string {
    return capitalize(format(toDate(value), pattern, { locale }));
  }

  function formatDate(value: DateInput): string {
    return formatPattern(value, 'd MMM yyyy');
  }

  function formatDay(value: DateInput, now: Date): string {
    const date = toDate(value);
    switch (differenceInCalendarDays(date, now)) {
      case -1:
        return capitalize(t('common.time.yesterday'));
      case 0:
        return capitalize(t('common.time.today'));
      case 1:
        return capitalize(t('common.time.tomorrow'));
      default:
        return formatPattern(
          date,
          isSameYear(date, now) ? 'EEEE d MMMM' : 'EEEE d MMMM yyyy',
        );
    }
  }

  function formatQuantity(quantity: number, unit: string): string {
    const digits = quantity.toFixed(quantity < 9.95 ? 1 : 0);
    return `${isItalian ? digits.replace('.', ',') : digits}${NO_BREAK_SPACE}${unit}`;
  }

  return {
    formatPattern,
    formatDate,
    formatShortDate: value =>
      isThisYear(toDate(value))
        ? formatPattern(value, 'd MMM')
        : formatDate(value),
    formatDateAndTime: value => formatPattern(value, 'd MMM yyyy, HH:mm'),
    formatMonth: value => formatPattern(value, 'LLLL yyyy'),
    formatTime: value => formatPattern(value, 'HH:mm'),
    formatDay,
    formatDayAndTime: (value, now) =>
      `${formatDay(value, now)}, ${formatPattern(value, 'HH:mm')}`,
    formatElapsedTime(value, now) {
      const minutes = differenceInMinutes(now, toDate(value));
      const days = differenceInCalendarDays(now, toDate(value));
      if (minutes < 1) {
        return t('common.time.justNow');
      }
      if (minutes < 60) {
        return t('common.time.minutesAgo', { count: minutes });
      }
      if (days === 0) {
        return t('common.time.hoursAgo', { count: Math.floor(minutes / 60) });
      }
      if (days === 1) {
        return t('common.time.yesterday');
      }
      return days < 7
        ? t('common.time.daysAgo', { count: days })
        : formatDate(value);
    },
    formatFileSize(sizeBytes) {
      const kilobytes = Math.ceil(sizeBytes / 1000);
      if (kilobytes < 1000) {
        return `${kilobytes}${NO_BREAK_SPACE}kB`;
      }
      return Math.round(sizeBytes / 1e6) < 1000
        ? formatQuantity(sizeBytes / 1e6, 'MB')
        : formatQuantity(sizeBytes / 1e9, 'GB');
    },
    formatDistance(meters) {
      const roundedMeters = Math.round(meters / 10) * 10;
      return roundedMeters < 1000
        ? `${roundedMeters}${NO_BREAK_SPACE}m`
        : formatQuantity(meters / 1000, 'km');
    },
  };
}

export function useFormatters(): Formatters {
  const { t, i18n } = useTranslation();
  return useMemo(() => createFormatters(t, i18n.language), [t, i18n.language]);
}
