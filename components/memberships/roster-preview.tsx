import type { ColumnDef } from '@tanstack/react-table';
import { useMemo, useState, type ReactNode } from 'react';
import { LocalDataTable } from '@/components/tables/local-data-table';
import { StatusLabel, type StatusTone } from '@/components/ui/status-label';
import { Tabs, TabsContent, TabsList, TabsTrigger } from '@/components/ui/tabs';
import { formatNumber } from '@/lib/domain/format-number';
import type { RosterRow } from '@/types/memberships';

const PAGE_SIZE = 10;

const STATUS_STYLES: Record<RosterRow['status'], { label: string; tone: StatusTone }> = {
  new: { label: 'New', tone: 'success' },
  existing: { label: 'Existing', tone: 'neutral' },
  duplicate: { label: 'Duplicate', tone: 'warning' },
  invalid: { label: 'Invalid', tone: 'danger' }
};

const COLUMNS: ColumnDef<RosterRow>[] = [
  {
    header: 'Line',
    accessorKey: 'line_number',
    meta: { className: 'tabular-nums max-sm:pr-0 sm:w-16' }
  },
  {
    header: 'Email',
    accessorKey: 'email',
    meta: { className: 'max-sm:max-w-44 max-sm:pr-0 max-sm:wrap-anywhere' }
  },
  {
    header: 'Status',
    cell: ({ row: { original: rosterRow } }) => (
      <span className="flex items-center gap-2 whitespace-nowrap text-muted-foreground">
        <StatusLabel tone={STATUS_STYLES[rosterRow.status].tone}>
          {STATUS_STYLES[rosterRow.status].label}
        </StatusLabel>
        {rosterRow.note}
      </span>
    )
  },
  { header: 'First name', accessorKey: 'first_name' },
  { header: 'Last name', accessorKey: 'last_name' }
];

function filterRows(rows: RosterRow[], tab: string): RosterRow[] {
  return tab === 'all' ? rows : rows.filter(({ status }) => status === tab);
}

export function RosterPreviewTable({ rows }: { rows: RosterRow[] }): ReactNode {
  const [currentTab, setCurrentTab] = useState('all');
  const visibleRows = useMemo(() => filterRows(rows, currentTab), [rows, currentTab]);
  const tabs = Object.entries({ all: { label: 'All' }, ...STATUS_STYLES })
    .map(([value, { label }]) => ({ value, label, rowCount: filterRows(rows, value).length }))
    .filter(({ rowCount }) => rowCount > 0);

  return (
    <Tabs value={currentTab} onValueChange={setCurrentTab}>
      <TabsList aria-label="Lines by status">
        {tabs.map(({ value, label, rowCount }) => (
          <TabsTrigger key={value} value={value}>
            {label} ({formatNumber(rowCount)})
          </TabsTrigger>
        ))}
      </TabsList>
      <TabsContent key={currentTab} value={currentTab}>
        <LocalDataTable
          label="Roster preview"
          columns={COLUMNS}
          rows={visibleRows}
          pageSize={PAGE_SIZE}
          getRowId={(_row, index) => index}
          emptyState={null}
        />
      </TabsContent>
    </Tabs>
  );
}
