import { Skeleton } from '@mui/material';
import type { ReactNode } from 'react';
import { ErrorState } from '@/components/display/ErrorState';
import { getErrorMessage } from '@/store/apiError';

/** The part of a generated query hook's result that the shared components use. */
export interface QueryResult<Data> {
  data?: Data;
  error?: unknown;
  isFetching: boolean;
  refetch: () => unknown;
}

interface QueryContentProps<Data> {
  query: QueryResult<Data>;
  children: (data: Data) => ReactNode;
}

/** Renders loaded data. A failed refresh shows its error above the content, which keeps input. */
export function QueryContent<Data>({ query, children }: QueryContentProps<Data>) {
  return (
    <>
      {query.error != null && (
        <ErrorState message={getErrorMessage(query.error)} onRetry={query.refetch} />
      )}
      {query.data !== undefined && children(query.data)}
      {query.data === undefined && !query.error && <Skeleton variant="rounded" height={160} />}
    </>
  );
}
