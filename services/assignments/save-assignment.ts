import { InvalidInputError, NotFoundError } from '@/lib/errors';
import type { DatabaseClient } from '@/lib/server/database';
import type { AssignmentRequest } from '@/lib/validation/assignments';
import type { GroupItemParams } from '@/lib/validation/groups';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { runLeaderTransaction } from '@/services/authorization/leader-scope';
import type { CreatedAssignment } from '@/types/assignments';
import { findAssignableResources } from './assignable-resources';
import { getMembershipIds } from './member-ids';

async function upsertAssignment(
  transaction: DatabaseClient,
  groupId: number,
  request: AssignmentRequest
): Promise<CreatedAssignment> {
  const [assignment] = await transaction.$queryRaw<[CreatedAssignment]>`
    INSERT INTO assignments
      (group_id, resource_type, resource_id, due_date, is_renewal, is_for_everyone)
    VALUES (${groupId}, ${request.resource_type}::resource_type, ${request.resource_id},
      ${request.due_date}::date, ${request.is_renewal}, ${request.user_ids === null})
    ON CONFLICT (group_id, resource_type, resource_id, due_date, is_renewal)
    DO UPDATE SET is_for_everyone = assignments.is_for_everyone OR excluded.is_for_everyone
    RETURNING id`;
  if (request.user_ids) {
    const membershipIds = await getMembershipIds(transaction, groupId, request.user_ids);
    await transaction.$executeRaw`
      INSERT INTO assignment_members (assignment_id, membership_id)
      SELECT ${assignment.id}, unnest(${membershipIds}::int[])
      ON CONFLICT DO NOTHING`;
  }
  return assignment;
}

/** Assigning the same resource for the same date again adds its members to the first assignment. */
export function createAssignment(
  leaderId: number,
  groupId: number,
  request: AssignmentRequest
): Promise<CreatedAssignment> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const resource = (await findAssignableResources(transaction)).find(
      ({ type, id }) => type === request.resource_type && id === request.resource_id
    );
    if (!resource) throw new NotFoundError('course or learning path');

    const assignment = await upsertAssignment(transaction, groupId, request);
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'assignment.create',
      targetId: assignment.id,
      summary: `Assigned “${resource.title}” in “${group.name}”, due ${request.due_date}`
    });
    return assignment;
  });
}

export function changeDueDate(
  leaderId: number,
  { groupId, id }: GroupItemParams,
  isoDate: string
): Promise<void> {
  const dueDate = new Date(isoDate);
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const assignment = await transaction.assignment.findFirst({
      where: { id, groupId },
      select: { resourceType: true, resourceId: true, isRenewal: true }
    });
    if (!assignment) throw new NotFoundError('assignment');

    const duplicateFilter = { ...assignment, groupId, dueDate, id: { not: id } };
    if ((await transaction.assignment.count({ where: duplicateFilter })) > 0) {
      throw new InvalidInputError({ due_date: 'This training is already assigned for that date.' });
    }
    await transaction.assignment.updateMany({ where: { id }, data: { dueDate } });
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'assignment.update',
      targetId: id,
      summary: `Moved a due date in “${group.name}” to ${isoDate}`
    });
  });
}

export function deleteAssignment(
  leaderId: number,
  { groupId, id }: GroupItemParams
): Promise<void> {
  return runLeaderTransaction(leaderId, groupId, async (transaction, group) => {
    const { count } = await transaction.assignment.deleteMany({ where: { id, groupId } });
    if (count === 0) throw new NotFoundError('assignment');
    await recordAuditEvent(transaction, {
      actorId: leaderId,
      action: 'assignment.delete',
      targetId: id,
      summary: `Deleted an assignment in “${group.name}”`
    });
  });
}
