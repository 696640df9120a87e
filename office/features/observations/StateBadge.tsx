import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  STATE_TONES,
  type ObservationState,
} from '../../../src/features/observations/observationState';
import { Badge } from '../../shared/ui/Badge';

export function StateBadge({
  state,
}: {
  state: ObservationState;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Badge label={t(`observations.state.${state}`)} tone={STATE_TONES[state]} />
  );
}
