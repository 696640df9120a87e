import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { Badge } from '../../../shared/ui';
import { TONE_BY_STATUS } from '../quoteStatuses';

export function QuoteStatusBadge({
  status,
}: {
  status: Schemas['QuoteStatus'];
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Badge label={t(`quotes.status.${status}`)} tone={TONE_BY_STATUS[status]} />
  );
}
