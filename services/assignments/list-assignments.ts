import { getPageRange, type Page } from '@/lib/domain/pagination';
import { getDatabase } from '@/lib/server/database';
import type { Pagination } from '@/lib/validation/common';
import type { Assignment } from '@/types/assignments';
import { ASSIGNMENT_STATUSES } from './assignment-statuses';

export async function listAssignments(
  groupId: number,
  pagination: Pagination
): Promise<Page<Assignment>> {
  const database = getDatabase();
  const { skip, take } = getPageRange(pagination);
  // The page is cut first, so that only its assignments are counted.
  const [items, totalCount] = await Promise.all([
    database.$queryRaw<Assignment[]>`
      SELECT assignments.id, resource_type, resource_id, is_for_everyone, is_renewal,
        coalesce(courses.title, learning_paths.title) AS title,
        coalesce(courses.archived_at, learning_paths.archived_at) IS NOT NULL AS is_archived,
        to_char(due_date, 'YYYY-MM-DD') AS due_date,
        member_count, completed_count, overdue_count
      FROM (
        SELECT * FROM assignments WHERE group_id = ${groupId}
        ORDER BY due_date DESC, id DESC LIMIT ${take} OFFSET ${skip}
      ) AS assignments
      LEFT JOIN courses ON resource_type = 'course' AND courses.id = resource_id
      LEFT JOIN learning_paths
        ON resource_type = 'learning_path' AND learning_paths.id = resource_id
      CROSS JOIN LATERAL (
        SELECT count(*)::int AS member_count, count(completed_at)::int AS completed_count,
          count(*) FILTER (WHERE is_overdue)::int AS overdue_count
        FROM ${ASSIGNMENT_STATUSES} AS statuses
        WHERE group_id = ${groupId} AND assignment_id = assignments.id
      ) AS counts
      ORDER BY assignments.due_date DESC, assignments.id DESC`,
    database.assignment.count({ where: { groupId } })
  ]);
  return { items, totalCount };
}
