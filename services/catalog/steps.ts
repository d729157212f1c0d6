import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import type { Pagination } from '@/lib/validation/common';
import { findPage } from '@/services/pagination/find-page';
import type { StepPath } from '@/types/catalog';
import type { StepType } from '@/types/progress';
import { PUBLISHED_COURSE_FILTER } from './course-rows';

const PUBLISHED_STEP_FILTER = { archivedAt: null, course: PUBLISHED_COURSE_FILTER };

export async function listStepPaths(
  type: StepType,
  pagination: Pagination
): Promise<Page<StepPath>> {
  const steps = await findPage(getDatabase().step, pagination, {
    where: { type, ...PUBLISHED_STEP_FILTER },
    select: { id: true, slug: true, course: { select: { slug: true } } },
    orderBy: { id: 'asc' }
  });
  return mapPage(steps, ({ id, slug, course }) => ({ id, slug, course_slug: course.slug }));
}

export async function getStepCourseId(id: number): Promise<{ course_id: number }> {
  const step = await getDatabase().step.findUnique({
    where: { id, ...PUBLISHED_STEP_FILTER },
    select: { courseId: true }
  });
  if (!step) throw new NotFoundError('step');
  return { course_id: step.courseId };
}

export async function getStepTitle(courseSlug: string, slug: string): Promise<string> {
  const step = await getDatabase().step.findFirst({
    where: { slug, archivedAt: null, course: { slug: courseSlug, ...PUBLISHED_COURSE_FILTER } },
    select: { title: true }
  });
  if (!step) throw new NotFoundError('step');
  return step.title;
}
