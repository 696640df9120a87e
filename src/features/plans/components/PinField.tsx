import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import { Field, Touchable, useSheet } from '../../../shared/ui';
import type { PlanSource } from '../planSource';
import { PinPicker } from './PinPicker';
import { PlanExcerpt } from './PlanExcerpt';

interface Props {
  value: Schemas['Pin'] | undefined;
  /** The first is offered while there is no pin. Without any, the field is hidden. */
  plans: PlanSource[];
  onChange(value: Schemas['Pin'] | undefined): void;
}

export function PinField({
  value,
  plans,
  onChange,
}: Props): ReactElement | null {
  const { t } = useTranslation();
  const picker = useSheet<PlanSource>();
  const pinnedPlan = plans.find(({ id }) => id === value?.planId);
  const plan = pinnedPlan ?? plans[0];
  if (!plan) {
    return null;
  }
  return (
    <Field
      label={joinDetails(t('plans.position.label'), pinnedPlan?.name)}
      hint={pinnedPlan ? undefined : t('plans.position.empty')}
    >
      <Touchable
        aria-label={t(`plans.position.${pinnedPlan ? 'change' : 'choose'}`)}
        onPress={() => {
          Keyboard.dismiss();
          picker.open(plan);
        }}
      >
        <PlanExcerpt
          plan={plan}
          pin={pinnedPlan && value && { ...value, state: 'open' }}
        />
      </Touchable>
      {picker.subject && (
        <PinPicker
          key={picker.key}
          {...picker.props}
          plans={plans}
          initialPlan={picker.subject}
          value={value}
          onChange={onChange}
        />
      )}
    </Field>
  );
}
