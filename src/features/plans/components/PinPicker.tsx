import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Chip, Sheet, Text } from '../../../shared/ui';
import { ButtonRow } from '../../files/components/ButtonRow';
import { ChipBar } from '../../observations/components/ChipBar';
import type { PlanSource } from '../planSource';
import { LazyPlanView } from './LazyPlanView';

interface Props {
  isVisible: boolean;
  plans: PlanSource[];
  initialPlan: PlanSource;
  value: Schemas['Pin'] | undefined;
  /** Called for every tap on a plan. */
  onChange(value: Schemas['Pin'] | undefined): void;
  onClose(): void;
}

export function PinPicker({
  plans,
  initialPlan,
  value,
  onChange,
  ...sheetProps
}: Props): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const [planId, setPlanId] = useState(initialPlan.id);
  const plan = plans.find(({ id }) => id === planId) ?? initialPlan;
  return (
    <Sheet {...sheetProps} title={t('plans.position.label')} isFullHeight>
      {plans.length > 1 && (
        <ChipBar label={t('plans.title')}>
          {plans.map(({ id, name }) => (
            <Chip
              key={id}
              label={name}
              isSelected={id === plan.id}
              onPress={() => setPlanId(id)}
            />
          ))}
        </ChipBar>
      )}
      <View style={styles.plan}>
        <LazyPlanView
          plan={plan}
          pins={
            value?.planId === plan.id
              ? [{ id: plan.id, x: value.x, y: value.y, state: 'open' }]
              : []
          }
          onPointPress={point => onChange({ planId: plan.id, ...point })}
        />
      </View>
      <View style={[styles.footer, { marginBottom: insets.bottom }]}>
        <Text variant="secondary" color="textMuted" isCentered>
          {t('plans.position.hint')}
        </Text>
        <ButtonRow
          buttons={[
            {
              label: t('plans.position.remove'),
              variant: 'secondary',
              isDisabled: !value,
              onPress: () => onChange(undefined),
            },
            { label: t('common.done'), onPress: sheetProps.onClose },
          ]}
        />
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  plan: { flex: 1 },
  footer: { gap: spacing.md, padding: spacing.lg },
});
