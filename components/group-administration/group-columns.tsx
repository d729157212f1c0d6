import type { ColumnDef } from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { GroupActions } from '@/components/group-administration/group-actions';
import { createActionsColumn } from '@/components/tables/row-menu';
import { createNumberColumn } from '@/components/tables/value-columns';
import { StatusLabel } from '@/components/ui/status-label';
import type { AdministeredGroup } from '@/types/groups';

function LeadersCell({ leaders }: Pick<AdministeredGroup, 'leaders'>): ReactNode {
  if (leaders.length === 0) return <StatusLabel tone="warning">No leader</StatusLabel>;
  return leaders.map(({ display_name, email }) => display_name ?? `${email} (invited)`).join(', ');
}

export const GROUP_COLUMNS: ColumnDef<AdministeredGroup>[] = [
  { header: 'Name', accessorKey: 'name', meta: { className: 'min-w-40 font-medium' } },
  {
    header: 'Leaders',
    cell: ({ row }) => <LeadersCell leaders={row.original.leaders} />,
    meta: { className: 'min-w-48' }
  },
  { header: 'Partner tier', accessorFn: (group) => group.partner_tier_name ?? 'None' },
  createNumberColumn('Members', (group) => group.member_count),
  createActionsColumn((group) => <GroupActions group={group} />)
];
