'use client';

import { Users } from 'lucide-react';
import type { ReactNode } from 'react';
import {
  ACCOUNT_COLUMNS,
  ACCOUNT_STATUS_LABELS,
  ROLE_LABELS
} from '@/components/administration/account-columns';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { DataTable } from '@/components/tables/data-table';
import { ListFilterInput, TableToolbar } from '@/components/tables/table-toolbar';
import { EmptyState } from '@/components/ui/empty-state';
import { Select } from '@/components/ui/select';
import { createSelectOptions } from '@/components/ui/select-options';
import { useAccounts } from '@/hooks/administration';
import { useRestoredListState } from '@/hooks/restored-list-state';

const ROLE_OPTIONS = createSelectOptions({ '': 'Any role', ...ROLE_LABELS });
const STATUS_OPTIONS = createSelectOptions({ '': 'Any status', ...ACCOUNT_STATUS_LABELS });

export function UsersScreen(): ReactNode {
  const list = useRestoredListState({
    sorting: { orderby: 'created_at', order: 'desc' },
    filters: { filter: '', role: '', status: '' }
  });
  const accountsQuery = useAccounts(list.params);

  return (
    <>
      <AdminPageHeader
        title="Users"
        count={accountsQuery.data?.totalCount}
        description="Open a person to change their access, grant an attempt or correct a certificate."
      />
      <TableToolbar>
        <ListFilterInput label="Filter by name or email" list={list} />
        <Select
          aria-label="Role"
          className="w-40 max-sm:grow"
          options={ROLE_OPTIONS}
          value={list.filters.role}
          onValueChange={(role) => list.setFilters({ role })}
        />
        <Select
          aria-label="Status"
          className="w-40 max-sm:grow"
          options={STATUS_OPTIONS}
          value={list.filters.status}
          onValueChange={(status) => list.setFilters({ status })}
        />
      </TableToolbar>
      <DataTable
        label="Users"
        columns={ACCOUNT_COLUMNS}
        query={accountsQuery}
        list={list}
        getRowId={({ id }) => id}
        emptyState={<EmptyState icon={Users} title="Nobody matches" />}
      />
    </>
  );
}
