import { usePathname, useSearchParams } from 'next/navigation';
import { useEffect, useState } from 'react';
import { useListState, type ListOptions, type ListState } from '@/hooks/list-state';
import { useAuthStore } from '@/lib/client/stores/auth-store';

const listSnapshots = new Map<string, object>();

/**
 * `useListState` for a page's main list. Its page, sorting and filters are restored when the same
 * user returns in this tab, unless the URL has a query, which sets its own filters.
 */
export function useRestoredListState<Filters extends object>(
  options: ListOptions<Filters>
): ListState<Filters> {
  const snapshotKey = `${useAuthStore((auth) => auth.id)}:${usePathname()}`;
  const hasQuery = useSearchParams().size > 0;
  const [snapshot] = useState(() => (hasQuery ? undefined : listSnapshots.get(snapshotKey)));
  const list = useListState({ ...options, ...snapshot });
  const { page, sorting, filters } = list;

  useEffect(() => {
    if (!hasQuery) listSnapshots.set(snapshotKey, { page, sorting, filters });
  }, [hasQuery, snapshotKey, page, sorting, filters]);

  return list;
}
