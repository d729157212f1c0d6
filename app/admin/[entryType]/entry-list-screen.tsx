'use client';

import type { ColumnDef } from '@tanstack/react-table';
import { Plus } from 'lucide-react';
import Link from 'next/link';
import { useMemo, type ReactNode } from 'react';
import { ENTRY_EDITORS } from '@/components/editors/entry-editors';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { DataTable } from '@/components/tables/data-table';
import { ListFilterInput, TableToolbar } from '@/components/tables/table-toolbar';
import { LinkCell } from '@/components/tables/text-cells';
import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { ENTRY_LABELS, type EntryType } from '@/constants/administration';
import { useEntries } from '@/hooks/entries';
import { useListState } from '@/hooks/list-state';
import { getEntryTitle } from '@/lib/domain/entries';
import type { DocumentByEntryType, Entry } from '@/types/entries';

function createColumns<Type extends EntryType>(
  type: Type
): ColumnDef<Entry<DocumentByEntryType[Type]>>[] {
  return [
    {
      header: 'Name',
      cell: ({ row }) => {
        const { id, document } = row.original;
        return (
          <LinkCell
            href={`/admin/${type}/${id}`}
            label={getEntryTitle(document)}
            detail={document.slug}
          />
        );
      },
      meta: { className: 'min-w-44' }
    },
    ...ENTRY_EDITORS[type].columns
  ];
}

export function EntryListScreen<Type extends EntryType>({ type }: { type: Type }): ReactNode {
  const { noun, heading } = ENTRY_LABELS[type];
  const { description, icon } = ENTRY_EDITORS[type];
  const columns = useMemo(() => createColumns(type), [type]);
  const list = useListState({ filters: { filter: '' } });
  const entriesQuery = useEntries<DocumentByEntryType[Type]>(type, list.params);

  return (
    <>
      <AdminPageHeader
        title={heading}
        count={entriesQuery.data?.totalCount}
        description={description}
        actions={
          <Button asChild>
            <Link href={`/admin/${type}/new`}>
              <Plus />
              New {noun}
            </Link>
          </Button>
        }
      />
      <TableToolbar>
        <ListFilterInput label="Filter by name" list={list} />
      </TableToolbar>
      <DataTable
        label={heading}
        columns={columns}
        query={entriesQuery}
        list={list}
        getRowId={({ id }) => id}
        emptyState={
          <EmptyState
            icon={icon}
            title={list.params.filter ? `No ${noun} matches` : `No ${heading.toLowerCase()} yet`}
          />
        }
      />
    </>
  );
}
