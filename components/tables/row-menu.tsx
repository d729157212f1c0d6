'use client';

import type { ColumnDef } from '@tanstack/react-table';
import { Ellipsis } from 'lucide-react';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuTrigger
} from '@/components/ui/dropdown-menu';

const PINNED_CLASS_NAME =
  'right-0 inset-shadow-border max-md:last:sticky max-md:last:px-2 max-md:last:inset-shadow-[1px_0] max-md:[td&]:bg-inherit';

interface RowMenuProps {
  /** Names the button: "Actions for …". */
  rowLabel: string;
  /** `<DropdownMenuItem>` elements. Render a dialog beside the menu, not inside it. */
  children: ReactNode;
}

export function RowMenu({ rowLabel, children }: RowMenuProps): ReactNode {
  return (
    <DropdownMenu>
      <DropdownMenuTrigger asChild>
        <Button
          variant="ghost"
          size="icon"
          className="size-8 align-middle"
          aria-label={`Actions for ${rowLabel}`}
        >
          <Ellipsis />
        </Button>
      </DropdownMenuTrigger>
      <DropdownMenuContent>{children}</DropdownMenuContent>
    </DropdownMenu>
  );
}

/** A row's buttons, which stack on a phone. */
export function RowButtons({ children }: { children: ReactNode }): ReactNode {
  return <div className="flex justify-end gap-2 max-sm:flex-col">{children}</div>;
}

/** The column of each row's menu or buttons. It stays in view while a narrow table scrolls. */
export function createActionsColumn<Row>(renderActions: (row: Row) => ReactNode): ColumnDef<Row> {
  return {
    id: 'actions',
    header: () => <span className="sr-only">Actions</span>,
    cell: ({ row }) => renderActions(row.original),
    meta: { className: `w-0 text-right whitespace-nowrap ${PINNED_CLASS_NAME}` }
  };
}
