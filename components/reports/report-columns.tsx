import type { ColumnDef } from '@tanstack/react-table';
import { AssignmentStatusLabel } from '@/components/assignments/assignment-status-label';
import { ProgressCell } from '@/components/groups/progress-cell';
import { createActionsColumn } from '@/components/tables/row-menu';
import { createDateColumn, createNumberColumn } from '@/components/tables/value-columns';
import type { MemberCertificate, ProgressRow } from '@/types/reports';

type CertificateFacts = Pick<MemberCertificate, 'issued_on' | 'expires_on' | 'verification_url'>;

export function createValidityColumns<Row extends CertificateFacts>(): ColumnDef<Row>[] {
  return [
    createDateColumn('Issued', (row) => row.issued_on),
    createDateColumn('Expires', (row) => row.expires_on, 'Never'),
    createActionsColumn(
      (row) => (
        <a href={row.verification_url} className="inline-link">
          Verify
        </a>
      ),
      { isPinned: false }
    )
  ];
}

export const COURSE_PROGRESS_COLUMNS: ColumnDef<ProgressRow>[] = [
  { header: 'Course', accessorKey: 'course_title', meta: { className: 'min-w-48' } },
  {
    header: 'Status',
    cell: ({ row }) => <AssignmentStatusLabel status={row.original.progress_status} />
  },
  {
    header: 'Progress',
    cell: ({ row }) => (
      <ProgressCell label={row.original.course_title} percentage={row.original.percentage} />
    )
  },
  createNumberColumn('Best score', (row) => row.best_score, '%'),
  createNumberColumn('Attempts', (row) => row.attempt_count),
  createDateColumn('Completed', (row) => row.completed_on)
];
