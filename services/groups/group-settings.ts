import { InvalidInputError } from '@/lib/errors';
import { getDatabase, type DatabaseClient } from '@/lib/server/database';
import type { GroupSettings } from '@/lib/validation/groups';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { getLedGroup, runLeaderTransaction } from '@/services/authorization/leader-scope';
import type { ImageSize } from '@/services/media/encode-image';
import { removeUnlistedImage, replaceUnlistedImage } from '@/services/media/unlisted-images';
import type { UploadedFile } from '@/types/requests';
import { lockLedGroup } from './lock-group';

const LOGO_SIZE: ImageSize = { width: 640, height: 128, fit: 'inside' };

/** Due dates are computed in SQL, and PostgreSQL's list of zones can differ from Node's. */
export async function isDatabaseTimeZone(
  database: DatabaseClient,
  timeZone: string
): Promise<boolean> {
  return (await database.$executeRaw`SELECT FROM pg_timezone_names WHERE name = ${timeZone}`) > 0;
}

export function updateGroupSettings(
  leaderId: number,
  groupId: number,
  settings: GroupSettings
): Promise<void> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    if (settings.time_zone && !(await isDatabaseTimeZone(transaction, settings.time_zone))) {
      throw new InvalidInputError({ time_zone: 'Choose another city in the same time zone.' });
    }

    await transaction.group.updateMany({
      where: { id: groupId },
      data: { timeZone: settings.time_zone, acceptsJoinRequests: settings.accepts_join_requests }
    });
    await transaction.membership.updateMany({
      where: { groupId, userId: leaderId, endedAt: null },
      data: { receivesDigest: settings.receives_digest }
    });
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.update_settings',
      targetId: groupId,
      summary: `Changed the settings of “${group.name}”`
    });
  });
}

async function switchLogo(
  transaction: DatabaseClient,
  { leaderId, groupId }: { leaderId: number; groupId: number },
  logoId: number | null
): Promise<number | null> {
  const group = await lockLedGroup(transaction, leaderId, groupId);
  await transaction.group.updateMany({ where: { id: groupId }, data: { logoId } });
  await recordAuditEvent(transaction, {
    actorId: leaderId,
    action: 'group.update_logo',
    targetId: groupId,
    summary: `${logoId ? 'Changed' : 'Removed'} the logo of “${group.name}”`
  });
  return group.logoId;
}

export async function replaceGroupLogo(
  leaderId: number,
  groupId: number,
  file: UploadedFile
): Promise<{ success: true }> {
  // Authorize the caller before the costly decoding.
  await getLedGroup(getDatabase(), leaderId, groupId);
  await replaceUnlistedImage(file, LOGO_SIZE, (transaction, logoId) =>
    switchLogo(transaction, { leaderId, groupId }, logoId)
  );
  return { success: true };
}

export function removeGroupLogo(leaderId: number, groupId: number): Promise<void> {
  return removeUnlistedImage((transaction) => switchLogo(transaction, { leaderId, groupId }, null));
}
