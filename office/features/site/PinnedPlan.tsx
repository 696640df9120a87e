import { Button, Group, Switch, Text } from '@mantine/core';
import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router';
import { getObservationState } from '../../../src/features/observations/observationState';
import { usePlanPins } from '../../../src/features/plans/api/plans';
import type { PlanSource } from '../../../src/features/plans/planSource';
import { getErrorMessage } from '../../../src/shared/api';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { useRecordLink } from '../../shared/useRecordLink';
import { useSearchParam } from '../../shared/useSearchParam';
import { useToday } from '../observations/useToday';
import { PinMarker } from './PinMarker';
import styles from './PinnedPlan.module.css';
import { PinAnchor, PlanViewer } from './PlanViewer';

/** A plan whose pins open their observations. */
export function PinnedPlan({ source }: { source: PlanSource }): ReactElement {
  const { t } = useTranslation();
  const navigate = useNavigate();
  const today = useToday();
  const getObservationLink = useRecordLink('observation');
  const [selectedId] = useSearchParam('observation', '');
  const [pinFilter, setPinFilter] = useSearchParam('pins', 'open', [
    'open',
    'all',
  ]);
  const switchRef = useRef<HTMLInputElement>(null);
  // Translating once saves a lookup for each of hundreds of pins.
  const stateLabels = t('observations.state', { returnObjects: true });
  const query = usePlanPins(source.id);
  const pins = (query.data ?? []).filter(
    ({ status, observationId }) =>
      pinFilter === 'all' || status === 'open' || observationId === selectedId,
  );

  return (
    <>
      {query.error && !query.data && (
        <InlineMessage
          tone="danger"
          action={
            <Button variant="default" size="xs" onClick={() => query.refetch()}>
              {t('common.retry')}
            </Button>
          }
        >
          {t('office.site.pinsFailed')} {getErrorMessage(t, query.error)}
        </InlineMessage>
      )}
      <PlanViewer source={source} height="clamp(320px, 48dvh, 640px)">
        {pins.length > 0 && (
          <Button
            size="xs"
            className={styles.skipButton}
            onClick={() => switchRef.current?.focus()}
          >
            {t('office.site.skipPins')}
          </Button>
        )}
        {pins.map(pin => {
          const state = getObservationState(pin, today);
          return (
            <PinAnchor key={pin.observationId} point={pin}>
              <button
                type="button"
                className={styles.pin}
                onClick={() =>
                  navigate(getObservationLink(pin.observationId), {
                    preventScrollReset: true,
                  })
                }
                aria-current={pin.observationId === selectedId}
                aria-label={t('plans.pin', {
                  number: pin.number,
                  state: stateLabels[state],
                })}
              >
                <PinMarker number={pin.number} state={state} />
              </button>
            </PinAnchor>
          );
        })}
      </PlanViewer>
      <Group justify="space-between" gap="sm">
        <Switch
          ref={switchRef}
          label={t('office.site.showResolved')}
          checked={pinFilter === 'all'}
          onChange={event =>
            setPinFilter(event.target.checked ? 'all' : 'open')
          }
        />
        <Text size="xs" c="dimmed">
          {t('office.site.viewer.hint')}
        </Text>
      </Group>
    </>
  );
}
