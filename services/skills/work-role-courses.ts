import { WORK_ROLE_NAMES } from '@/constants/work-roles';
import { runListQuery, type ListQuery } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import { IS_PUBLISHED } from '@/services/catalog/course-columns';
import type { WorkRoleCourses } from '@/types/skills';

function addWorkRoleName(row: Omit<WorkRoleCourses, 'name'>): WorkRoleCourses {
  return { ...row, name: WORK_ROLE_NAMES[row.work_role_id] };
}

/**
 * Counts the published courses of each work role. The next course is one that the user has begun,
 * or else one that lists the role earliest, easiest first.
 */
export function buildWorkRoleCoursesQuery(userId: number): ListQuery<WorkRoleCourses> {
  const select = Prisma.sql`
    SELECT work_role_id, course_count, completed_course_count,
      (SELECT json_build_object('id', id, 'slug', slug, 'title', title, 'level', level)
       FROM courses WHERE id = remaining_ids[1]) AS next_course
    FROM (
      SELECT work_role_id, count(*)::integer AS course_count,
        count(completed_at)::integer AS completed_course_count,
        array_agg(id ORDER BY user_id NULLS LAST, role_position, level, id)
          FILTER (WHERE completed_at IS NULL) AS remaining_ids
      FROM courses
      LEFT JOIN enrollments ON course_id = id AND user_id = ${userId}
      CROSS JOIN unnest(work_roles) WITH ORDINALITY AS roles (work_role_id, role_position)
      WHERE ${IS_PUBLISHED}
      GROUP BY work_role_id
    ) AS totals
    ORDER BY work_role_id`;
  return { select, convertRow: addWorkRoleName };
}

export function listWorkRoleCourses(userId: number): Promise<WorkRoleCourses[]> {
  return runListQuery(buildWorkRoleCoursesQuery(userId));
}
