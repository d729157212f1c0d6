import type { ColumnDef } from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { createActionsColumn } from '@/components/tables/row-menu';
import { TextCell } from '@/components/tables/text-cells';
import { createTimeColumn } from '@/components/tables/value-columns';
import { Button } from '@/components/ui/button';
import { StatusLabel, type StatusTone } from '@/components/ui/status-label';
import { useRetryMail } from '@/hooks/administration';
import type { MailRetry } from '@/lib/validation/administration';
import type { UnsentMail } from '@/types/administration';

const MAIL_STATUSES: Record<UnsentMail['status'], { label: string; tone: StatusTone }> = {
  queued: { label: 'Queued', tone: 'info' },
  delayed: { label: 'Delayed', tone: 'warning' },
  failed: { label: 'Failed', tone: 'danger' }
};

export function RetryMailButton({ id }: MailRetry): ReactNode {
  const retry = useRetryMail();

  return (
    <Button
      variant="outline"
      size="sm"
      isLoading={retry.isPending}
      onClick={() => retry.mutate({ id })}
    >
      {id ? 'Retry' : 'Retry all'}
    </Button>
  );
}

export const MAIL_COLUMNS: ColumnDef<UnsentMail>[] = [
  {
    header: 'Email',
    cell: ({ row }) => (
      <TextCell detail={row.original.recipient}>{row.original.description}</TextCell>
    )
  },
  createTimeColumn('Queued at'),
  {
    header: 'Status',
    cell: ({ row }) => {
      const { label, tone } = MAIL_STATUSES[row.original.status];
      return <StatusLabel tone={tone}>{label}</StatusLabel>;
    }
  },
  {
    header: 'Last error',
    accessorKey: 'error_message',
    meta: { className: 'max-w-72 min-w-40 wrap-anywhere text-muted-foreground [td&]:text-xs' }
  },
  createActionsColumn(({ id, status }) => status !== 'queued' && <RetryMailButton id={id} />)
];
