import { Pencil, UserCog } from 'lucide-react';
import type { ReactNode } from 'react';
import { FormDialog } from '@/components/forms/form-dialog';
import { GroupDetailsFields } from '@/components/group-administration/group-details-fields';
import { GroupLeadersEditor } from '@/components/group-administration/group-leaders-editor';
import { DeleteMenuItem, RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { Dialog } from '@/components/ui/dialog';
import { DropdownMenuItem } from '@/components/ui/dropdown-menu';
import { useDialogs } from '@/hooks/dialogs';
import { useDeleteGroup, useUpdateGroup } from '@/hooks/group-administration';
import { formatCount } from '@/lib/domain/format-number';
import { groupDetailsSchema } from '@/lib/validation/groups';
import type { AdministeredGroup } from '@/types/groups';

export function GroupActions({ group }: { group: AdministeredGroup }): ReactNode {
  const { id, name, partner_tier_id } = group;
  const { openDialog, getDialogProps } = useDialogs<'details' | 'leaders' | 'deletion'>();
  const update = useUpdateGroup();
  const deletion = useDeleteGroup();

  return (
    <>
      <RowMenu rowLabel={name}>
        <DropdownMenuItem onSelect={() => openDialog('details')}>
          <Pencil />
          Edit name and tier
        </DropdownMenuItem>
        <DropdownMenuItem onSelect={() => openDialog('leaders')}>
          <UserCog />
          Manage leaders
        </DropdownMenuItem>
        <DeleteMenuItem onSelect={() => openDialog('deletion')} />
      </RowMenu>
      <FormDialog
        {...getDialogProps('details')}
        title="Edit group"
        schema={groupDetailsSchema}
        defaultValues={{ name, partner_tier_id }}
        submitLabel="Save"
        onSubmit={(details) => update.mutateAsync({ id, ...details })}
      >
        <GroupDetailsFields />
      </FormDialog>
      <Dialog {...getDialogProps('leaders')} title={`Leaders of ${name}`}>
        <GroupLeadersEditor group={group} />
      </Dialog>
      <ConfirmDialog
        {...getDialogProps('deletion')}
        title={`Delete ${name}?`}
        description={`This permanently deletes the group with its ${formatCount(group.member_count, 'membership')}, assignments, invitations, join codes and evidence exports. People keep their accounts, progress and certificates.`}
        confirmLabel="Delete group"
        isDestructive
        onConfirm={() => deletion.mutateAsync(id)}
      />
    </>
  );
}
