import { WORK_ROLE_NAMES } from '@/constants/work-roles';
import { calculateSkillPercentage } from '@/lib/domain/skills';
import { getDatabase } from '@/lib/server/database';
import type { ListQuery } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import type { WorkRoleScore } from '@/types/skills';

interface ScoreRow extends Omit<WorkRoleScore, 'name' | 'percentage'> {
  userId: number;
  creditSum: number;
}

function selectScoreRows(userCondition: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`
    WITH quiz_answers AS (
      SELECT DISTINCT ON (user_id, question_id)
        user_id, question_id, answers.points_scored, answers.points_total
      FROM attempts JOIN attempt_answers answers ON attempt_id = attempts.id
      WHERE ${userCondition} AND status = 'graded' AND answers.points_total > 0
      ORDER BY user_id, question_id, submitted_at DESC, attempts.id DESC
    ), labs AS (
      SELECT DISTINCT ON (user_id, lab_slug) user_id, work_roles, points_scored, points_total,
        (SELECT count(*) FROM lab_tasks WHERE lab_instance_id = id) AS task_count
      FROM lab_instances
      WHERE ${userCondition} AND finished_at IS NOT NULL
      ORDER BY user_id, lab_slug, finished_at DESC
    ), results AS (
      SELECT user_id, work_roles, points_scored, points_total, 1 AS answer_count, false AS is_lab
      FROM quiz_answers JOIN questions ON questions.id = question_id
      UNION ALL
      SELECT user_id, work_roles, points_scored, points_total, task_count, true FROM labs
    )
    SELECT user_id AS "userId", work_role_id,
      coalesce(round(sum(points_scored::numeric) FILTER (WHERE NOT is_lab), 2), 0)::float8 AS points_scored,
      coalesce(sum(points_total) FILTER (WHERE NOT is_lab), 0)::integer AS points_available,
      coalesce(sum(points_scored) FILTER (WHERE is_lab), 0)::integer AS lab_points_scored,
      coalesce(sum(points_total) FILTER (WHERE is_lab), 0)::integer AS lab_points_available,
      sum(answer_count)::integer AS answer_count,
      sum(answer_count * points_scored / points_total) AS "creditSum"
    FROM results, unnest(work_roles) AS work_role_id
    GROUP BY user_id, work_role_id`;
}

function serializeScore({ userId, creditSum, ...row }: ScoreRow): WorkRoleScore {
  return {
    ...row,
    name: WORK_ROLE_NAMES[row.work_role_id],
    percentage: calculateSkillPercentage(creditSum, row.answer_count)
  };
}

/** The work roles that the user has answers for. */
export function buildWorkRoleScoresQuery(userId: number): ListQuery<WorkRoleScore> {
  return { select: selectScoreRows(Prisma.sql`user_id = ${userId}`), convertRow: serializeScore };
}

/** Maps each of `userIds` to the work roles that they have answers for. The caller authorizes. */
export async function getWorkRoleScores(userIds: number[]): Promise<Map<number, WorkRoleScore[]>> {
  const select = selectScoreRows(Prisma.sql`user_id = ANY(${userIds}::integer[])`);
  const scoresByUserId = new Map<number, WorkRoleScore[]>(userIds.map((userId) => [userId, []]));
  for (const row of await getDatabase().$queryRaw<ScoreRow[]>(select)) {
    scoresByUserId.get(row.userId)?.push(serializeScore(row));
  }
  return scoresByUserId;
}
