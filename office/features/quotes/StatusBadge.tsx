import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TONE_BY_STATUS } from '../../../src/features/quotes/quoteStatuses';
import type { Schemas } from '../../../src/shared/api';
import { Badge } from '../../shared/ui/Badge';

export function StatusBadge({
  status,
}: {
  status: Schemas['QuoteStatus'];
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Badge label={t(`quotes.status.${status}`)} tone={TONE_BY_STATUS[status]} />
  );
}
