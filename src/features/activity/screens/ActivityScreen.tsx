import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RowList, Screen } from '../../../shared/ui';
import { useActivityRows } from '../hooks/useActivityRows';

export function ActivityScreen(): ReactElement {
  const { t } = useTranslation();
  const activityRows = useActivityRows();
  return (
    <Screen title={t('activity.title')}>
      <RowList {...activityRows} />
    </Screen>
  );
}
