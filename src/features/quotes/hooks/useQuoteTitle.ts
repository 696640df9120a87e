import { useTranslation } from 'react-i18next';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';

/** Returns the screen title of a quote, whose `number` is unknown until it is loaded. */
export function useQuoteTitle(number: string | undefined): string {
  const { t } = useTranslation();
  // A narrow header would truncate the number after the word.
  const isNarrow = useIsNarrowLayout();
  if (!number) {
    return t('quotes.detailTitle');
  }
  return isNarrow ? number : t('quotes.numberedTitle', { number });
}
