import type { ColumnDef } from '@tanstack/react-table';
import { FileCheck } from 'lucide-react';
import type { ReactNode } from 'react';
import { ExportMenu } from '@/components/reports/export-menu';
import { createDateColumn, createTimeColumn } from '@/components/tables/value-columns';
import { DataTable } from '@/components/tables/data-table';
import { createActionsColumn } from '@/components/tables/row-menu';
import { EmptyState } from '@/components/ui/empty-state';
import { StatusLabel } from '@/components/ui/status-label';
import { useLedGroup } from '@/hooks/groups';
import { useListState } from '@/hooks/list-state';
import { useEvidenceExports } from '@/hooks/partner-tiers';
import { downloadEvidence } from '@/lib/client/api/partner-tiers';
import { formatShortfall } from '@/lib/domain/partner-tiers/format-shortfall';
import type { EvidenceExport } from '@/types/partner-tiers';

function DownloadMenu({ exportId }: { exportId: number }): ReactNode {
  const { id: groupId } = useLedGroup();

  return (
    <ExportMenu size="sm" onExport={(format) => downloadEvidence(groupId, exportId, format)}>
      Download
    </ExportMenu>
  );
}

const COLUMNS: ColumnDef<EvidenceExport>[] = [
  createDateColumn('Audit date', ({ status }) => status.date),
  { header: 'Tier', accessorFn: ({ status }) => status.tier_name },
  {
    header: 'Status',
    cell: ({ row }) => {
      const { shortfall } = row.original.status;
      return (
        <StatusLabel tone={shortfall === 0 ? 'success' : 'warning'}>
          {formatShortfall(shortfall)}
        </StatusLabel>
      );
    }
  },
  createTimeColumn('Exported'),
  createActionsColumn(({ id }) => <DownloadMenu exportId={id} />)
];

export function EvidenceList(): ReactNode {
  const list = useListState();

  return (
    <DataTable
      label="Evidence exports"
      columns={COLUMNS}
      query={useEvidenceExports(list.params)}
      list={list}
      getRowId={({ id }) => id}
      emptyState={
        <EmptyState
          icon={FileCheck}
          title="No evidence exported yet"
          description="A group with a partner tier exports evidence from its overview. Each export stays here, with the same figures months later."
        />
      }
    />
  );
}
