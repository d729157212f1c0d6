import { mapPage, type Page } from '@/lib/domain/pagination';
import { InvalidInputError, NotFoundError } from '@/lib/errors';
import { getDatabase, runTransaction, type DatabaseClient } from '@/lib/server/database';
import { createTextFilter } from '@/lib/server/text-filter';
import type { FilteredListQuery } from '@/lib/validation/common';
import type { GroupDetails } from '@/lib/validation/groups';
import type { Group } from '@/prisma/generated/client';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { removeUnlistedImage } from '@/services/media/unlisted-images';
import { findPage } from '@/services/pagination/find-page';
import type { AdministeredGroup } from '@/types/groups';
import { lockGroup } from './lock-group';

export async function listGroups(query: FilteredListQuery): Promise<Page<AdministeredGroup>> {
  const groups = await findPage(getDatabase().group, query, {
    where: { name: createTextFilter(query.filter) },
    orderBy: [{ name: 'asc' }, { id: 'asc' }],
    include: {
      partnerTier: { select: { name: true } },
      invitations: { where: { isLeader: true }, orderBy: { id: 'asc' }, select: { email: true } },
      memberships: {
        where: { isLeader: true, endedAt: null },
        orderBy: { id: 'asc' },
        select: { user: { select: { email: true, displayName: true } } }
      },
      _count: { select: { memberships: { where: { endedAt: null } } } }
    }
  });
  return mapPage(groups, (group) => ({
    id: group.id,
    name: group.name,
    partner_tier_id: group.partnerTierId,
    partner_tier_name: group.partnerTier?.name ?? null,
    member_count: group._count.memberships,
    leaders: [
      ...group.memberships.map(({ user }) => ({
        email: user.email,
        display_name: user.displayName
      })),
      ...group.invitations.map(({ email }) => ({ email, display_name: null }))
    ]
  }));
}

export async function getLockedGroup(transaction: DatabaseClient, groupId: number): Promise<Group> {
  await lockGroup(transaction, groupId);
  const group = await transaction.group.findUnique({ where: { id: groupId } });
  if (!group) throw new NotFoundError('group');
  return group;
}

export async function assertPartnerTierExists(
  database: DatabaseClient,
  partnerTierId: GroupDetails['partner_tier_id']
): Promise<void> {
  if (!partnerTierId) return;
  if ((await database.partnerTier.count({ where: { id: partnerTierId } })) > 0) return;
  throw new InvalidInputError({ partner_tier_id: 'That partner tier no longer exists.' });
}

export function updateGroup(
  actorId: number,
  groupId: number,
  details: GroupDetails
): Promise<void> {
  return runTransaction(async (transaction) => {
    const group = await getLockedGroup(transaction, groupId);
    await assertPartnerTierExists(transaction, details.partner_tier_id);
    await transaction.group.updateMany({
      where: { id: groupId },
      data: { name: details.name, partnerTierId: details.partner_tier_id }
    });
    await recordAuditEvent(transaction, {
      actorId,
      action: 'group.update',
      targetId: groupId,
      summary: `Edited the group “${group.name}”`
    });
  });
}

export function deleteGroup(actorId: number, groupId: number): Promise<void> {
  return removeUnlistedImage(async (transaction) => {
    const group = await getLockedGroup(transaction, groupId);
    await transaction.group.deleteMany({ where: { id: groupId } });
    await recordAuditEvent(transaction, {
      actorId,
      action: 'group.delete',
      targetId: groupId,
      summary: `Deleted the group “${group.name}”`
    });
    return group.logoId;
  });
}
