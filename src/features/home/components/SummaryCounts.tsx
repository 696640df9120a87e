import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Card, Text, Touchable } from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';

interface CountCellProps {
  subject: 'projects' | 'appointments' | 'reminders';
  count: number;
  onPress(): void;
}

function CountCell({ subject, count, onPress }: CountCellProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const isNarrow = useIsNarrowLayout();
  const label = t(`home.counts.${subject}`, { count });
  return (
    <Touchable
      aria-label={`${count} ${label}`}
      feedback="highlight"
      onPress={onPress}
      style={isNarrow ? styles.rowCell : styles.cell}
    >
      <Text
        variant="title"
        isTabular
        maxFontSizeMultiplier={1.3}
        style={styles.count}
      >
        {count}
      </Text>
      <Text
        variant="secondary"
        color="textMuted"
        style={isNarrow ? styles.rowLabel : styles.label}
      >
        {label}
      </Text>
    </Touchable>
  );
}

export function SummaryCounts({
  summary,
}: {
  summary: Schemas['HomeSummary'];
}): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const device = useDevice();
  const isNarrow = useIsNarrowLayout();
  return (
    <Card>
      <View style={!isNarrow && styles.cells}>
        <CountCell
          subject="projects"
          count={summary.projectsInProgressCount}
          onPress={() =>
            navigation.navigate('Tabs', {
              screen: 'Projects',
              params: { view: 'list', listKey: device.createUuid() },
            })
          }
        />
        <View style={styles.separator} />
        <CountCell
          subject="appointments"
          count={summary.appointmentCount}
          onPress={() =>
            navigation.navigate('Tabs', {
              screen: 'Calendar',
              params: { showToday: true },
            })
          }
        />
        <View style={styles.separator} />
        <CountCell
          subject="reminders"
          count={summary.dueReminderCount}
          onPress={() => navigation.navigate('Reminders')}
        />
      </View>
    </Card>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  cells: { flexDirection: 'row' },
  cell: {
    flex: 1,
    paddingVertical: spacing.md,
    paddingLeft: spacing.md,
    paddingRight: 2,
  },
  rowCell: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: 6,
  },
  separator: { minWidth: 1, minHeight: 1, backgroundColor: colors.border },
  rowLabel: { flex: 1 },
  count: { minWidth: 48, fontSize: 26, lineHeight: 32 },
  label: { fontSize: 12, lineHeight: 16 },
}));
