import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from './EmptyState';

export function NoResultsState({ search }: { search: string }): ReactElement {
  const { t } = useTranslation();
  return (
    <EmptyState
      icon="searchOff"
      title={t('common.noResults.title')}
      message={t('common.noResults.message', { search })}
    />
  );
}
