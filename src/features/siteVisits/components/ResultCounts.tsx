import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Card, Text } from '../../../shared/ui';
import type { Visit } from '../model';
import { groupByResult } from '../visitRules';

export function ResultCounts({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const observationsByResult = {
    ...groupByResult(visit),
    new: visit.observations,
  };
  return (
    <Card>
      <View style={styles.row}>
        {(['new', 'resolved', 'open'] as const).map((result, index) => (
          <View
            key={result}
            accessible
            style={[styles.cell, index > 0 && styles.dividedCell]}
          >
            <Text variant="display" isTabular maxFontSizeMultiplier={1.3}>
              {observationsByResult[result].length}
            </Text>
            <Text
              variant="secondary"
              color="textMuted"
              maxFontSizeMultiplier={1.3}
            >
              {t(`siteVisits.finish.${result}`)}
            </Text>
          </View>
        ))}
      </View>
    </Card>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: { flexDirection: 'row' },
  cell: { flex: 1, padding: spacing.md },
  dividedCell: { borderLeftWidth: 1, borderLeftColor: colors.border },
}));
