import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { getErrorMessage } from '../../../shared/api';
import { Button, InlineMessage } from '../../../shared/ui';
import type { CaptionSaving } from '../hooks/useCaptionSaving';

export function CaptionSaveStatus({
  mutation,
}: Pick<CaptionSaving, 'mutation'>): ReactElement | null {
  const { t } = useTranslation();
  switch (mutation?.status) {
    case 'pending':
      return (
        <InlineMessage
          tone="accent"
          icon="caption"
          message={t('reports.captions.saving')}
        />
      );
    case 'success':
      return (
        <InlineMessage
          tone="success"
          icon="checkCircle"
          message={t('reports.captions.saved', { count: mutation.data.length })}
        />
      );
    case 'error':
      return (
        <>
          <InlineMessage
            message={t('reports.captions.failed', {
              reason: getErrorMessage(t, mutation.error),
            })}
          />
          <Button
            variant="secondary"
            icon="refresh"
            label={t('reports.captions.retry')}
            onPress={() => mutation.mutate(mutation.variables)}
          />
        </>
      );
    default:
      return null;
  }
}
