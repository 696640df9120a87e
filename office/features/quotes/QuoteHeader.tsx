import { Text } from '@mantine/core';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import type { Schemas } from '../../../src/shared/api';
import { PageHeader } from '../../shared/ui/PageHeader';
import { StatusBadge } from './StatusBadge';

export function QuoteHeader({
  quote,
  actions,
}: {
  quote: Schemas['Quote'];
  actions: ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <PageHeader
      title={t('quotes.numberedTitle', { number: quote.number })}
      overline={
        <Text inherit truncate>
          <Link to={`/projects/${quote.projectId}/quotes`}>
            {t('quotes.project', { code: quote.projectCode })}
          </Link>
          {' · '}
          {quote.isClientVisible ? (
            <Link to={`/clients/${quote.clientId}`}>{quote.clientName}</Link>
          ) : (
            quote.clientName
          )}
        </Text>
      }
      badge={<StatusBadge status={quote.status} />}
      actions={actions}
    />
  );
}
