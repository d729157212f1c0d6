import { MILLISECONDS_PER_DAY } from '@/constants/durations';
import { mapPage, type Page } from '@/lib/domain/pagination';
import { ConflictError, NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import { enqueueJob } from '@/lib/server/job-queue';
import { createTextFilter } from '@/lib/server/text-filter';
import type { FilteredListQuery } from '@/lib/validation/common';
import type { GroupItemParams } from '@/lib/validation/groups';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { getLedGroup, runLeaderTransaction } from '@/services/authorization/leader-scope';
import { isMailDelayed } from '@/services/mail/mail-status';
import { findPage } from '@/services/pagination/find-page';
import type { MailStatus } from '@/types/common';
import type { Invitation } from '@/types/memberships';
import { invitationMailJob } from './invitation-mail';

const RESEND_INTERVAL_MS = MILLISECONDS_PER_DAY;

export async function listInvitations(
  leaderId: number,
  groupId: number,
  query: FilteredListQuery
): Promise<Page<Invitation>> {
  const database = getDatabase();
  await getLedGroup(database, leaderId, groupId);
  const textFilter = createTextFilter(query.filter);
  const where = {
    groupId,
    OR: [{ email: textFilter }, { firstName: textFilter }, { lastName: textFilter }]
  };
  const invitations = await findPage(database.invitation, query, {
    where,
    orderBy: [{ sentAt: 'desc' }, { id: 'asc' }]
  });
  return mapPage(invitations, ({ id, email, firstName, lastName, isLeader, sentAt }) => ({
    id,
    email,
    name: `${firstName} ${lastName}`.trim(),
    is_leader: isLeader,
    sent_at: sentAt.toISOString()
  }));
}

export async function resendInvitation(
  leaderId: number,
  { groupId, id }: GroupItemParams
): Promise<MailStatus> {
  await runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const where = { id, groupId };
    if ((await transaction.invitation.count({ where })) === 0)
      throw new NotFoundError('invitation');

    const { count } = await transaction.invitation.updateMany({
      where: { ...where, sentAt: { lte: new Date(Date.now() - RESEND_INTERVAL_MS) } },
      data: { sentAt: new Date() }
    });
    if (count === 0) {
      const message = 'This invitation was sent in the last 24 hours. Try again tomorrow.';
      throw new ConflictError('invitation_sent_recently', message);
    }
    await enqueueJob(transaction, invitationMailJob, { invitationId: id });
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.resend_invitation',
      targetId: groupId,
      summary: `Resent an invitation to “${group.name}”`
    });
  });
  return { is_mail_delayed: await isMailDelayed() };
}

export function withdrawInvitation(
  leaderId: number,
  { groupId, id }: GroupItemParams
): Promise<void> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const { count } = await transaction.invitation.deleteMany({ where: { id, groupId } });
    if (count === 0) throw new NotFoundError('invitation');
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.withdraw_invitation',
      targetId: groupId,
      summary: `Withdrew an invitation to “${group.name}”`
    });
  });
}
