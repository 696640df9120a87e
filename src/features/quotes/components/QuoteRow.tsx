import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Row, Text } from '../../../shared/ui';
import { formatEuros } from '../decimalFormat';
import { QuoteStatusBadge } from './QuoteStatusBadge';

interface Props {
  quote: Schemas['Quote'];
  title: string;
}

export function QuoteRow({ quote, title }: Props): ReactElement {
  const navigation = useNavigation();
  const { formatDate } = useFormatters();
  return (
    <Row onPress={() => navigation.navigate('Quote', { quoteId: quote.id })}>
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
    </Row>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  reference: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: spacing.sm,
  },
  flexibleText: { flex: 1 },
  amount: { fontWeight: '700' },
});
