import { ConflictError, NotFoundError } from '@/lib/errors';
import { runTransaction, type DatabaseClient } from '@/lib/server/database';
import type { MemberParams } from '@/lib/validation/groups';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { lockGroup, lockLedGroup } from '@/services/groups/lock-group';

/** The caller locks the group first: two leaders can step down concurrently. */
async function updateMembership(
  transaction: DatabaseClient,
  { groupId, userId }: MemberParams,
  data: { endedAt: Date } | { isLeader: boolean }
): Promise<void> {
  const membership = await transaction.membership.findFirst({
    where: { groupId, userId, endedAt: null },
    select: { id: true, isLeader: true }
  });
  if (!membership) throw new NotFoundError('member');

  await transaction.membership.updateMany({ where: { id: membership.id }, data });
  if (membership.isLeader) await assertGroupHasLeader(transaction, groupId);
}

async function assertGroupHasLeader(transaction: DatabaseClient, groupId: number): Promise<void> {
  const where = { groupId, isLeader: true, endedAt: null };
  if ((await transaction.membership.count({ where })) > 0) return;
  throw new ConflictError(
    'last_group_leader',
    'A group needs a leader. Make another member a leader first.'
  );
}

export function removeMember(leaderId: number, member: MemberParams): Promise<void> {
  return runTransaction(async (transaction) => {
    const group = await lockLedGroup(transaction, leaderId, member.groupId);
    await updateMembership(transaction, member, { endedAt: new Date() });
    // A member can hold an invitation to lead, which would let them back in.
    await transaction.$executeRaw`
      DELETE FROM invitations
      WHERE group_id = ${group.id} AND email = (SELECT email FROM users WHERE id = ${member.userId})`;
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'user.remove_from_group',
      targetId: member.userId,
      summary: `Removed a member from “${group.name}”`
    });
  });
}

export function setMemberRole(
  leaderId: number,
  member: MemberParams,
  isLeader: boolean
): Promise<void> {
  return runTransaction(async (transaction) => {
    const group = await lockLedGroup(transaction, leaderId, member.groupId);
    await updateMembership(transaction, member, { isLeader });
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'user.set_group_role',
      targetId: member.userId,
      summary: `${isLeader ? 'Added' : 'Removed'} a leader of “${group.name}”`
    });
  });
}

export function leaveGroup(userId: number, groupId: number): Promise<void> {
  return runTransaction(async (transaction) => {
    await lockGroup(transaction, groupId);
    await updateMembership(transaction, { groupId, userId }, { endedAt: new Date() });
  });
}
