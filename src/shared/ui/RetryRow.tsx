import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage } from '../api';
import { ListRow } from './ListRow';
import { TextButton } from './TextButton';

/** The error state of one card on a screen that has other content. */
export function RetryRow({
  query,
}: {
  query: { error: unknown; refetch(): unknown };
}): ReactElement {
  const { t } = useTranslation();
  return (
    <ListRow
      title={t('common.loadFailed')}
      subtitle={getErrorMessage(t, query.error)}
      trailing={
        <TextButton label={t('common.retry')} onPress={query.refetch} />
      }
    />
  );
}
