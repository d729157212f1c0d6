import type { ColumnDef } from '@tanstack/react-table';
import { Award } from 'lucide-react';
import { useSearchParams } from 'next/navigation';
import type { ReactNode } from 'react';
import { MemberCell } from '@/components/groups/member-link';
import { AuditDateInput } from '@/components/reports/audit-date-input';
import { createValidityColumns } from '@/components/reports/report-columns';
import { ReportToolbar } from '@/components/reports/report-toolbar';
import { RenewalAction } from '@/components/reports/training-action';
import { DataTable } from '@/components/tables/data-table';
import { EmptyState } from '@/components/ui/empty-state';
import { StatusLabel } from '@/components/ui/status-label';
import { useListState } from '@/hooks/list-state';
import { useReport } from '@/hooks/reports';
import { auditDateSchema } from '@/lib/validation/partner-tiers';
import type { CertificateRow } from '@/types/reports';

const COLUMNS: ColumnDef<CertificateRow>[] = [
  { header: 'Member', cell: ({ row }) => <MemberCell member={row.original} /> },
  {
    header: 'Certificate',
    cell: ({ row: { original: certificate } }) => (
      <div className="flex flex-wrap items-center gap-2">
        {certificate.resource.title}
        {certificate.is_required && <StatusLabel tone="info">Tier requirement</StatusLabel>}
      </div>
    )
  },
  ...createValidityColumns<CertificateRow>(),
  {
    header: 'Renewal',
    cell: ({ row }) => <RenewalAction certificate={row.original} />,
    meta: { className: 'w-0 text-right' }
  }
];

export function CertificateReport(): ReactNode {
  const expiresBy = auditDateSchema.catch('').parse(useSearchParams().get('expires_by'));
  const list = useListState({ filters: { filter: '', expires_by: expiresBy } });
  const isFiltered = Boolean(list.params.filter ?? list.params.expires_by);

  return (
    <>
      <ReportToolbar report="certificate-report" list={list}>
        <AuditDateInput
          label="Expires by"
          value={list.filters.expires_by}
          onValueChange={(date) => list.setFilters({ expires_by: date })}
        />
      </ReportToolbar>
      <DataTable
        label="Valid certificates"
        columns={COLUMNS}
        query={useReport('certificate-report', list.params)}
        list={list}
        getRowId={({ id }) => id}
        emptyState={
          <EmptyState
            icon={Award}
            title={
              isFiltered
                ? 'No valid certificate matches these filters'
                : 'No valid certificates yet'
            }
          />
        }
      />
    </>
  );
}
