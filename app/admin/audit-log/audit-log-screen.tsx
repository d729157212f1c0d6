'use client';

import type { ReactNode } from 'react';
import { AuditTable } from '@/components/administration/audit-table';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { FilterInput, ListFilterInput, TableToolbar } from '@/components/tables/table-toolbar';
import { useAuditEvents } from '@/hooks/administration';
import { useRestoredListState } from '@/hooks/restored-list-state';

export function AuditLogScreen(): ReactNode {
  const list = useRestoredListState({ filters: { actor: '', filter: '' } });
  const eventsQuery = useAuditEvents(list.params);

  return (
    <>
      <AdminPageHeader
        title="Audit log"
        count={eventsQuery.data?.totalCount}
        description="Every change by an administrator or a group leader, newest first. Entries can’t be edited or deleted."
      />
      <TableToolbar>
        <FilterInput
          label="Filter by who did it"
          value={list.filters.actor}
          onValueChange={(actor) => list.setFilters({ actor })}
        />
        <ListFilterInput label="Filter by action" list={list} />
      </TableToolbar>
      <AuditTable query={eventsQuery} list={list} />
    </>
  );
}
