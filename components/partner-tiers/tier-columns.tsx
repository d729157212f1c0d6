import type { ColumnDef } from '@tanstack/react-table';
import { Pencil } from 'lucide-react';
import type { ReactNode } from 'react';
import { TierDialog } from '@/components/partner-tiers/tier-dialog';
import { createNumberColumn } from '@/components/tables/value-columns';
import { createActionsColumn, DeleteMenuItem, RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { DropdownMenuItem } from '@/components/ui/dropdown-menu';
import { useDialogs } from '@/hooks/dialogs';
import { useDeletePartnerTier } from '@/hooks/partner-tiers';
import { formatCount, formatNumber } from '@/lib/domain/format-number';
import { getResourceKey } from '@/lib/domain/resources';
import type { PartnerTier } from '@/types/partner-tiers';

function TierActions({ tier }: { tier: PartnerTier }): ReactNode {
  const { openDialog, getDialogProps } = useDialogs<'details' | 'deletion'>();
  const deletion = useDeletePartnerTier();
  const groupNote =
    tier.group_count > 0
      ? `It leaves ${formatCount(tier.group_count, 'group')} without a tier.`
      : 'No group has this tier.';

  return (
    <>
      <RowMenu rowLabel={tier.name}>
        <DropdownMenuItem onSelect={() => openDialog('details')}>
          <Pencil />
          Edit
        </DropdownMenuItem>
        <DeleteMenuItem onSelect={() => openDialog('deletion')} />
      </RowMenu>
      <TierDialog tier={tier} {...getDialogProps('details')} />
      <ConfirmDialog
        {...getDialogProps('deletion')}
        title={`Delete ${tier.name}?`}
        description={`This deletes the tier and its requirements. ${groupNote} Stored evidence exports stay.`}
        confirmLabel="Delete tier"
        isDestructive
        onConfirm={() => deletion.mutateAsync(tier.id)}
      />
    </>
  );
}

function RequirementList({ requirements }: PartnerTier): ReactNode {
  return (
    <ul className="space-y-1 py-1">
      {requirements.map(({ resource, required_count }) => (
        <li key={getResourceKey(resource)}>
          <span className="font-semibold text-primary-text tabular-nums">
            {formatNumber(required_count)} ×
          </span>{' '}
          {resource.title}
        </li>
      ))}
    </ul>
  );
}

export const TIER_COLUMNS: ColumnDef<PartnerTier>[] = [
  { header: 'Name', accessorKey: 'name', meta: { className: 'font-medium' } },
  { header: 'Required certificates', cell: ({ row }) => <RequirementList {...row.original} /> },
  {
    header: 'A person counts',
    accessorFn: (tier) => (tier.counts_each_person_once ? 'Once' : 'For each certificate')
  },
  createNumberColumn('Groups', (tier) => tier.group_count),
  createActionsColumn((tier) => <TierActions tier={tier} />)
];
