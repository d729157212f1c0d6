'use client';

import { Building2 } from 'lucide-react';
import type { ReactNode } from 'react';
import { GROUP_COLUMNS } from '@/components/group-administration/group-columns';
import { NewGroupButton } from '@/components/group-administration/new-group-button';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { DataTable } from '@/components/tables/data-table';
import { ListFilterInput, TableToolbar } from '@/components/tables/table-toolbar';
import { EmptyState } from '@/components/ui/empty-state';
import { useAdministeredGroups } from '@/hooks/group-administration';
import { useListState } from '@/hooks/list-state';

export function GroupsScreen(): ReactNode {
  const list = useListState({ filters: { filter: '' } });
  const groupsQuery = useAdministeredGroups(list.params);

  return (
    <>
      <AdminPageHeader
        title="Groups"
        count={groupsQuery.data?.totalCount}
        description="Partner and customer organizations. Their leaders add the people and assign the training."
        actions={<NewGroupButton />}
      />
      <TableToolbar>
        <ListFilterInput label="Filter by name" list={list} />
      </TableToolbar>
      <DataTable
        label="Groups"
        columns={GROUP_COLUMNS}
        query={groupsQuery}
        list={list}
        getRowId={({ id }) => id}
        emptyState={
          <EmptyState
            icon={Building2}
            title={list.params.filter ? 'No group matches' : 'No groups yet'}
          />
        }
      />
    </>
  );
}
