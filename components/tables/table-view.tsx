'use client';

import {
  flexRender,
  functionalUpdate,
  getCoreRowModel,
  useReactTable,
  type ColumnDef,
  type RowSelectionState,
  type SortingState,
  type TableOptions,
  type Updater
} from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { ColumnHeader } from '@/components/tables/column-header';
import { ListPagination } from '@/components/tables/list-pagination';
import { createSelectionColumn } from '@/components/tables/selection-column';
import { Table, TableCell, TableRow } from '@/components/tables/table';
import type { ListControls } from '@/hooks/list-state';

declare module '@tanstack/react-table' {
  interface ColumnMeta<TData, TValue> {
    /** Applies to the column's header and cells, such as `text-right`. */
    className?: string;
    getRowLabel?: (row: TData, value?: TValue) => string;
  }
}

interface RowSelection<Row, Id> {
  /** The selection persists across pages. */
  selectedIds: Id[];
  onChange: (selectedIds: Id[]) => void;
  /** Names the row's checkbox: "Select …". */
  getRowLabel: (row: Row) => string;
}

export interface TableContentProps<Row, Id> {
  /** The accessible name, such as "Members". */
  label: string;
  /**
   * Define the columns outside the component: a new `cell` function remounts its cells.
   * A column with `enableSorting: true` is sortable, and its id is the `orderby` value.
   */
  columns: ColumnDef<Row>[];
  getRowId: (row: Row, index: number) => Id;
  /** Replaces the table when the list has no rows. */
  emptyState: ReactNode;
  selection?: RowSelection<Row, Id>;
}

interface TableViewProps<Row, Id> extends TableContentProps<Row, Id> {
  rows: Row[];
  totalCount: number;
  list: ListControls;
  /** Absent when `rows` is already one sorted page. */
  rowModels?: Pick<TableOptions<Row>, 'getSortedRowModel' | 'getPaginationRowModel'>;
}

export function TableView<Row, Id extends string | number>({
  label,
  columns,
  getRowId,
  emptyState,
  selection,
  rows,
  totalCount,
  list,
  rowModels
}: TableViewProps<Row, Id>): ReactNode {
  const sorting = list.sorting
    ? [{ id: list.sorting.orderby, desc: list.sorting.order === 'desc' }]
    : [];
  const selectedIds = selection?.selectedIds ?? [];
  const rowSelection = Object.fromEntries(selectedIds.map((id) => [String(id), true]));

  function handleSortingChange(updater: Updater<SortingState>): void {
    const [column] = functionalUpdate(updater, sorting);
    if (column) list.setSorting({ orderby: column.id, order: column.desc ? 'desc' : 'asc' });
  }

  function handleSelectionChange(updater: Updater<RowSelectionState>): void {
    const newSelection = functionalUpdate(updater, rowSelection);
    const knownIds = new Set([...selectedIds, ...rows.map(getRowId)]);
    selection?.onChange([...knownIds].filter((id) => newSelection[id]));
  }

  const table = useReactTable({
    data: rows,
    columns: selection ? [createSelectionColumn(selection.getRowLabel), ...columns] : columns,
    state: {
      sorting,
      rowSelection,
      pagination: { pageIndex: list.page - 1, pageSize: list.pageSize }
    },
    getRowId: (row, index) => String(getRowId(row, index)),
    onSortingChange: handleSortingChange,
    onRowSelectionChange: handleSelectionChange,
    enableSortingRemoval: false,
    autoResetPageIndex: false,
    getCoreRowModel: getCoreRowModel(),
    ...rowModels
  });

  if (totalCount === 0) return emptyState;

  return (
    <Table
      label={label}
      footer={
        <ListPagination
          label={label}
          list={list}
          totalCount={totalCount}
          className="border-t px-4 py-3"
        />
      }
    >
      <thead>
        <tr>
          {table.getFlatHeaders().map((header) => (
            <ColumnHeader key={header.id} header={header} />
          ))}
        </tr>
      </thead>
      <tbody>
        {table.getRowModel().rows.map((row) => (
          <TableRow
            key={row.id}
            className={row.getIsSelected() ? 'bg-muted md:hover:bg-muted' : undefined}
          >
            {row.getVisibleCells().map((cell) => (
              <TableCell key={cell.id} className={cell.column.columnDef.meta?.className}>
                {flexRender(cell.column.columnDef.cell, cell.getContext())}
              </TableCell>
            ))}
          </TableRow>
        ))}
      </tbody>
    </Table>
  );
}
