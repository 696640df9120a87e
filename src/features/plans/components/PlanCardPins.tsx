import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useToday } from '../../observations/hooks/useToday';
import { getObservationState } from '../../observations/observationState';
import { usePlanPins } from '../api/plans';
import { getPinBoxStyle, PinMarker } from './PinMarker';

// More would hide the plan.
const MAX_PIN_COUNT = 20;

/** Draws a plan's latest open pins, small, over a parent that has the plan's shape. */
export function PlanCardPins({ planId }: { planId: string }): ReactElement[] {
  const today = useToday();
  const pins = usePlanPins(planId).data ?? [];
  return pins
    .filter(({ status }) => status === 'open')
    .slice(-MAX_PIN_COUNT)
    .map(pin => (
      <View key={pin.observationId} style={[getPinBoxStyle(pin), styles.pin]}>
        <PinMarker
          number={pin.number}
          state={getObservationState(pin, today)}
        />
      </View>
    ));
}

const styles = StyleSheet.create({ pin: { transform: [{ scale: 0.5 }] } });
