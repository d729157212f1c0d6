'use client';

import type { ColumnDef } from '@tanstack/react-table';
import { Ellipsis, Trash2 } from 'lucide-react';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import {
  DropdownMenu,
  DropdownMenuContent,
  DropdownMenuItem,
  DropdownMenuTrigger
} from '@/components/ui/dropdown-menu';
import { mergeClassNames } from '@/lib/client/class-names';

const PINNED_CLASS_NAME =
  'right-0 inset-shadow-border max-md:sticky max-md:px-2 max-md:inset-shadow-[1px_0] max-md:[td&]:bg-inherit';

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

export function DeleteMenuItem({ onSelect }: { onSelect: () => void }): ReactNode {
  return (
    <DropdownMenuItem isDestructive onSelect={onSelect}>
      <Trash2 />
      Delete
    </DropdownMenuItem>
  );
}

/** A row's buttons, which stack on a phone. */
export function RowButtons({ children }: { children: ReactNode }): ReactNode {
  return <div className="flex justify-end gap-2 max-sm:flex-col">{children}</div>;
}

/**
 * The trailing column that holds each row's menu or buttons. It stays in view while a narrow table
 * scrolls. Pass `isPinned: false` where the row's data matters more, or most rows have no action.
 */
export function createActionsColumn<Row>(
  renderActions: (row: Row) => ReactNode,
  { isPinned = true } = {}
): ColumnDef<Row> {
  return {
    id: 'actions',
    header: () => <span className="sr-only">Actions</span>,
    cell: ({ row }) => renderActions(row.original),
    meta: {
      className: mergeClassNames('w-0 text-right whitespace-nowrap', isPinned && PINNED_CLASS_NAME)
    }
  };
}
