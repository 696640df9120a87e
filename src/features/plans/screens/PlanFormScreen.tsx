import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RecordFormPlaceholder } from '../../../shared/forms/RecordFormPlaceholder';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { useFile } from '../../files/api/files';
import { usePlan } from '../api/plans';
import { PlanForm } from '../components/PlanForm';

export function PlanFormScreen({
  route,
}: StackScreenProps<'PlanForm'>): ReactElement {
  const { fileId, planId } = route.params;
  const { t } = useTranslation();
  const fileQuery = useFile(fileId);
  const planQuery = usePlan(planId);
  if (fileQuery.data && (!planId || planQuery.data)) {
    return <PlanForm file={fileQuery.data} plan={planQuery.data} />;
  }
  return (
    <RecordFormPlaceholder
      title={t('plans.detailTitle')}
      query={fileQuery.data ? planQuery : fileQuery}
    />
  );
}
