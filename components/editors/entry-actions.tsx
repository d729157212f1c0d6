import { ExternalLink, Pencil } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { DeleteMenuItem, RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { DropdownMenuLink } from '@/components/ui/dropdown-menu';
import { ENTRY_LABELS, type EntryType } from '@/constants/administration';
import { useDeleteEntry } from '@/hooks/entries';
import { getEntryTitle } from '@/lib/domain/entries';
import type { Entry, EntryDocument } from '@/types/entries';

interface EntryMenuProps {
  type: EntryType;
  entry: Entry<EntryDocument>;
  /** Absent while visitors have no page for the entry. */
  publicPath?: string;
}

export function EntryMenu({
  type,
  entry,
  publicPath,
  children
}: EntryMenuProps & { children: ReactNode }): ReactNode {
  return (
    <RowMenu rowLabel={getEntryTitle(entry.document)}>
      <DropdownMenuLink href={`/admin/${type}/${entry.id}`}>
        <Pencil />
        Edit
      </DropdownMenuLink>
      {publicPath && (
        <DropdownMenuLink href={publicPath}>
          <ExternalLink />
          View on the site
        </DropdownMenuLink>
      )}
      {children}
    </RowMenu>
  );
}

export function DeletableEntryMenu({
  deletionNote = '',
  ...menuProps
}: EntryMenuProps & { deletionNote?: string }): ReactNode {
  const { type, entry } = menuProps;
  const { noun } = ENTRY_LABELS[type];
  const [isConfirming, setIsConfirming] = useState(false);
  const deletion = useDeleteEntry();

  return (
    <>
      <EntryMenu {...menuProps}>
        <DeleteMenuItem onSelect={() => setIsConfirming(true)} />
      </EntryMenu>
      <ConfirmDialog
        open={isConfirming}
        onOpenChange={setIsConfirming}
        title={`Delete “${getEntryTitle(entry.document)}”?`}
        description={`This permanently deletes the ${noun}. ${deletionNote}`}
        confirmLabel={`Delete ${noun}`}
        isDestructive
        onConfirm={() => deletion.mutateAsync(`${type}/${entry.id}`)}
      />
    </>
  );
}
