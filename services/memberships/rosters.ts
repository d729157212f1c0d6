import { SECONDS_PER_DAY } from '@/constants/durations';
import { MAX_SPREADSHEET_ROWS } from '@/constants/limits';
import { splitIntoBatches } from '@/lib/domain/batches';
import { formatCount } from '@/lib/domain/format-number';
import { classifyRoster } from '@/lib/domain/rosters/classify-roster';
import {
  ROSTER_SHEET_PREDICATES,
  parseRoster,
  splitRosterText
} from '@/lib/domain/rosters/parse-roster';
import { getDatabase, runTransaction, type DatabaseClient } from '@/lib/server/database';
import { enqueueJobs } from '@/lib/server/job-queue';
import { consumeRateLimit, type RateLimit } from '@/lib/server/rate-limiter';
import { readSpreadsheet } from '@/lib/server/spreadsheets/read-spreadsheet';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { getLedGroup } from '@/services/authorization/leader-scope';
import { lockLedGroup } from '@/services/groups/lock-group';
import { isMailDelayed } from '@/services/mail/mail-status';
import type { RosterImport, RosterPreview, RosterRow } from '@/types/memberships';
import type { UploadedFile } from '@/types/requests';
import { invitationMailJob, type InvitationPayload } from './invitation-mail';

// Keeps each statement of the largest roster well within the statement timeout.
const INVITATION_BATCH_SIZE = 5_000;

export const INVITATIONS_PER_GROUP: RateLimit = {
  name: 'invitation-group',
  maxCount: 2 * MAX_SPREADSHEET_ROWS,
  windowSeconds: SECONDS_PER_DAY
};

/** Reads only this group's rows, so that a preview cannot reveal who else has an account. */
async function findExistingNotes(groupId: number): Promise<Map<string, string>> {
  const rows = await getDatabase().$queryRaw<{ email: string; is_member: boolean }[]>`
    SELECT email, false AS is_member FROM invitations WHERE group_id = ${groupId}
    UNION ALL
    SELECT email, true FROM memberships JOIN users ON users.id = memberships.user_id
    WHERE group_id = ${groupId} AND ended_at IS NULL`;
  return new Map(
    rows.map(({ email, is_member }) => [email, is_member ? 'Already a member' : 'Already invited'])
  );
}

export async function previewRoster(
  leaderId: number,
  groupId: number,
  file: UploadedFile
): Promise<RosterPreview> {
  await getLedGroup(getDatabase(), leaderId, groupId);
  const entries = parseRoster(
    await readSpreadsheet(file, ROSTER_SHEET_PREDICATES, splitRosterText)
  );
  return { rows: classifyRoster(entries, await findExistingNotes(groupId)) };
}

async function createInvitations(
  transaction: DatabaseClient,
  groupId: number,
  rows: RosterRow[]
): Promise<number> {
  let invitedCount = 0;
  for (const batchRows of splitIntoBatches(rows, INVITATION_BATCH_SIZE)) {
    const batch = JSON.stringify(batchRows);
    const payloads = await transaction.$queryRaw<InvitationPayload[]>`
      INSERT INTO invitations (group_id, email, first_name, last_name)
      SELECT ${groupId}, email, first_name, last_name
      FROM json_to_recordset(${batch}::json) AS roster (email text, first_name text, last_name text)
      ON CONFLICT DO NOTHING
      RETURNING id AS "invitationId"`;
    await enqueueJobs(transaction, invitationMailJob, payloads);
    invitedCount += payloads.length;
  }
  return invitedCount;
}

/** Invites the people that a preview of `file` marks as new. */
export async function importRoster(
  leaderId: number,
  groupId: number,
  file: UploadedFile
): Promise<RosterImport> {
  const { rows } = await previewRoster(leaderId, groupId, file);
  const newRows = rows.filter(({ status }) => status === 'new');
  await consumeRateLimit(INVITATIONS_PER_GROUP, String(groupId), newRows.length);

  const invitedCount = await runTransaction(async (transaction) => {
    const group = await lockLedGroup(transaction, leaderId, groupId);
    const count = await createInvitations(transaction, groupId, newRows);
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.invite',
      targetId: groupId,
      summary: `Invited ${formatCount(count, 'person', 'people')} to “${group.name}”`
    });
    return count;
  });
  return { invited_count: invitedCount, is_mail_delayed: await isMailDelayed() };
}
