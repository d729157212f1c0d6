import { getPageRange, type Page } from '@/lib/domain/pagination';
import { calculateProgress } from '@/lib/domain/progress';
import { getDatabase } from '@/lib/server/database';
import type { EnrollmentListQuery } from '@/lib/validation/progress';
import type { Prisma } from '@/prisma/generated/client';
import {
  COURSE_SELECT,
  PUBLISHED_COURSE_FILTER,
  serializeCourse
} from '@/services/catalog/course-rows';
import type { EnrolledCourse, Progress, ProgressStatus } from '@/types/progress';
import { findLearnerCourses, getLearnerCourse } from './learner-courses';

const FILTER_BY_STATUS: Record<ProgressStatus, Prisma.EnrollmentWhereInput> = {
  not_started: { completedAt: null, completedStepCount: 0 },
  in_progress: { completedAt: null, completedStepCount: { gt: 0 } },
  completed: { completedAt: { not: null } }
};

export async function getCourseProgress(userId: number, courseId: number): Promise<Progress> {
  return calculateProgress(await getLearnerCourse(getDatabase(), userId, { ids: [courseId] }));
}

function buildEnrollmentFilter(
  userId: number,
  { course_ids: courseIds, status }: EnrollmentListQuery
): Prisma.EnrollmentWhereInput {
  return {
    userId,
    courseId: { in: courseIds },
    course: PUBLISHED_COURSE_FILTER,
    ...(status && FILTER_BY_STATUS[status])
  };
}

/** One page of a user's enrollments: unfinished courses first, by latest activity. */
export async function findEnrolledCourses(
  userId: number,
  query: EnrollmentListQuery
): Promise<EnrolledCourse[]> {
  const enrollments = await getDatabase().enrollment.findMany({
    where: buildEnrollmentFilter(userId, query),
    select: { course: { select: COURSE_SELECT } },
    orderBy: [
      { completedAt: { sort: 'desc', nulls: 'first' } },
      { lastActivityAt: 'desc' },
      { courseId: 'asc' }
    ],
    ...getPageRange(query)
  });
  const ids = enrollments.map(({ course }) => course.id);
  const learnerCourses = await findLearnerCourses(getDatabase(), userId, { ids });

  return enrollments.flatMap(({ course }) => {
    const learnerCourse = learnerCourses.find((candidate) => candidate.course.id === course.id);
    return learnerCourse
      ? { ...serializeCourse(course), progress: calculateProgress(learnerCourse) }
      : [];
  });
}

export async function listEnrolledCourses(
  userId: number,
  query: EnrollmentListQuery
): Promise<Page<EnrolledCourse>> {
  const [items, totalCount] = await Promise.all([
    findEnrolledCourses(userId, query),
    getDatabase().enrollment.count({ where: buildEnrollmentFilter(userId, query) })
  ]);
  return { items, totalCount };
}

export async function listCourseProgress(
  userId: number,
  query: EnrollmentListQuery
): Promise<Page<Progress>> {
  const { items, totalCount } = await listEnrolledCourses(userId, query);
  return { items: items.map(({ progress }) => progress), totalCount };
}
