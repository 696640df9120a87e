import { Stack } from '@mantine/core';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { ErrorState } from '../../../shared/ui/ErrorState';
import { FormSkeleton } from '../../../shared/ui/FormSkeleton';
import { PageHeader } from '../../../shared/ui/PageHeader';
import styles from './ProjectForm.module.css';

/** Stands for a form until all of its `queries` have data. */
export function FormPlaceholder({
  title,
  queries,
}: {
  title: string;
  queries: UseQueryResult[];
}): ReactElement {
  const failedQueries = queries.filter(query => query.error);
  return (
    <Stack gap="md" className={styles.page}>
      <PageHeader title={title} />
      {failedQueries[0] ? (
        <ErrorState
          error={failedQueries[0].error}
          onRetry={() => failedQueries.forEach(query => query.refetch())}
        />
      ) : (
        <FormSkeleton />
      )}
    </Stack>
  );
}
