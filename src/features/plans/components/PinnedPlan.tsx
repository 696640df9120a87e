import { useCallback, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { Chip } from '../../../shared/ui';
import { ChipBar } from '../../observations/components/ChipBar';
import { useToday } from '../../observations/hooks/useToday';
import { getObservationState } from '../../observations/observationState';
import type { PlanSource } from '../planSource';
import { LazyPlanView } from './LazyPlanView';
import { SelectedObservation } from './SelectedObservation';

const FILTERS = ['open', 'resolved', 'all'] as const;
type Filter = (typeof FILTERS)[number];

interface Props {
  plan: PlanSource;
  pins: Schemas['PlanPin'][];
  initialObservationId?: string;
}

/** A plan with its pins, their filter, and the observation of the selected pin. */
export function PinnedPlan({
  plan,
  pins,
  initialObservationId,
}: Props): ReactElement {
  const { t } = useTranslation();
  const today = useToday();
  const [filter, setFilter] = useState<Filter>('all');
  const [selectedId, setSelectedId] = useState(initialObservationId);
  const togglePin = useCallback(
    (id: string) => setSelectedId(current => (current === id ? undefined : id)),
    [],
  );
  const filterPins = (name: Filter): Schemas['PlanPin'][] =>
    pins.filter(({ status }) => name === 'all' || status === name);
  const visiblePins = filterPins(filter).map(pin => ({
    id: pin.observationId,
    number: pin.number,
    x: pin.x,
    y: pin.y,
    state: getObservationState(pin, today),
  }));
  const selectedPin = visiblePins.find(({ id }) => id === selectedId);
  return (
    <>
      <ChipBar label={t('observations.list.status')}>
        {FILTERS.map(name => (
          <Chip
            key={name}
            label={`${t(`observations.list.filters.${name}`)} ${filterPins(name).length}`}
            isSelected={name === filter}
            onPress={() => setFilter(name)}
          />
        ))}
      </ChipBar>
      <LazyPlanView
        plan={plan}
        pins={visiblePins}
        selectedPinId={selectedId}
        onPinPress={togglePin}
      />
      {selectedPin && <SelectedObservation id={selectedPin.id} />}
    </>
  );
}
