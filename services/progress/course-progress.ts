import { getPageRange, type Page } from '@/lib/domain/pagination';
import { calculateProgress } from '@/lib/domain/progress';
import { getDatabase } from '@/lib/server/database';
import {
  runListQueries,
  type ListQueries,
  type ListQuery,
  type ListResults
} from '@/lib/server/list-queries';
import type { EnrollmentListQuery } from '@/lib/validation/progress';
import { Prisma } from '@/prisma/generated/client';
import { COURSE_COLUMNS, IS_PUBLISHED } from '@/services/catalog/course-columns';
import { serializeCourse } from '@/services/catalog/course-rows';
import type { Course } from '@/types/catalog';
import type { EnrolledCourse, Progress, ProgressStatus } from '@/types/progress';
import {
  getLearnerCourse,
  resolveLearnerCourses,
  selectLearnerCourses,
  type LearnerCourseRow
} from './learner-courses';

const CONDITION_BY_STATUS: Record<ProgressStatus, Prisma.Sql> = {
  not_started: Prisma.sql`completed_at IS NULL AND completed_step_count = 0`,
  in_progress: Prisma.sql`completed_at IS NULL AND completed_step_count > 0`,
  completed: Prisma.sql`completed_at IS NOT NULL`
};

/** Unfinished courses first, by latest activity. */
const ENROLLMENT_ORDER = Prisma.sql`completed_at DESC NULLS FIRST, last_activity_at DESC, id`;

interface EnrollmentItems {
  courses: Course;
  learnerCourseRows: LearnerCourseRow;
}

export async function getCourseProgress(userId: number, courseId: number): Promise<Progress> {
  return calculateProgress(await getLearnerCourse(getDatabase(), userId, { ids: [courseId] }));
}

/** The FROM and WHERE clauses of the user's matching enrollments, joined with their courses. */
function joinEnrollments(
  userId: number,
  { course_ids: courseIds, status }: EnrollmentListQuery
): Prisma.Sql {
  return Prisma.sql`FROM enrollments JOIN courses ON id = course_id
    WHERE user_id = ${userId} AND ${IS_PUBLISHED}
      ${courseIds ? Prisma.sql`AND id = ANY(${courseIds}::integer[])` : Prisma.empty}
      ${status ? Prisma.sql`AND ${CONDITION_BY_STATUS[status]}` : Prisma.empty}`;
}

function buildMatchQuery(userId: number, query: EnrollmentListQuery): ListQuery<{ id: number }> {
  return { select: Prisma.sql`SELECT id ${joinEnrollments(userId, query)}` };
}

/** One page of a user's enrollments. Both lists have the same order. */
export function buildEnrollmentQueries(
  userId: number,
  query: EnrollmentListQuery
): ListQueries<EnrollmentItems> {
  const { skip, take } = getPageRange(query);
  const page = Prisma.sql`${joinEnrollments(userId, query)}
    ORDER BY ${ENROLLMENT_ORDER} LIMIT ${take} OFFSET ${skip}`;
  const isOnPage = Prisma.sql`courses.id IN (SELECT id ${page})`;
  return {
    courses: { select: Prisma.sql`SELECT ${COURSE_COLUMNS} ${page}`, convertRow: serializeCourse },
    learnerCourseRows: {
      select: Prisma.sql`${selectLearnerCourses(userId, isOnPage)} ORDER BY ${ENROLLMENT_ORDER}`
    }
  };
}

export async function resolveEnrolledCourses({
  courses,
  learnerCourseRows
}: ListResults<EnrollmentItems>): Promise<EnrolledCourse[]> {
  const learnerCourses = await resolveLearnerCourses(getDatabase(), learnerCourseRows);
  return courses.flatMap((course) => {
    const learnerCourse = learnerCourses.find((candidate) => candidate.course.id === course.id);
    return learnerCourse ? { ...course, progress: calculateProgress(learnerCourse) } : [];
  });
}

export async function listEnrolledCourses(
  userId: number,
  query: EnrollmentListQuery
): Promise<Page<EnrolledCourse>> {
  const lists = await runListQueries({
    ...buildEnrollmentQueries(userId, query),
    allMatches: buildMatchQuery(userId, query)
  });
  return { items: await resolveEnrolledCourses(lists), totalCount: lists.allMatches.length };
}

export async function listCourseProgress(
  userId: number,
  query: EnrollmentListQuery
): Promise<Page<Progress>> {
  const { learnerCourseRows, allMatches } = await runListQueries({
    learnerCourseRows: buildEnrollmentQueries(userId, query).learnerCourseRows,
    allMatches: buildMatchQuery(userId, query)
  });
  const learnerCourses = await resolveLearnerCourses(getDatabase(), learnerCourseRows);
  return { items: learnerCourses.map(calculateProgress), totalCount: allMatches.length };
}
