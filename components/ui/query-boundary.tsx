'use client';

import { useQueryClient, type Query, type UseQueryResult } from '@tanstack/react-query';
import { SearchX } from 'lucide-react';
import type { ReactNode } from 'react';
import { EmptyState } from '@/components/ui/empty-state';
import { ErrorState } from '@/components/ui/error-state';
import { getErrorMessage, hasErrorCode } from '@/lib/client/api-error';

interface QueryBoundaryProps<Data> {
  query: UseQueryResult<Data>;
  skeleton: ReactNode;
  children: (data: Data) => ReactNode;
}

function hasLoadingError({ state }: Query): boolean {
  return state.status === 'error' && state.data === undefined;
}

/** Renders the state of `query`. Loaded data stays on screen when a refetch fails. */
export function QueryBoundary<Data>({
  query,
  skeleton,
  children
}: QueryBoundaryProps<Data>): ReactNode {
  const queryClient = useQueryClient();

  // An outage fails every query of a page, including those of boundaries that this one hides.
  function retryFailedQueries(): Promise<unknown> {
    return Promise.all([
      query.refetch(),
      queryClient.refetchQueries({ type: 'active', predicate: hasLoadingError })
    ]);
  }

  if (query.data !== undefined) return children(query.data);
  if (!query.isError) return skeleton;

  const message = getErrorMessage(query.error);
  if (hasErrorCode(query.error, 'rest_not_found')) {
    return <EmptyState icon={SearchX} title={message} description="The link may be out of date." />;
  }
  return <ErrorState message={message} onRetry={retryFailedQueries} />;
}
