import type { ColumnDef } from '@tanstack/react-table';
import { Reply } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { TextCell } from '@/components/tables/text-cells';
import { createDateColumn } from '@/components/tables/value-columns';
import { createActionsColumn } from '@/components/tables/row-menu';
import { Button } from '@/components/ui/button';
import { ConfirmButton } from '@/components/ui/confirm-button';
import { Dialog, DialogFooter } from '@/components/ui/dialog';
import { StatusLabel } from '@/components/ui/status-label';
import { useDeleteMessage, useUpdateMessage } from '@/hooks/administration';
import type { ContactMessage } from '@/types/administration';

function createReplyUrl({ email, subject }: ContactMessage): string {
  return `mailto:${email}?subject=${encodeURIComponent(`Re: ${subject}`)}`;
}

function ReadMessageButton({ message }: { message: ContactMessage }): ReactNode {
  const { id, name, email, subject, is_resolved: isResolved } = message;
  const [isOpen, setIsOpen] = useState(false);
  const update = useUpdateMessage();
  const deletion = useDeleteMessage();

  return (
    <>
      <Button
        variant="outline"
        size="sm"
        aria-label={`Read “${subject}”`}
        onClick={() => setIsOpen(true)}
      >
        Read
      </Button>
      <Dialog
        open={isOpen}
        onOpenChange={setIsOpen}
        title={subject}
        description={`From ${name} (${email}). The address has not been verified.`}
        className="max-w-2xl wrap-anywhere"
      >
        <p className="text-sm whitespace-pre-wrap">{message.message}</p>
        <DialogFooter>
          <ConfirmButton
            variant="ghost"
            size="md"
            dialog={{
              title: 'Delete this message?',
              description: `This permanently deletes the message from ${name}.`,
              confirmLabel: 'Delete message',
              isDestructive: true,
              onConfirm: () => deletion.mutateAsync(id)
            }}
          >
            Delete
          </ConfirmButton>
          <Button asChild variant="outline">
            <a href={createReplyUrl(message)}>
              <Reply />
              Reply by email
            </a>
          </Button>
          <Button
            isLoading={update.isPending}
            onClick={() =>
              update.mutate({ id, is_resolved: !isResolved }, { onSuccess: () => setIsOpen(false) })
            }
          >
            {isResolved ? 'Reopen' : 'Mark as resolved'}
          </Button>
        </DialogFooter>
      </Dialog>
    </>
  );
}

export const MESSAGE_COLUMNS: ColumnDef<ContactMessage>[] = [
  {
    header: 'Message',
    cell: ({ row }) => <TextCell detail={row.original.message}>{row.original.subject}</TextCell>
  },
  {
    header: 'From',
    cell: ({ row }) => <TextCell detail={row.original.email}>{row.original.name}</TextCell>,
    meta: { className: 'min-w-60' }
  },
  createDateColumn('Received', (message) => message.created_at),
  {
    header: 'Status',
    cell: ({ row }) =>
      row.original.is_resolved ? (
        <StatusLabel>Resolved</StatusLabel>
      ) : (
        <StatusLabel tone="info">Open</StatusLabel>
      )
  },
  createActionsColumn((message) => <ReadMessageButton message={message} />)
];
