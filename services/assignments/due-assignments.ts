import { runListQuery, type ListQuery } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import type { DueAssignment } from '@/types/assignments';
import { ASSIGNMENT_STATUSES } from './assignment-statuses';

/**
 * The user's unfinished assignments, soonest first, from one group or from all. A resource that is
 * assigned twice appears once, with the earlier date.
 */
export function buildDueAssignmentsQuery(
  userId: number,
  groupId?: number
): ListQuery<DueAssignment> {
  const groupFilter = groupId ? Prisma.sql`AND group_id = ${groupId}` : Prisma.empty;
  const select = Prisma.sql`
    SELECT * FROM (
      SELECT DISTINCT ON (resource_type, resource_id)
        assignment_id AS id, group_name, resource_type, resource_id, slug, title, is_renewal,
        to_char(due_date, 'YYYY-MM-DD') AS due_date, status, percentage
      FROM ${ASSIGNMENT_STATUSES} AS statuses
      WHERE user_id = ${userId} AND completed_at IS NULL ${groupFilter}
      ORDER BY resource_type, resource_id, due_at
    ) AS due_assignments
    ORDER BY due_date, title`;
  return { select };
}

export function listDueAssignments(userId: number, groupId?: number): Promise<DueAssignment[]> {
  return runListQuery(buildDueAssignmentsQuery(userId, groupId));
}
