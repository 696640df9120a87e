import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useApi, type Schemas } from '../../../shared/api';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { spacing } from '../../../shared/theme';
import {
  IconButton,
  QueryContent,
  Screen,
  Skeleton,
  SkeletonBlock,
} from '../../../shared/ui';
import { usePlan, usePlanPins } from '../api/plans';
import { PinCheckNotice } from '../components/PinCheckNotice';
import { PinnedPlan } from '../components/PinnedPlan';
import { PlanMenu } from '../components/PlanMenu';
import { UnavailablePlan } from '../components/UnavailablePlan';
import { toPlanSource } from '../planSource';

export function PlanScreen({
  route,
  navigation,
}: StackScreenProps<'Plan'>): ReactElement {
  const { planId, observationId } = route.params;
  const { t } = useTranslation();
  const api = useApi();
  const planQuery = usePlan(planId);
  const pinsQuery = usePlanPins(planId);
  const skeleton = (
    <Skeleton style={styles.skeleton}>
      <SkeletonBlock height={260} />
    </Skeleton>
  );

  function renderActions(plan: Schemas['Plan']): ReactElement {
    const isPdf = /\.pdf(\.p7m)?$/i.test(plan.fileName ?? '');
    return (
      <>
        {!plan.isMissing && (
          <IconButton
            icon={isPdf ? 'pdf' : 'image'}
            label={t(isPdf ? 'plans.openPdf' : 'plans.openFile')}
            onPress={() =>
              navigation.push('FilePreview', {
                fileId: plan.fileId,
                pageNumber: plan.page,
              })
            }
          />
        )}
        <PlanMenu plan={plan} />
      </>
    );
  }

  function renderPlan(plan: Schemas['Plan']): ReactElement {
    const source = toPlanSource(api, plan);
    if (!source) {
      return <UnavailablePlan plan={plan} />;
    }
    return (
      <>
        {plan.needsPinCheck && <PinCheckNotice plan={plan} />}
        <QueryContent query={pinsQuery} skeleton={skeleton}>
          {pins => (
            <PinnedPlan
              plan={source}
              pins={pins}
              initialObservationId={observationId}
            />
          )}
        </QueryContent>
      </>
    );
  }

  return (
    <Screen
      title={planQuery.data?.name ?? t('plans.detailTitle')}
      rightAction={planQuery.data && renderActions(planQuery.data)}
    >
      <QueryContent query={planQuery} skeleton={skeleton}>
        {renderPlan}
      </QueryContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  skeleton: { flex: 1, justifyContent: 'center', padding: spacing.lg },
});
