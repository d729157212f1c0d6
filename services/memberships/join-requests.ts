import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase, runTransaction, type DatabaseClient } from '@/lib/server/database';
import { createAppUrl } from '@/lib/server/environment';
import type { Pagination } from '@/lib/validation/common';
import type { GroupItemParams } from '@/lib/validation/groups';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { getLedGroup, runLeaderTransaction } from '@/services/authorization/leader-scope';
import { lockLedGroup } from '@/services/groups/lock-group';
import { isMailDelayed } from '@/services/mail/mail-status';
import { queueMail } from '@/services/mail/queue-mail';
import { findPage } from '@/services/pagination/find-page';
import type { MailStatus } from '@/types/common';
import type { JoinRequest } from '@/types/memberships';
import { addMembers } from './add-members';

export async function listJoinRequests(
  leaderId: number,
  groupId: number,
  pagination: Pagination
): Promise<Page<JoinRequest>> {
  const database = getDatabase();
  await getLedGroup(database, leaderId, groupId);
  const requests = await findPage(database.joinRequest, pagination, {
    where: { groupId },
    orderBy: { id: 'asc' },
    select: { id: true, createdAt: true, user: { select: { displayName: true, email: true } } }
  });
  return mapPage(requests, ({ id, user, createdAt }) => ({
    id,
    display_name: user.displayName,
    email: user.email,
    created_at: createdAt.toISOString()
  }));
}

/** Returns the requester. The delete decides a race with a cancellation or another leader. */
async function deleteJoinRequest(
  transaction: DatabaseClient,
  { groupId, id }: GroupItemParams
): Promise<{ id: number; email: string }> {
  const [requester] = await transaction.$queryRaw<{ id: number; email: string }[]>`
    DELETE FROM join_requests USING users
    WHERE join_requests.id = ${id} AND group_id = ${groupId} AND users.id = user_id
    RETURNING users.id, users.email`;
  if (!requester) throw new NotFoundError('request');
  return requester;
}

export async function approveJoinRequest(
  leaderId: number,
  request: GroupItemParams
): Promise<MailStatus> {
  await runTransaction(async (transaction) => {
    const group = await lockLedGroup(transaction, leaderId, request.groupId);
    const requester = await deleteJoinRequest(transaction, request);
    await addMembers(transaction, group.id, [requester.id]);
    await queueMail(transaction, {
      to: requester.email,
      subject: `You’ve joined ${group.name}`,
      heading: `Welcome to ${group.name}`,
      paragraphs: ['Your request was approved. Any training assigned to you is on your dashboard.'],
      action: { label: 'Open your dashboard', url: createAppUrl('/dashboard') }
    });
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'user.approve_join_request',
      targetId: requester.id,
      summary: `Approved a request to join “${group.name}”`
    });
  });
  return { is_mail_delayed: await isMailDelayed() };
}

export function declineJoinRequest(leaderId: number, request: GroupItemParams): Promise<void> {
  return runLeaderTransaction(leaderId, request.groupId, async (transaction, group) => {
    const requester = await deleteJoinRequest(transaction, request);
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'user.decline_join_request',
      targetId: requester.id,
      summary: `Declined a request to join “${group.name}”`
    });
  });
}
