import type { ReactElement } from 'react';
import type { ObservationState } from '../../../src/features/observations/observationState';
import { usePlan } from '../../../src/features/plans/api/plans';
import { toPlanSource } from '../../../src/features/plans/planSource';
import { useApi, type Schemas } from '../../../src/shared/api';
import { PinMarker } from './PinMarker';
import styles from './PlanExcerpt.module.css';

interface Props {
  pin: Schemas['Pin'];
  number: number;
  state: ObservationState;
}

/** Shows the surroundings of a pin, unless its plan has no image. */
export function PlanExcerpt({
  pin,
  number,
  state,
}: Props): ReactElement | null {
  const api = useApi();
  const { data: plan, isPending } = usePlan(pin.planId);
  const source = plan && toPlanSource(api, plan);
  if (!source && !isPending) {
    return null;
  }
  return (
    <div className={styles.excerpt}>
      {source && (
        <img
          src={source.image.uri}
          alt=""
          style={{ translate: `${-pin.x * 100}% ${-pin.y * 100}%` }}
        />
      )}
      <PinMarker number={number} state={state} />
    </div>
  );
}
