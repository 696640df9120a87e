import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Card, IconTile, ListRow, Section } from '../../../shared/ui';
import { PlanCard } from '../../plans/components/PlanCard';

interface Props {
  projectId: string;
  plans: Schemas['Plan'][];
}

export function PlansSection({ projectId, plans }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const addPlan = (): void => navigation.navigate('PlanFiles', { projectId });
  return (
    <Section
      title={t('plans.title')}
      action={{ label: t('site.plans.add'), onPress: addPlan }}
    >
      {plans.length === 0 ? (
        <Card>
          <ListRow
            title={t('site.plans.empty.title')}
            subtitle={t('site.plans.empty.message')}
            showsFullText
            leading={<IconTile icon="plan" tone="textMuted" />}
          />
        </Card>
      ) : (
        <View style={styles.grid}>
          {plans.map(plan => (
            <View key={plan.id} style={styles.cell}>
              <PlanCard plan={plan} />
            </View>
          ))}
        </View>
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -spacing.xs },
  cell: { width: '50%', padding: spacing.xs },
});
