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

interface LearnerCourseRow {
  id: number;
  publishedRevisionId: number;
  isArchived: boolean;
  enrolledAt: Date | null;
  completedAt: Date | null;
  completedStepIds: number[];
  openQuizIds: number[];
}

function buildCourseCondition(key: CourseKey): Prisma.Sql {
  if ('ids' in key) return Prisma.sql`courses.id = ANY(${key.ids}::integer[])`;
  if ('slug' in key) return Prisma.sql`courses.slug = ${key.slug}`;
  return Prisma.sql`courses.id = (SELECT course_id FROM steps WHERE id = ${key.stepId})`;
}

/** Takes one statement, and one more when an outline is not cached. */
export async function findLearnerCourses(
  database: DatabaseClient,
  userId: number | null,
  key: CourseKey
): Promise<LearnerCourse[]> {
  const rows = await database.$queryRaw<LearnerCourseRow[]>`${PREPARED}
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
    WHERE published_revision_id IS NOT NULL AND ${buildCourseCondition(key)}`;
  const outlines = await loadCourseOutlines(database, rows);

  return rows.flatMap(
    ({ id, isArchived, enrolledAt, completedAt, completedStepIds, openQuizIds }) => {
      const course = outlines.get(id);
      if (!course) return [];
      const enrollment = enrolledAt && { enrolledAt, completedAt, completedStepIds, openQuizIds };
      return { course, isArchived, enrollment, steps: resolveStepStates(course, enrollment) };
    }
  );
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
