import type { DatabaseClient } from '@/lib/server/database';
import type { Group } from '@/prisma/generated/client';
import { getLedGroup } from '@/services/authorization/leader-scope';

/** Makes other transactions that lock the same group wait until `transaction` ends. */
export async function lockGroup(transaction: DatabaseClient, groupId: number): Promise<void> {
  await transaction.$executeRaw`SELECT FROM groups WHERE id = ${groupId} FOR NO KEY UPDATE`;
}

/** Authorizes under the lock, because its previous holder may have removed `leaderId` as a leader. */
export async function lockLedGroup(
  transaction: DatabaseClient,
  leaderId: number,
  groupId: number
): Promise<Group> {
  await lockGroup(transaction, groupId);
  return getLedGroup(transaction, leaderId, groupId);
}
