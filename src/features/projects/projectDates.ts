import type { TFunction } from 'i18next';
import type { Schemas } from '../../shared/api';

export function formatProjectDates(
  t: TFunction,
  formatDate: (date: string) => string,
  { startDate, endDate }: Pick<Schemas['Project'], 'startDate' | 'endDate'>,
): string {
  return endDate
    ? `${formatDate(startDate)} – ${formatDate(endDate)}`
    : t('projectDetail.startDate', { date: formatDate(startDate) });
}
