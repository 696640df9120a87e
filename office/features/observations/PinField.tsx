import { Button, Group, NativeSelect, Stack, Text } from '@mantine/core';
import { useRef, useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { toPlanSource } from '../../../src/features/plans/planSource';
import { useApi, type Schemas } from '../../../src/shared/api';
import { useSearchParam } from '../../shared/useSearchParam';
import { PinMarker } from '../site/PinMarker';
import { PinAnchor, PlanViewer } from '../site/PlanViewer';

interface Props {
  plans: Schemas['Plan'][];
  /** Undefined for a new observation. */
  number: number | undefined;
}

/** Edits the enclosing form's `pin`. It is absent while the project has no plan that can be shown. */
export function PinField({ plans, number }: Props): ReactElement | null {
  const { t } = useTranslation();
  const api = useApi();
  const { field } = useController<{ pin: Schemas['Pin'] | null }, 'pin'>({
    name: 'pin',
  });
  const pin = field.value;
  const [openPlanId] = useSearchParam('plan', '');
  const [planId, setPlanId] = useState(pin?.planId ?? openPlanId);
  const selectRef = useRef<HTMLSelectElement>(null);
  const sources = plans.flatMap(plan => toPlanSource(api, plan) ?? []);
  const source = sources.find(({ id }) => id === planId) ?? sources[0];
  if (!source) {
    return null;
  }
  return (
    <Stack gap="sm">
      <Group align="flex-end" gap="sm" wrap="nowrap">
        <NativeSelect
          ref={selectRef}
          label={t('plans.position.label')}
          data={sources.map(({ id, name }) => ({ value: id, label: name }))}
          value={source.id}
          onChange={event => setPlanId(event.target.value)}
          flex={1}
        />
        {pin && (
          <Button
            variant="default"
            onClick={() => {
              field.onChange(null);
              selectRef.current?.focus();
            }}
          >
            {t('plans.position.remove')}
          </Button>
        )}
      </Group>
      <PlanViewer
        key={source.id}
        source={source}
        height={320}
        onPointSelect={point => field.onChange({ planId: source.id, ...point })}
      >
        {pin?.planId === source.id && (
          <PinAnchor point={pin}>
            <PinMarker number={number} state="open" />
          </PinAnchor>
        )}
      </PlanViewer>
      <Text size="xs" c="dimmed">
        {t('office.observations.pinHint')}
      </Text>
    </Stack>
  );
}
