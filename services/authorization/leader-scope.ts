import { NotFoundError } from '@/lib/errors';
import { runTransaction, type DatabaseClient } from '@/lib/server/database';
import type { Group, Prisma } from '@/prisma/generated/client';

export function getLedGroupFilter(leaderId: number): Prisma.GroupWhereInput {
  return { memberships: { some: { userId: leaderId, isLeader: true, endedAt: null } } };
}

/** Every leader's read and write starts here. A group that they do not lead is a 404. */
export async function getLedGroup(
  database: DatabaseClient,
  leaderId: number,
  groupId: number
): Promise<Group> {
  const group = await database.group.findFirst({
    where: { id: groupId, ...getLedGroupFilter(leaderId) }
  });
  if (!group) throw new NotFoundError('group');
  return group;
}

export function runLeaderTransaction<Result>(
  leaderId: number,
  groupId: number,
  runQueries: (transaction: DatabaseClient, group: Group) => Promise<Result>
): Promise<Result> {
  return runTransaction(async (transaction) =>
    runQueries(transaction, await getLedGroup(transaction, leaderId, groupId))
  );
}
