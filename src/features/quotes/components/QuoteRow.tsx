import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Text, Touchable } from '../../../shared/ui';
import { formatEuros } from '../decimalFormat';
import { QuoteStatusBadge } from './QuoteStatusBadge';

interface Props {
  quote: Schemas['Quote'];
  title: string;
}

export function QuoteRow({ quote, title }: Props): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const { formatDate } = useFormatters();
  return (
    <Touchable
      feedback="highlight"
      onPress={() => navigation.navigate('Quote', { quoteId: quote.id })}
      style={styles.row}
    >
      <View style={styles.line}>
        <View style={styles.reference}>
          <Text variant="label" color="textMuted" isTabular>
            {quote.number}
          </Text>
          <Text variant="secondary" color="textMuted">
            {formatDate(quote.issuedAt)}
          </Text>
        </View>
        <QuoteStatusBadge status={quote.status} />
      </View>
      <Text variant="rowTitle" numberOfLines={2}>
        {title}
      </Text>
      <View style={styles.line}>
        <Text
          variant="secondary"
          color="textMuted"
          numberOfLines={1}
          style={styles.flexibleText}
        >
          {quote.clientName}
        </Text>
        <Text variant="rowTitle" isTabular style={styles.amount}>
          {formatEuros(quote.grossTotal)}
        </Text>
      </View>
    </Touchable>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: {
    gap: 2,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    backgroundColor: colors.surface,
  },
  line: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  reference: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: spacing.sm,
  },
  flexibleText: { flex: 1 },
  amount: { fontWeight: '700' },
}));
