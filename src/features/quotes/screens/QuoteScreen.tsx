import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  Avatar,
  Button,
  Card,
  IconTile,
  ListRow,
  QueryContent,
  Screen,
  ScrollContent,
  Section,
} from '../../../shared/ui';
import { useQuote } from '../api/quotes';
import { QuoteLineRow } from '../components/QuoteLineRow';
import { QuoteNotes } from '../components/QuoteNotes';
import { QuoteSkeleton } from '../components/QuoteSkeleton';
import { QuoteSummary } from '../components/QuoteSummary';
import { QuoteTotals } from '../components/QuoteTotals';
import { useQuoteTitle } from '../hooks/useQuoteTitle';

export function QuoteScreen({
  navigation,
  route,
}: StackScreenProps<'Quote'>): ReactElement {
  const { t } = useTranslation();
  const { quoteId } = route.params;
  const query = useQuote(quoteId);
  const title = useQuoteTitle(query.data?.number);
  const footer = query.data && (
    <Button
      icon="pdf"
      label={t('quotes.pdf.open')}
      onPress={() => navigation.navigate('QuotePdf', { quoteId })}
    />
  );
  return (
    <Screen title={title} footer={footer}>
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
            <QuoteNotes notes={quote.notes} />
          </ScrollContent>
        )}
      </QueryContent>
    </Screen>
  );
}
