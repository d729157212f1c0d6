import type { DatabaseClient } from '@/lib/server/database';
import { formatCount } from '@/lib/domain/format-number';
import { enqueueJobs } from '@/lib/server/job-queue';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { runLeaderTransaction } from '@/services/authorization/leader-scope';
import { lockGroup } from '@/services/groups/lock-group';
import { isMailDelayed } from '@/services/mail/mail-status';
import type { ReminderResult } from '@/types/assignments';
import { getMembershipIds } from './member-ids';
import { reminderMailJob } from './reminder-mail';

/** Queues a reminder for each member who has had none for a day, and returns how many. */
export async function queueReminders(
  transaction: DatabaseClient,
  groupId: number,
  membershipIds: number[]
): Promise<number> {
  // Two overlapping lists could otherwise lock their rows in opposite orders and deadlock.
  await lockGroup(transaction, groupId);
  const payloads = await transaction.$queryRaw<{ membershipId: number }[]>`
    UPDATE memberships SET reminded_at = now()
    FROM users
    WHERE memberships.id = ANY(${membershipIds}::int[])
      AND (reminded_at IS NULL OR reminded_at <= now() - interval '24 hours')
      AND users.id = memberships.user_id AND users.disabled_at IS NULL
    RETURNING memberships.id AS "membershipId"`;
  await enqueueJobs(transaction, reminderMailJob, payloads);
  return payloads.length;
}

export async function remindMembers(
  leaderId: number,
  groupId: number,
  userIds: number[]
): Promise<ReminderResult> {
  const counts = await runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const membershipIds = await getMembershipIds(transaction, groupId, userIds);
    const remindedCount = await queueReminders(transaction, groupId, membershipIds);
    if (remindedCount > 0) {
      await recordAuditEvent(transaction, {
        actorId: leaderId,
        action: 'group.remind',
        targetId: groupId,
        summary: `Reminded ${formatCount(remindedCount, 'member')} of “${group.name}”`
      });
    }
    return { reminded_count: remindedCount, skipped_count: membershipIds.length - remindedCount };
  });
  return { ...counts, is_mail_delayed: await isMailDelayed() };
}
