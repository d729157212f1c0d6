import type { ColumnDef } from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { MemberCell } from '@/components/groups/member-link';
import { MemberActions } from '@/components/members/member-actions';
import { createDateColumn, createNumberColumn } from '@/components/tables/value-columns';
import { createActionsColumn } from '@/components/tables/row-menu';
import { StatusLabel } from '@/components/ui/status-label';
import type { MemberQuery } from '@/lib/validation/reports';
import type { Member } from '@/types/reports';

function StatusCell({ overdue_count, expiring_count, is_not_started }: Member): ReactNode {
  if (overdue_count === 0 && expiring_count === 0 && !is_not_started) {
    return <StatusLabel tone="success">On track</StatusLabel>;
  }
  return (
    <div className="flex flex-wrap gap-1">
      {overdue_count > 0 && <StatusLabel tone="danger">{overdue_count} overdue</StatusLabel>}
      {expiring_count > 0 && <StatusLabel tone="warning">{expiring_count} expiring</StatusLabel>}
      {is_not_started && <StatusLabel>Not started</StatusLabel>}
    </div>
  );
}

function enableSorting(id: MemberQuery['orderby'], column: ColumnDef<Member>): ColumnDef<Member> {
  return { ...column, id, enableSorting: true };
}

export function createMemberColumns(onRemoved: (userId: number) => void): ColumnDef<Member>[] {
  return [
    enableSorting('display_name', {
      header: 'Member',
      sortDescFirst: false,
      cell: ({ row: { original: member } }) => (
        <MemberCell member={member}>
          {member.is_leader && (
            <StatusLabel tone="info" className="py-0 sm:ml-1">
              Leader
            </StatusLabel>
          )}
        </MemberCell>
      )
    }),
    enableSorting('overdue_count', {
      header: 'Status',
      sortDescFirst: true,
      cell: ({ row }) => <StatusCell {...row.original} />
    }),
    enableSorting(
      'completed_course_count',
      createNumberColumn('Courses done', (member) => member.completed_course_count)
    ),
    enableSorting(
      'certificate_count',
      createNumberColumn('Certificates', (member) => member.certificate_count)
    ),
    enableSorting(
      'last_active_on',
      createDateColumn('Last active', (member) => member.last_active_on, 'Never')
    ),
    enableSorting(
      'joined_on',
      createDateColumn('Joined', (member) => member.joined_on)
    ),
    createActionsColumn((member) => <MemberActions member={member} onRemoved={onRemoved} />)
  ];
}
