import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { ErrorContent } from './ErrorContent';

interface Props<Data> {
  query: UseQueryResult<Data>;
  skeleton: ReactNode;
  children(data: Data): ReactNode;
}

/** Renders the loading, error or loaded state of a query. */
export function QueryContent<Data>({
  query,
  skeleton,
  children,
}: Props<Data>): ReactNode {
  if (query.data !== undefined) {
    return children(query.data);
  }
  if (query.isError) {
    return <ErrorContent error={query.error} onRetry={query.refetch} />;
  }
  return skeleton;
}
