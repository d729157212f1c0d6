import type { ColumnDef } from '@tanstack/react-table';
import { AssignmentStatusLabel } from '@/components/assignments/assignment-status-label';
import { MemberCell } from '@/components/groups/member-link';
import { ProgressCell } from '@/components/groups/progress-cell';
import { createDateColumn } from '@/components/tables/value-columns';
import type { Assignee } from '@/types/assignments';

export const ASSIGNEE_COLUMNS: ColumnDef<Assignee>[] = [
  { header: 'Member', cell: ({ row }) => <MemberCell member={row.original} /> },
  { header: 'Training', accessorKey: 'title', meta: { className: 'min-w-48' } },
  createDateColumn('Due', (assignee) => assignee.due_date),
  {
    header: 'Progress',
    cell: ({ row }) => (
      <ProgressCell label={row.original.display_name} percentage={row.original.percentage} />
    )
  },
  { header: 'Status', cell: ({ row }) => <AssignmentStatusLabel status={row.original.status} /> },
  createDateColumn('Last reminded', (assignee) => assignee.reminded_at, 'Never')
];
