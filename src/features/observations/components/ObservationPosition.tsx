import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useApi, type Schemas } from '../../../shared/api';
import {
  InlineMessage,
  Skeleton,
  SkeletonBlock,
  Touchable,
} from '../../../shared/ui';
import { usePlan } from '../../plans/api/plans';
import { PlanExcerpt } from '../../plans/components/PlanExcerpt';
import type { PinAppearance } from '../../plans/components/PinMarker';
import { toPlanSource } from '../../plans/planSource';

interface Props extends PinAppearance {
  observationId: string;
  pin: Schemas['Pin'];
}

/** The plan around an observation's pin. It opens the plan, which explains a missing image. */
export function ObservationPosition({
  observationId,
  pin,
  ...appearance
}: Props): ReactElement {
  const { t } = useTranslation();
  const api = useApi();
  const navigation = useNavigation();
  const { data: plan, isPending } = usePlan(pin.planId);
  const source = plan && toPlanSource(api, plan);
  if (isPending) {
    return (
      <Skeleton>
        <SkeletonBlock height={148} />
      </Skeleton>
    );
  }
  const reason = plan?.isMissing ? 'plans.missing.title' : 'plans.imageFailed';
  return (
    <Touchable
      aria-label={source && t('observations.detail.openPlan')}
      onPress={() =>
        navigation.dispatch(
          StackActions.push('Plan', { planId: pin.planId, observationId }),
        )
      }
    >
      {source ? (
        <PlanExcerpt plan={source} pin={{ ...pin, ...appearance }} />
      ) : (
        <InlineMessage tone="warning" icon="warning" message={t(reason)} />
      )}
    </Touchable>
  );
}
