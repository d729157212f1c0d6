import { formatTimestamp } from '@/lib/domain/calendar-dates';
import { calculateProgressPercentage, getProgressStatus } from '@/lib/domain/progress';
import { NotFoundError } from '@/lib/errors';
import { runListQuery, type ListQuery } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import { serializeLearningPath } from '@/services/catalog/learning-paths';
import type { LearningPathProgress, StartedLearningPath } from '@/types/progress';
import { selectLearnerPaths, type LearnerPath, type LearnerPathCourse } from './learner-paths';

function summarizeCourse(course: LearnerPathCourse): LearningPathProgress['courses'][number] {
  return {
    course_id: course.id,
    progress_status: getProgressStatus(course),
    percentage: calculateProgressPercentage(course, course.stepCount),
    missing_prerequisites: course.missingPrerequisites
  };
}

function calculatePathProgress(path: LearnerPath): LearningPathProgress {
  const pathCourses = path.courses.map(({ course }) => course);
  const courses = pathCourses.map(summarizeCourse);
  const remainingCourses = pathCourses.filter((course) => !course.completedAt);
  const nextCourse =
    remainingCourses.find((course) => course.missingPrerequisites.length === 0) ??
    remainingCourses[0];
  const percentageSum = courses.reduce((sum, course) => sum + course.percentage, 0);
  return {
    learning_path_id: path.id,
    is_started: path.startedAt !== null,
    completed_course_count: courses.length - remainingCourses.length,
    course_count: courses.length,
    percentage: path.completedAt ? 100 : Math.floor(percentageSum / Math.max(courses.length, 1)),
    next_course: nextCourse
      ? { id: nextCourse.id, slug: nextCourse.slug, title: nextCourse.title }
      : null,
    courses,
    started_at: path.startedAt && formatTimestamp(path.startedAt),
    completed_at: path.completedAt && formatTimestamp(path.completedAt)
  };
}

/** Courses count whether they were completed before or after the path was started. */
export async function getLearningPathProgress(
  userId: number,
  id: number
): Promise<LearningPathProgress> {
  const select = selectLearnerPaths(userId, Prisma.sql`id = ${id}`);
  const [progress] = await runListQuery({ select, convertRow: calculatePathProgress });
  if (!progress) throw new NotFoundError('learning path');
  return progress;
}

export function buildStartedPathsQuery(userId: number): ListQuery<StartedLearningPath> {
  return {
    select: selectLearnerPaths(userId, Prisma.sql`started_at IS NOT NULL`),
    convertRow: (path: LearnerPath) => ({
      ...serializeLearningPath(path),
      progress: calculatePathProgress(path)
    })
  };
}

export function listStartedLearningPaths(userId: number): Promise<StartedLearningPath[]> {
  return runListQuery(buildStartedPathsQuery(userId));
}
