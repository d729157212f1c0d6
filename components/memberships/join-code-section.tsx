'use client';

import type { ColumnDef } from '@tanstack/react-table';
import { KeyRound } from 'lucide-react';
import type { ReactNode } from 'react';
import { NewJoinCodeButton } from '@/components/memberships/new-join-code-button';
import { DataTable } from '@/components/tables/data-table';
import { createActionsColumn, RowButtons } from '@/components/tables/row-menu';
import { ConfirmButton } from '@/components/ui/confirm-button';
import { CopyButton } from '@/components/ui/copy-button';
import { DateTime } from '@/components/ui/date-time';
import { EmptyState } from '@/components/ui/empty-state';
import { SectionHeading } from '@/components/ui/section-heading';
import { StatusLabel } from '@/components/ui/status-label';
import { DEFAULT_PAGE_SIZE } from '@/constants/limits';
import { useListState } from '@/hooks/list-state';
import { useDeleteJoinCode, useJoinCodes } from '@/hooks/memberships';
import { formatNumber } from '@/lib/domain/format-number';
import type { JoinCode } from '@/types/memberships';

const STATUS_LABELS = {
  active: <StatusLabel tone="success">Active</StatusLabel>,
  expired: <StatusLabel>Expired</StatusLabel>,
  exhausted: <StatusLabel>Used up</StatusLabel>
};

function formatUseCount({ use_count, max_use_count }: JoinCode): string {
  return formatNumber(use_count) + (max_use_count ? ` of ${formatNumber(max_use_count)}` : '');
}

const COLUMNS: ColumnDef<JoinCode>[] = [
  {
    header: 'Code',
    cell: ({ row }) => <code className="whitespace-nowrap select-all">{row.original.code}</code>
  },
  { header: 'Status', cell: ({ row }) => STATUS_LABELS[row.original.status] },
  { header: 'Uses', accessorFn: formatUseCount, meta: { className: 'whitespace-nowrap' } },
  {
    header: 'Expires',
    cell: ({ row: { original: joinCode } }) =>
      joinCode.expires_at ? <DateTime value={joinCode.expires_at} format="dateTime" /> : 'Never'
  },
  createActionsColumn((joinCode) => <JoinCodeActions joinCode={joinCode} />)
];

export function JoinCodeSection(): ReactNode {
  const list = useListState({ pageSize: DEFAULT_PAGE_SIZE });

  return (
    <section>
      <SectionHeading
        title="Join codes"
        description="Share a code or its link in a chat or on your intranet."
        actions={<NewJoinCodeButton />}
      />
      <DataTable
        label="Join codes"
        columns={COLUMNS}
        query={useJoinCodes(list.params)}
        list={list}
        getRowId={({ id }) => id}
        emptyState={<EmptyState icon={KeyRound} title="No join codes" />}
      />
    </section>
  );
}

function JoinCodeActions({ joinCode }: { joinCode: JoinCode }): ReactNode {
  const deletion = useDeleteJoinCode();

  return (
    <RowButtons>
      {joinCode.status === 'active' && (
        <CopyButton size="sm" text={joinCode.url} label="Copy link" />
      )}
      <ConfirmButton
        variant="ghost"
        aria-label={`Delete ${joinCode.code}`}
        dialog={{
          title: `Delete ${joinCode.code}?`,
          description: 'The code and its link stop working. People who joined with it stay.',
          confirmLabel: 'Delete code',
          isDestructive: true,
          onConfirm: () => deletion.mutateAsync(joinCode.id)
        }}
      >
        Delete
      </ConfirmButton>
    </RowButtons>
  );
}
