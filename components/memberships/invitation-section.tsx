'use client';

import type { ColumnDef } from '@tanstack/react-table';
import { MailOpen } from 'lucide-react';
import type { ReactNode } from 'react';
import { DataTable } from '@/components/tables/data-table';
import { createActionsColumn, RowButtons } from '@/components/tables/row-menu';
import { ListFilterInput } from '@/components/tables/table-toolbar';
import { TextCell } from '@/components/tables/text-cells';
import { createDateColumn } from '@/components/tables/value-columns';
import { Button } from '@/components/ui/button';
import { ConfirmButton } from '@/components/ui/confirm-button';
import { EmptyState } from '@/components/ui/empty-state';
import { SectionHeading } from '@/components/ui/section-heading';
import { DEFAULT_PAGE_SIZE } from '@/constants/limits';
import { useListState } from '@/hooks/list-state';
import { useInvitations, useResendInvitation, useWithdrawInvitation } from '@/hooks/memberships';
import type { Invitation } from '@/types/memberships';

function InviteeCell({ name, email }: Invitation): ReactNode {
  return <TextCell detail={name && email}>{name || email}</TextCell>;
}

const COLUMNS: ColumnDef<Invitation>[] = [
  { header: 'Person', cell: ({ row }) => <InviteeCell {...row.original} /> },
  { header: 'Role', cell: ({ row }) => (row.original.is_leader ? 'Leader' : 'Member') },
  createDateColumn('Sent', (invitation) => invitation.sent_at),
  createActionsColumn((invitation) => <InvitationActions invitation={invitation} />)
];

export function InvitationSection(): ReactNode {
  const list = useListState({ filters: { filter: '' }, pageSize: DEFAULT_PAGE_SIZE });

  return (
    <section>
      <SectionHeading
        title="Open invitations"
        description="An invitation stays open until it’s accepted, declined or withdrawn."
        actions={<ListFilterInput label="Filter by name or email" list={list} />}
      />
      <DataTable
        label="Open invitations"
        columns={COLUMNS}
        query={useInvitations(list.params)}
        list={list}
        getRowId={({ id }) => id}
        emptyState={
          <EmptyState
            icon={MailOpen}
            title={list.params.filter ? 'No invitation matches' : 'No open invitations'}
          />
        }
      />
    </section>
  );
}

function InvitationActions({ invitation }: { invitation: Invitation }): ReactNode {
  const resending = useResendInvitation();
  const withdrawal = useWithdrawInvitation();

  return (
    <RowButtons>
      <Button
        variant="outline"
        size="sm"
        aria-label={`Resend to ${invitation.email}`}
        isLoading={resending.isPending}
        onClick={() => resending.mutate(invitation.id)}
      >
        Resend
      </Button>
      <ConfirmButton
        variant="ghost"
        aria-label={`Withdraw the invitation to ${invitation.email}`}
        dialog={{
          title: 'Withdraw this invitation?',
          description: `${invitation.email} will no longer be able to accept it.`,
          confirmLabel: 'Withdraw invitation',
          isDestructive: true,
          onConfirm: () => withdrawal.mutateAsync(invitation.id)
        }}
      >
        Withdraw
      </ConfirmButton>
    </RowButtons>
  );
}
