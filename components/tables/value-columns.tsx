import type { ColumnDef } from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { DateTime } from '@/components/ui/date-time';
import { formatNumber } from '@/lib/domain/format-number';

const EMPTY_CELL_TEXT = '–';

function createValueColumn<Row, Value>(
  header: string,
  getValue: (row: Row) => Value | null,
  renderValue: (value: Value) => ReactNode,
  emptyText = EMPTY_CELL_TEXT
): ColumnDef<Row> {
  return {
    header,
    accessorFn: getValue,
    sortDescFirst: true,
    cell: ({ row }) => {
      const value = getValue(row.original);
      if (value === null) return <span className="text-muted-foreground">{emptyText}</span>;
      return renderValue(value);
    }
  };
}

export function createNumberColumn<Row>(
  header: string,
  getValue: (row: Row) => number | null,
  unit = ''
): ColumnDef<Row> {
  return {
    ...createValueColumn(header, getValue, (value) => formatNumber(value) + unit),
    meta: { className: 'text-right tabular-nums' }
  };
}

export function createDateColumn<Row>(
  header: string,
  getValue: (row: Row) => string | null,
  emptyText?: string
): ColumnDef<Row> {
  return createValueColumn(header, getValue, (value) => <DateTime value={value} />, emptyText);
}

export function createTimeColumn<Row extends { created_at: string }>(
  header: string
): ColumnDef<Row> {
  return {
    header,
    cell: ({ row }) => <DateTime value={row.original.created_at} format="dateTime" />
  };
}
