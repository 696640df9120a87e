import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { ErrorState } from './ErrorState';
import { LoadingState } from './LoadingState';

interface Props<Data> {
  query: Pick<UseQueryResult<Data>, 'data' | 'error'> & { refetch(): unknown };
  /** Replaces the default skeleton. */
  loading?: ReactNode;
  children(data: Data): ReactNode;
}

/** Renders the query's data, or its loading or error state. */
export function QueryContent<Data>({
  query,
  loading = <LoadingState />,
  children,
}: Props<Data>): ReactNode {
  if (query.data !== undefined) {
    return children(query.data);
  }
  return query.error ? (
    <ErrorState error={query.error} onRetry={query.refetch} />
  ) : (
    loading
  );
}
