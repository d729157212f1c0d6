import { resolveStepStates, type EnrollmentState } from '@/lib/domain/progress';
import { NotFoundError } from '@/lib/errors';
import type { DatabaseClient } from '@/lib/server/database';
import { PREPARED } from '@/lib/server/prepared-statements';
import { Prisma } from '@/prisma/generated/client';
import { loadCourseOutlines, type CourseOutline } from '@/services/catalog/course-outlines';
import type { Step } from '@/types/progress';

/** A course as one user, or a visitor, has it. */
export interface LearnerCourse {
  course: CourseOutline;
  isArchived: boolean;
  enrollment: EnrollmentState | null;
  steps: Step[];
}

type CourseKey = { ids: number[] } | { slug: string } | { stepId: number };

export interface LearnerCourseRow {
  id: number;
  publishedRevisionId: number;
  isArchived: boolean;
  enrolledAt: Date | string | null;
  completedAt: Date | string | null;
  completedStepIds: number[];
  openQuizIds: number[];
}

function buildCourseCondition(key: CourseKey): Prisma.Sql {
  if ('ids' in key) return Prisma.sql`courses.id = ANY(${key.ids}::integer[])`;
  if ('slug' in key) return Prisma.sql`courses.slug = ${key.slug}`;
  return Prisma.sql`courses.id = (SELECT course_id FROM steps WHERE id = ${key.stepId})`;
}

export function selectLearnerCourses(userId: number | null, condition: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`
    SELECT courses.id, published_revision_id AS "publishedRevisionId",
      archived_at IS NOT NULL AS "isArchived",
      enrolled_at AS "enrolledAt", completed_at AS "completedAt",
      ARRAY(
        SELECT step_id FROM step_completions WHERE user_id = ${userId} AND course_id = courses.id
      ) AS "completedStepIds",
      ARRAY(
        SELECT quiz_id FROM attempts WHERE user_id = ${userId} AND status = 'in_progress'
      ) AS "openQuizIds"
    FROM courses
    LEFT JOIN enrollments ON course_id = courses.id AND user_id = ${userId}
    WHERE published_revision_id IS NOT NULL AND ${condition}`;
}

function getEnrollmentState(row: LearnerCourseRow): EnrollmentState | null {
  if (!row.enrolledAt) return null;
  return {
    enrolledAt: new Date(row.enrolledAt),
    completedAt: row.completedAt ? new Date(row.completedAt) : null,
    completedStepIds: row.completedStepIds,
    openQuizIds: row.openQuizIds
  };
}

/** Takes a statement only when an outline is not cached. */
export async function resolveLearnerCourses(
  database: DatabaseClient,
  rows: LearnerCourseRow[]
): Promise<LearnerCourse[]> {
  const outlines = await loadCourseOutlines(database, rows);
  return rows.flatMap((row) => {
    const course = outlines.get(row.id);
    if (!course) return [];
    const enrollment = getEnrollmentState(row);
    const steps = resolveStepStates(course, enrollment);
    return { course, isArchived: row.isArchived, enrollment, steps };
  });
}

export async function findLearnerCourses(
  database: DatabaseClient,
  userId: number | null,
  key: CourseKey
): Promise<LearnerCourse[]> {
  const select = selectLearnerCourses(userId, buildCourseCondition(key));
  return resolveLearnerCourses(database, await database.$queryRaw`${PREPARED} ${select}`);
}

/** A draft or archived course is not found. */
export async function getLearnerCourse(
  database: DatabaseClient,
  userId: number | null,
  key: CourseKey
): Promise<LearnerCourse> {
  const [learnerCourse] = await findLearnerCourses(database, userId, key);
  if (!learnerCourse || learnerCourse.isArchived)
    throw new NotFoundError('stepId' in key ? 'step' : 'course');
  return learnerCourse;
}
