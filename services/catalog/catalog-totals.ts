import { getDatabase } from '@/lib/server/database';
import type { CatalogTotals } from '@/types/site-content';
import { IS_PUBLISHED } from './course-columns';

export async function getCatalogTotals(): Promise<CatalogTotals> {
  const [totals] = await getDatabase().$queryRaw<[CatalogTotals]>`
    WITH published_courses AS (
      SELECT step_count, work_roles FROM courses
      WHERE ${IS_PUBLISHED}
    )
    SELECT
      (SELECT count(*)::int FROM published_courses) AS "courseCount",
      (SELECT count(*)::int FROM learning_paths WHERE archived_at IS NULL) AS "learningPathCount",
      (SELECT coalesce(sum(step_count), 0)::int FROM published_courses) AS "stepCount",
      (SELECT count(DISTINCT role)::int FROM published_courses, unnest(work_roles) AS role)
        AS "workRoleCount"`;
  return totals;
}
