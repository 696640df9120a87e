import { Anchor, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TotalsCard } from '../TotalsCard';
import type { LiveTotals } from './useLiveTotals';

const PLACEHOLDER_BY_STATUS = {
  current: undefined,
  pending: '…',
  invalid: '–',
  failed: '–',
};

export function LiveTotalsCard({
  totals,
}: {
  totals: LiveTotals;
}): ReactElement {
  const { t } = useTranslation();
  const { status, result, retry } = totals;
  return (
    <TotalsCard
      totals={result}
      placeholder={PLACEHOLDER_BY_STATUS[status]}
      footer={
        <Text role="status" size="xs" c="dimmed">
          {(status === 'invalid' || status === 'failed') &&
            t(`office.quotes.totals.${status}`)}{' '}
          {status === 'failed' && (
            <Anchor
              component="button"
              type="button"
              inherit
              fw={700}
              onClick={retry}
            >
              {t('common.retry')}
            </Anchor>
          )}
        </Text>
      }
    />
  );
}
