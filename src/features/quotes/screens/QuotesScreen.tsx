import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { spacing } from '../../../shared/theme';
import {
  Chip,
  Divider,
  EmptyState,
  PagedList,
  Screen,
} from '../../../shared/ui';
import { useQuoteList } from '../api/quotes';
import { QuoteRow } from '../components/QuoteRow';
import { QuoteRowsSkeleton } from '../components/QuoteSkeleton';
import { QUOTE_STATUSES } from '../quoteStatuses';

const FILTERS = ['all', ...QUOTE_STATUSES] as const;

export function QuotesScreen(): ReactElement {
  const { t } = useTranslation();
  const [filter, setFilter] = useState<(typeof FILTERS)[number]>('all');
  const status = filter === 'all' ? undefined : filter;
  const query = useQuoteList({ status });
  return (
    <Screen title={t('quotes.title')}>
      <ScrollView
        horizontal
        role="radiogroup"
        aria-label={t('quotes.filterLabel')}
        showsHorizontalScrollIndicator={false}
        style={styles.filterBar}
        contentContainerStyle={styles.filters}
      >
        {FILTERS.map(option => (
          <Chip
            key={option}
            label={t(`quotes.filters.${option}`)}
            isSelected={option === filter}
            onPress={() => setFilter(option)}
          />
        ))}
      </ScrollView>
      <Divider />
      <PagedList
        key={filter}
        query={query}
        renderItem={quote => (
          <QuoteRow quote={quote} title={quote.projectTitle} />
        )}
        skeleton={<QuoteRowsSkeleton />}
        emptyState={
          <EmptyState
            icon="quote"
            title={t(`quotes.empty.${filter}`)}
            message={t(
              status
                ? 'quotes.empty.filterMessage'
                : 'quotes.empty.studioMessage',
            )}
          />
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  filterBar: { flexGrow: 0, flexShrink: 0 },
  filters: {
    gap: 6,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
  },
});
