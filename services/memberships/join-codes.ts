import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { createRandomCode } from '@/lib/server/cryptography';
import { getDatabase } from '@/lib/server/database';
import { createAppUrl } from '@/lib/server/environment';
import type { Pagination } from '@/lib/validation/common';
import type { GroupItemParams } from '@/lib/validation/groups';
import type { JoinCodeOptions } from '@/lib/validation/memberships';
import type { JoinCode as JoinCodeRow } from '@/prisma/generated/client';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { getLedGroup, runLeaderTransaction } from '@/services/authorization/leader-scope';
import { findPage } from '@/services/pagination/find-page';
import type { JoinCode } from '@/types/memberships';

// 60 random bits.
const CODE_LENGTH = 12;

/** Returns the stored form of a code, such as `7KQ2-M9XD-4TWB`, however it was typed. */
export function formatJoinCode(text: string): string {
  return text
    .toUpperCase()
    .replace(/[^A-Z0-9]/g, '')
    .replace(/.{4}(?=.)/g, '$&-');
}

export function getJoinCodeStatus(joinCode: JoinCodeRow): JoinCode['status'] {
  if (joinCode.expiresAt && joinCode.expiresAt <= new Date()) return 'expired';
  return joinCode.useCount >= (joinCode.maxUseCount ?? Infinity) ? 'exhausted' : 'active';
}

function serializeJoinCode(joinCode: JoinCodeRow): JoinCode {
  return {
    id: joinCode.id,
    code: joinCode.code,
    url: createAppUrl(`/join?code=${joinCode.code}`),
    status: getJoinCodeStatus(joinCode),
    expires_at: joinCode.expiresAt?.toISOString() ?? null,
    max_use_count: joinCode.maxUseCount,
    use_count: joinCode.useCount
  };
}

export async function listJoinCodes(
  leaderId: number,
  groupId: number,
  pagination: Pagination
): Promise<Page<JoinCode>> {
  const database = getDatabase();
  await getLedGroup(database, leaderId, groupId);
  const joinCodes = await findPage(database.joinCode, pagination, {
    where: { groupId },
    orderBy: { id: 'desc' }
  });
  return mapPage(joinCodes, serializeJoinCode);
}

export function createJoinCode(
  leaderId: number,
  groupId: number,
  options: JoinCodeOptions
): Promise<JoinCode> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const joinCode = await transaction.joinCode.create({
      data: {
        groupId,
        code: formatJoinCode(createRandomCode(CODE_LENGTH)),
        expiresAt: options.expires_at && new Date(options.expires_at),
        maxUseCount: options.max_use_count
      }
    });
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.create_join_code',
      targetId: groupId,
      summary: `Created a join code for “${group.name}”`
    });
    return serializeJoinCode(joinCode);
  });
}

export function deleteJoinCode(leaderId: number, { groupId, id }: GroupItemParams): Promise<void> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const { count } = await transaction.joinCode.deleteMany({ where: { id, groupId } });
    if (count === 0) throw new NotFoundError('join code');
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'group.delete_join_code',
      targetId: groupId,
      summary: `Deleted a join code of “${group.name}”`
    });
  });
}
