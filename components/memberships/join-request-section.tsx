'use client';

import type { ColumnDef } from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { DataTable } from '@/components/tables/data-table';
import { createActionsColumn, RowButtons } from '@/components/tables/row-menu';
import { TextCell } from '@/components/tables/text-cells';
import { createDateColumn } from '@/components/tables/value-columns';
import { Button } from '@/components/ui/button';
import { ConfirmButton } from '@/components/ui/confirm-button';
import { SectionHeading } from '@/components/ui/section-heading';
import { DEFAULT_PAGE_SIZE } from '@/constants/limits';
import { useLedGroup } from '@/hooks/groups';
import { useListState } from '@/hooks/list-state';
import { useApproveJoinRequest, useDeclineJoinRequest, useJoinRequests } from '@/hooks/memberships';
import type { JoinRequest } from '@/types/memberships';

const COLUMNS: ColumnDef<JoinRequest>[] = [
  {
    header: 'Person',
    cell: ({ row }) => <TextCell detail={row.original.email}>{row.original.display_name}</TextCell>
  },
  {
    ...createDateColumn<JoinRequest>('Asked', (request) => request.created_at),
    meta: { className: 'max-sm:hidden' }
  },
  createActionsColumn((request) => <RequestActions request={request} />)
];

export function JoinRequestSection(): ReactNode {
  if (useLedGroup().join_request_count === 0) return null;

  return (
    <section>
      <SectionHeading
        title="Waiting for your approval"
        description="These people asked to join. Each has confirmed the address shown."
      />
      <JoinRequestTable />
    </section>
  );
}

function JoinRequestTable(): ReactNode {
  const list = useListState({ pageSize: DEFAULT_PAGE_SIZE });

  return (
    <DataTable
      label="Join requests"
      columns={COLUMNS}
      query={useJoinRequests(list.params)}
      list={list}
      getRowId={({ id }) => id}
      emptyState={null}
    />
  );
}

function RequestActions({ request }: { request: JoinRequest }): ReactNode {
  const approval = useApproveJoinRequest();
  const refusal = useDeclineJoinRequest();

  return (
    <RowButtons>
      <Button
        size="sm"
        aria-label={`Approve ${request.display_name}`}
        isLoading={approval.isPending || approval.isSuccess}
        onClick={() => approval.mutate(request.id)}
      >
        Approve
      </Button>
      <ConfirmButton
        aria-label={`Decline ${request.display_name}`}
        dialog={{
          title: `Decline ${request.display_name}?`,
          description: 'The request is deleted without a message. They can ask again.',
          confirmLabel: 'Decline request',
          isDestructive: true,
          onConfirm: () => refusal.mutateAsync(request.id)
        }}
      >
        Decline
      </ConfirmButton>
    </RowButtons>
  );
}
