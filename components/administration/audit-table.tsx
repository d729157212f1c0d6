import type { UseQueryResult } from '@tanstack/react-query';
import type { ColumnDef } from '@tanstack/react-table';
import { ScrollText } from 'lucide-react';
import type { ReactNode } from 'react';
import { DataTable } from '@/components/tables/data-table';
import { LinkCell } from '@/components/tables/text-cells';
import { createTimeColumn } from '@/components/tables/value-columns';
import { EmptyState } from '@/components/ui/empty-state';
import type { ListControls } from '@/hooks/list-state';
import type { Page } from '@/lib/domain/pagination';
import type { AuditEvent, AuditUser } from '@/types/administration';

function UserCell({ user, fallback }: { user: AuditUser | null; fallback?: string }): ReactNode {
  if (!user) return <span className="text-muted-foreground">{fallback}</span>;
  return <LinkCell href={`/admin/users/${user.id}`} label={user.display_name} />;
}

const AUDIT_COLUMNS: ColumnDef<AuditEvent>[] = [
  {
    header: 'Action',
    accessorKey: 'summary',
    meta: { className: 'min-w-56 wrap-anywhere max-sm:max-w-56' }
  },
  {
    header: 'Done by',
    cell: ({ row }) => <UserCell user={row.original.actor} fallback="Operator or deleted account" />
  },
  { header: 'Person affected', cell: ({ row }) => <UserCell user={row.original.target_user} /> },
  createTimeColumn('Time')
];

export function AuditTable(props: {
  query: UseQueryResult<Page<AuditEvent>>;
  list: ListControls;
}): ReactNode {
  return (
    <DataTable
      label="Audit log"
      columns={AUDIT_COLUMNS}
      getRowId={({ id }) => id}
      emptyState={<EmptyState icon={ScrollText} title="No actions to show" />}
      {...props}
    />
  );
}
