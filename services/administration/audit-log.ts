import type { Page } from '@/lib/domain/pagination';
import { getDatabase } from '@/lib/server/database';
import { createTextFilter } from '@/lib/server/text-filter';
import type { AuditListQuery } from '@/lib/validation/administration';
import type { AuditEvent as AuditEventRow, Prisma } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { AuditEvent, AuditUser } from '@/types/administration';
import { createAccountFilter } from './account-list';

const USER_ACTION_PREFIX = 'user.';

function createEventFilter({
  filter,
  actor,
  user_id: userId
}: AuditListQuery): Prisma.AuditEventWhereInput {
  const targetsUser = { targetId: userId, action: { startsWith: USER_ACTION_PREFIX } };
  return {
    summary: filter ? createTextFilter(filter) : undefined,
    actor: createAccountFilter(actor),
    OR: userId ? [{ actorId: userId }, targetsUser] : undefined
  };
}

function getTargetUserId({ action, targetId }: AuditEventRow): number | null {
  return action.startsWith(USER_ACTION_PREFIX) ? targetId : null;
}

async function findEventUsers(events: AuditEventRow[]): Promise<Map<number | null, AuditUser>> {
  const userIds = events.flatMap((event) => [event.actorId, getTargetUserId(event)]);
  const users = await getDatabase().user.findMany({
    where: { id: { in: userIds.filter((id) => id !== null) } },
    select: { id: true, displayName: true }
  });
  return new Map(users.map(({ id, displayName }) => [id, { id, display_name: displayName }]));
}

export async function listAuditEvents(query: AuditListQuery): Promise<Page<AuditEvent>> {
  const { items: events, totalCount } = await findPage(getDatabase().auditEvent, query, {
    where: createEventFilter(query),
    orderBy: { id: 'desc' }
  });
  const usersById = await findEventUsers(events);
  const items = events.map((event) => ({
    id: event.id,
    action: event.action,
    summary: event.summary,
    actor: usersById.get(event.actorId) ?? null,
    target_user: usersById.get(getTargetUserId(event)) ?? null,
    created_at: event.createdAt.toISOString()
  }));
  return { items, totalCount };
}
