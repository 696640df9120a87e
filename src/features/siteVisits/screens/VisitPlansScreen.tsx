import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { spacing } from '../../../shared/theme';
import { Card, Chip, Screen, Text } from '../../../shared/ui';
import { BottomBar } from '../../files/components/BottomBar';
import { ChipGroup } from '../../observations/components/ChipGroup';
import { useToday } from '../../observations/hooks/useToday';
import { getObservationState } from '../../observations/observationState';
import { LazyPlanView } from '../../plans/components/LazyPlanView';
import { CheckRow } from '../components/CheckRow';
import { NewObservationRow } from '../components/NewObservationRow';
import { usePlanSources, useSnapshot } from '../hooks/useSiteCopy';
import { useVisit } from '../hooks/useVisit';
import type { EarlierObservation, NewObservation } from '../model';
import { findCheck, listEarlierObservations } from '../visitRules';

/** The plans with the visit's pins, for walking the site from one observation to the next. */
export function VisitPlansScreen({
  route,
}: StackScreenProps<'VisitPlans'>): ReactElement {
  const { t } = useTranslation();
  const today = useToday();
  const visit = useVisit(route.params.visitId);
  const { projectId } = visit.destination;
  const snapshot = useSnapshot(visit);
  const plans = usePlanSources(projectId, snapshot);
  const [planId, setPlanId] = useState<string>();
  const [selectedId, setSelectedId] = useState<string>();
  const plan = plans.find(({ id }) => id === planId) ?? plans[0];
  const observations = [
    ...listEarlierObservations(visit, snapshot),
    ...visit.observations,
  ].filter(({ pin }) => pin && pin.planId === plan?.id);
  const pins = observations.map(observation => ({
    ...observation.pin!,
    id: observation.id,
    number: 'number' in observation ? observation.number : undefined,
    state: getObservationState(
      {
        status: findCheck(visit, observation.id)?.status ?? 'open',
        dueDate: observation.dueDate,
      },
      today,
    ),
  }));
  const selection = observations.find(({ id }) => id === selectedId);

  function renderRow(
    observation: EarlierObservation | NewObservation,
  ): ReactElement {
    return 'photos' in observation ? (
      <CheckRow
        visitId={visit.id}
        projectId={projectId}
        observation={observation}
        check={findCheck(visit, observation.id)}
      />
    ) : (
      <NewObservationRow
        visitId={visit.id}
        observation={observation}
        planName={undefined}
      />
    );
  }

  return (
    <Screen title={plan?.name ?? t('siteVisits.plans')}>
      {plans.length > 1 && (
        <View style={styles.plans}>
          <ChipGroup label={t('siteVisits.plans')}>
            {plans.map(({ id, name }) => (
              <Chip
                key={id}
                label={name}
                isSelected={id === plan?.id}
                onPress={() => setPlanId(id)}
              />
            ))}
          </ChipGroup>
        </View>
      )}
      {plan && (
        <LazyPlanView
          plan={plan}
          pins={pins}
          selectedPinId={selectedId}
          onPinPress={setSelectedId}
        />
      )}
      <BottomBar>
        {selection ? (
          <Card>{renderRow(selection)}</Card>
        ) : (
          <Text color="textMuted" isCentered>
            {t(pins.length > 0 ? 'siteVisits.pinHint' : 'siteVisits.noPins')}
          </Text>
        )}
      </BottomBar>
    </Screen>
  );
}

const styles = StyleSheet.create({
  plans: { paddingHorizontal: spacing.lg, paddingVertical: spacing.xs },
});
