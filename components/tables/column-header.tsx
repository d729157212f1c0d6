import { flexRender, type Header } from '@tanstack/react-table';
import { ArrowDown, ArrowUp, ChevronsUpDown } from 'lucide-react';
import type { ReactNode } from 'react';
import { TableHeaderCell } from '@/components/tables/table';

const SORT_STATES = {
  asc: { Icon: ArrowUp, ariaSort: 'ascending' },
  desc: { Icon: ArrowDown, ariaSort: 'descending' },
  none: { Icon: ChevronsUpDown, ariaSort: undefined }
} as const;

export function ColumnHeader<Row>({ header }: { header: Header<Row, unknown> }): ReactNode {
  const { column } = header;
  const title = flexRender(column.columnDef.header, header.getContext());
  const { Icon, ariaSort } = SORT_STATES[column.getIsSorted() || 'none'];

  return (
    <TableHeaderCell aria-sort={ariaSort} className={column.columnDef.meta?.className}>
      {column.columnDef.enableSorting ? (
        <button
          type="button"
          className="inline-flex h-7 items-center gap-1.5 rounded-xs hover:text-foreground in-[[aria-sort]]:text-foreground max-md:scroll-mr-16"
          onClick={() => column.toggleSorting()}
        >
          {title}
          <Icon className="size-3.5" />
        </button>
      ) : (
        title
      )}
    </TableHeaderCell>
  );
}
