import { BellRing, CalendarPlus, UserCog, UserMinus } from 'lucide-react';
import type { ReactNode } from 'react';
import { AssignDialog } from '@/components/assignments/assign-dialog';
import { RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { DropdownMenuItem, DropdownMenuSeparator } from '@/components/ui/dropdown-menu';
import { useRemindMembers } from '@/hooks/assignments';
import { useDialogs } from '@/hooks/dialogs';
import { useRemoveMember, useSetMemberRole } from '@/hooks/groups';
import type { Member } from '@/types/reports';

const PROMOTION = {
  label: 'Make leader',
  effect: 'will see every member’s progress, and can assign training and add or remove people.'
};

const DEMOTION = {
  label: 'Remove as leader',
  effect: 'stays a member, but can no longer open this group in Academy Enterprise.'
};

interface MemberActionsProps {
  member: Member;
  onRemoved?: (userId: number) => void;
}

export function MemberActions({ member, onRemoved }: MemberActionsProps): ReactNode {
  const { id: userId, display_name: name, is_leader: isLeader } = member;
  const { openDialog, getDialogProps } = useDialogs<'assignment' | 'role' | 'removal'>();
  const reminder = useRemindMembers();
  const roleUpdate = useSetMemberRole();
  const removal = useRemoveMember();
  const roleChange = isLeader ? DEMOTION : PROMOTION;

  return (
    <>
      <RowMenu rowLabel={name}>
        <DropdownMenuItem onSelect={() => openDialog('assignment')}>
          <CalendarPlus />
          Assign training
        </DropdownMenuItem>
        <DropdownMenuItem onSelect={() => reminder.mutate([userId])}>
          <BellRing />
          Remind
        </DropdownMenuItem>
        <DropdownMenuSeparator />
        <DropdownMenuItem onSelect={() => openDialog('role')}>
          <UserCog />
          {roleChange.label}
        </DropdownMenuItem>
        <DropdownMenuItem isDestructive onSelect={() => openDialog('removal')}>
          <UserMinus />
          Remove from group
        </DropdownMenuItem>
      </RowMenu>
      <AssignDialog {...getDialogProps('assignment')} userIds={[userId]} />
      <ConfirmDialog
        {...getDialogProps('role')}
        title={`${roleChange.label}?`}
        description={`${name} ${roleChange.effect}`}
        confirmLabel={roleChange.label}
        onConfirm={() => roleUpdate.mutateAsync({ userId, isLeader: !isLeader })}
      />
      <ConfirmDialog
        {...getDialogProps('removal')}
        title={`Remove ${name}?`}
        description="Their assignments end, and their certificates stop counting toward your tier from today. They keep their account, progress and certificates."
        confirmLabel="Remove member"
        isDestructive
        onConfirm={() => removal.mutateAsync(userId).then(() => onRemoved?.(userId))}
      />
    </>
  );
}
