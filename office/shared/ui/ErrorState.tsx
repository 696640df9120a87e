import { Button, Paper } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  getErrorMessage,
  hasErrorCode,
  isNotFoundError,
} from '../../../src/shared/api';
import { EmptyState } from './EmptyState';
import styles from './ErrorState.module.css';

interface Props {
  error: unknown;
  onRetry(): unknown;
}

export function ErrorState({ error, onRetry }: Props): ReactElement {
  const { t } = useTranslation();
  // A read is invalid only if the URL has a malformed ID.
  if (isNotFoundError(error) || hasErrorCode(error, 'invalid_input')) {
    return (
      <Paper withBorder className={styles.card}>
        <EmptyState
          icon="hidden"
          title={t('common.unavailable.title')}
          message={t('common.unavailable.message')}
        />
      </Paper>
    );
  }
  return (
    <Paper role="alert" withBorder className={styles.card}>
      <EmptyState
        icon="cloudOff"
        title={t('common.loadFailed')}
        message={getErrorMessage(t, error)}
        action={
          <Button variant="default" onClick={() => onRetry()}>
            {t('common.retry')}
          </Button>
        }
      />
    </Paper>
  );
}
