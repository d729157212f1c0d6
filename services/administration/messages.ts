import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase, runTransaction } from '@/lib/server/database';
import type { MessageListQuery } from '@/lib/validation/administration';
import type { Prisma } from '@/prisma/generated/client';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { findPage } from '@/services/pagination/find-page';
import type { ContactMessage } from '@/types/administration';

function createResolvedFilter(isResolved: boolean | undefined): Prisma.ContactMessageWhereInput {
  if (isResolved === undefined) return {};
  return { resolvedAt: isResolved ? { not: null } : null };
}

export async function listMessages(query: MessageListQuery): Promise<Page<ContactMessage>> {
  const messages = await findPage(getDatabase().contactMessage, query, {
    where: createResolvedFilter(query.is_resolved),
    orderBy: { id: 'desc' }
  });
  return mapPage(messages, ({ createdAt, resolvedAt, ...message }) => ({
    ...message,
    created_at: createdAt.toISOString(),
    is_resolved: resolvedAt !== null
  }));
}

export function setMessageResolved(
  actorId: number,
  id: number,
  isResolved: boolean
): Promise<void> {
  return runTransaction(async (transaction) => {
    if ((await transaction.contactMessage.count({ where: { id } })) === 0) {
      throw new NotFoundError('message');
    }
    const { count: changedCount } = await transaction.contactMessage.updateMany({
      where: { id, ...createResolvedFilter(!isResolved) },
      data: { resolvedAt: isResolved ? new Date() : null }
    });
    if (changedCount === 0) return;

    await recordAuditEvent(transaction, {
      actorId,
      action: isResolved ? 'message.resolve' : 'message.reopen',
      targetId: id,
      summary: isResolved ? 'Resolved a contact message' : 'Reopened a contact message'
    });
  });
}

export function deleteMessage(actorId: number, id: number): Promise<void> {
  return runTransaction(async (transaction) => {
    const { count } = await transaction.contactMessage.deleteMany({ where: { id } });
    if (count === 0) throw new NotFoundError('message');
    await recordAuditEvent(transaction, {
      actorId,
      action: 'message.delete',
      targetId: id,
      summary: 'Deleted a contact message'
    });
  });
}
