import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Badge } from '../../../shared/ui';
import { STATE_TONES, type ObservationState } from '../observationState';

export function ObservationBadge({
  state,
}: {
  state: ObservationState;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <Badge label={t(`observations.state.${state}`)} tone={STATE_TONES[state]} />
  );
}
