import type { DatabaseClient } from '@/lib/server/database';
import { PREPARED } from '@/lib/server/prepared-statements';

// The first keys of our advisory locks. Unlike shared row locks, they cannot starve an editor.
const COURSE_OUTLINE_LOCK = 7001;
const LEARNING_PATHS_LOCK = 7002;

// To avoid deadlock, a transaction locks a course outline, then users, then the learning paths.

/** Blocks an outline change of the step's course, and other completions by the same user. */
export async function lockStepProgress(
  transaction: DatabaseClient,
  userId: number,
  stepId: number
): Promise<void> {
  await transaction.$executeRaw`${PREPARED}
    SELECT pg_advisory_xact_lock_shared(${COURSE_OUTLINE_LOCK}, (SELECT course_id FROM steps WHERE id = ${stepId}))
    FROM users WHERE id = ${userId} FOR NO KEY UPDATE`;
}

/** Locks the user rows: two courses of one learning path can complete concurrently. */
export async function lockLearningPathProgress(
  transaction: DatabaseClient,
  userIds: number[]
): Promise<void> {
  await transaction.$executeRaw`
    SELECT count(*), pg_advisory_xact_lock_shared(${LEARNING_PATHS_LOCK}, 0)
    FROM (
      SELECT FROM users WHERE id = ANY(${userIds}::integer[]) ORDER BY id FOR NO KEY UPDATE
    ) AS locked_users`;
}

/** Waits for the step completions in progress in a course, and blocks new ones. */
export async function lockCourseOutline(
  transaction: DatabaseClient,
  courseId: number
): Promise<void> {
  await transaction.$executeRaw`SELECT pg_advisory_xact_lock(${COURSE_OUTLINE_LOCK}, ${courseId}::integer)`;
}

/** Waits for the course completions in progress, and blocks new ones. */
export async function lockLearningPaths(transaction: DatabaseClient): Promise<void> {
  await transaction.$executeRaw`SELECT pg_advisory_xact_lock(${LEARNING_PATHS_LOCK}, 0)`;
}
