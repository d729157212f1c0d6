import type { ColumnDef } from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { AssignmentActions } from '@/components/assignments/assignment-actions';
import { createActionsColumn } from '@/components/tables/row-menu';
import { TextCell } from '@/components/tables/text-cells';
import { DateTime } from '@/components/ui/date-time';
import { ProgressBar } from '@/components/ui/progress-bar';
import { StatusLabel } from '@/components/ui/status-label';
import { formatCount, formatNumber } from '@/lib/domain/format-number';
import { RESOURCE_LABELS } from '@/lib/domain/resources';
import type { Assignment } from '@/types/assignments';

function TitleCell({ title, is_renewal, resource_type }: Assignment): ReactNode {
  return (
    <TextCell detail={is_renewal ? 'Certificate renewal' : RESOURCE_LABELS[resource_type]}>
      {title}
    </TextCell>
  );
}

function CompletionCell({ title, completed_count, member_count }: Assignment): ReactNode {
  return (
    <div className="flex items-center gap-3 whitespace-nowrap tabular-nums">
      <ProgressBar
        label={`Members who completed ${title}`}
        percentage={Math.floor((100 * completed_count) / Math.max(1, member_count))}
        className="w-28"
      />
      {formatNumber(completed_count)} of {formatNumber(member_count)}
    </div>
  );
}

function StatusCell(assignment: Assignment): ReactNode {
  const openCount = assignment.member_count - assignment.completed_count;
  if (assignment.is_archived) return <StatusLabel>No longer offered</StatusLabel>;
  if (assignment.member_count === 0) return <StatusLabel>No members</StatusLabel>;
  if (assignment.overdue_count > 0) {
    return (
      <StatusLabel tone="danger">{formatNumber(assignment.overdue_count)} overdue</StatusLabel>
    );
  }
  if (openCount > 0) return <StatusLabel tone="info">{formatNumber(openCount)} to go</StatusLabel>;
  return <StatusLabel tone="success">All done</StatusLabel>;
}

export const ASSIGNMENT_COLUMNS: ColumnDef<Assignment>[] = [
  {
    header: 'Training',
    accessorKey: 'title',
    enableSorting: true,
    cell: ({ row }) => <TitleCell {...row.original} />,
    meta: { className: 'min-w-48' }
  },
  {
    header: 'Assigned to',
    accessorFn: ({ is_for_everyone, member_count }) =>
      is_for_everyone ? 'Everyone' : formatCount(member_count, 'member')
  },
  {
    header: 'Due',
    accessorKey: 'due_date',
    enableSorting: true,
    cell: ({ row }) => <DateTime value={row.original.due_date} />
  },
  { header: 'Completed', cell: ({ row }) => <CompletionCell {...row.original} /> },
  { header: 'Status', cell: ({ row }) => <StatusCell {...row.original} /> },
  createActionsColumn((assignment) => <AssignmentActions assignment={assignment} />)
];
