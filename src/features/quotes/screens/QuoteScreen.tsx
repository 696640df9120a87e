import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Avatar,
  Card,
  IconTile,
  ListRow,
  QueryContent,
  Screen,
  ScrollContent,
  Section,
} from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import { useQuote } from '../api/quotes';
import { QuoteLineRow } from '../components/QuoteLineRow';
import { QuoteSkeleton } from '../components/QuoteSkeleton';
import { QuoteSummary } from '../components/QuoteSummary';
import { QuoteTotals } from '../components/QuoteTotals';

export function QuoteScreen({
  navigation,
  route,
}: StackScreenProps<'Quote'>): ReactElement {
  const { t } = useTranslation();
  const query = useQuote(route.params.quoteId);
  const number = query.data?.number;
  // A narrow header would truncate the number after the word.
  const isNarrow = useIsNarrowLayout();
  const numberedTitle = isNarrow
    ? number
    : t('quotes.numberedTitle', { number });
  return (
    <Screen title={number ? numberedTitle : t('quotes.detailTitle')}>
      <QueryContent query={query} skeleton={<QuoteSkeleton />}>
        {quote => (
          <ScrollContent onRefresh={query.refetch}>
            <QuoteSummary quote={quote} />
            <Card>
              <ListRow
                title={quote.projectTitle}
                subtitle={t('quotes.project', { code: quote.projectCode })}
                leading={<IconTile icon="folderFilled" />}
                onPress={() =>
                  navigation.navigate('Project', { projectId: quote.projectId })
                }
              />
              <ListRow
                title={quote.clientName}
                subtitle={t('quotes.client')}
                leading={<Avatar name={quote.clientName} />}
                onPress={
                  quote.isClientVisible
                    ? () =>
                        navigation.navigate('Client', {
                          clientId: quote.clientId,
                        })
                    : undefined
                }
              />
            </Card>
            <Section title={t('quotes.lines')}>
              <Card role={quote.lines.length > 0 ? 'list' : undefined}>
                {quote.lines.map((line, index) => (
                  <QuoteLineRow
                    key={index}
                    line={line}
                    lineNumber={index + 1}
                  />
                ))}
                {quote.lines.length === 0 && (
                  <ListRow title={t('quotes.noLines')} titleColor="textMuted" />
                )}
              </Card>
            </Section>
            <QuoteTotals quote={quote} />
          </ScrollContent>
        )}
      </QueryContent>
    </Screen>
  );
}
