import type { DatabaseClient } from '@/lib/server/database';
import { PREPARED } from '@/lib/server/prepared-statements';
import { Prisma } from '@/prisma/generated/client';

interface StepCompletionRecord {
  userId: number;
  /** A current leaf step of the course. */
  stepId: number;
  completedAt: Date;
}

/** A single row is passed as scalars, because PostgreSQL would plan `unnest` on every execution. */
function selectCompletions(completions: StepCompletionRecord[]): Prisma.Sql {
  const [completion] = completions;
  if (completion && completions.length === 1) {
    const { userId, stepId, completedAt } = completion;
    return Prisma.sql`(
      VALUES (${userId}::integer, ${stepId}::integer, ${completedAt.toISOString()}::timestamptz)
    )`;
  }
  return Prisma.sql`unnest(
    ${completions.map(({ userId }) => userId)}::integer[],
    ${completions.map(({ stepId }) => stepId)}::integer[],
    ${completions.map(({ completedAt }) => completedAt.toISOString())}::timestamptz[]
  )`;
}

/** Stores completions of enrolled users and updates their counts. It does not complete the course. */
export async function recordStepCompletions(
  transaction: DatabaseClient,
  courseId: number,
  completions: StepCompletionRecord[]
): Promise<void> {
  // A bulk import grows the tables as it runs, so it must not reuse an earlier plan.
  const prefix = completions.length === 1 ? PREPARED : Prisma.empty;
  await transaction.$executeRaw`${prefix}
    WITH inserted AS (
      INSERT INTO step_completions (user_id, course_id, step_id, completed_at)
      SELECT "userId", ${courseId}, "stepId", "completedAt"
      FROM ${selectCompletions(completions)} AS completion("userId", "stepId", "completedAt")
      ON CONFLICT DO NOTHING
      RETURNING user_id, completed_at
    )
    UPDATE enrollments
    SET completed_step_count = completed_step_count + added.step_count,
      last_activity_at = greatest(last_activity_at, added.completed_at)
    FROM (
      SELECT user_id, count(*) AS step_count, max(completed_at) AS completed_at
      FROM inserted GROUP BY user_id
    ) AS added
    WHERE enrollments.user_id = added.user_id AND course_id = ${courseId}`;
}
