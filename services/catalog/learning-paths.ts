import { formatTimestamp } from '@/lib/domain/calendar-dates';
import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import type { Pagination } from '@/lib/validation/common';
import type { Prisma } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { Course, LearningPath } from '@/types/catalog';
import {
  CATALOG_LINK_SELECT,
  COURSE_SELECT,
  PUBLISHED_COURSE_FILTER,
  getArtwork,
  serializeCourse
} from './course-rows';

/** Selects the courses of a path that learners can see, in order. */
export const PATH_COURSE_QUERY = {
  where: { course: PUBLISHED_COURSE_FILTER },
  orderBy: { position: 'asc' }
} as const;

const PATH_INCLUDE = {
  courses: {
    ...PATH_COURSE_QUERY,
    select: { course: { select: { ...CATALOG_LINK_SELECT, durationMinutes: true } } }
  }
} satisfies Prisma.LearningPathInclude;

// The shortest path is the usual starting point.
const PATH_ORDER: Prisma.LearningPathOrderByWithRelationInput[] = [
  { courses: { _count: 'asc' } },
  { id: 'asc' }
];

export interface LearningPathRow extends Omit<
  Prisma.LearningPathGetPayload<{ include: typeof PATH_INCLUDE }>,
  'description' | 'archivedAt' | 'publishedAt'
> {
  publishedAt: Date | string;
}

export function serializeLearningPath(path: LearningPathRow): LearningPath {
  const courses = path.courses.map(({ course }) => course);
  return {
    id: path.id,
    slug: path.slug,
    title: path.title,
    excerpt: path.excerpt,
    content_html: path.contentHtml,
    ...getArtwork(path),
    is_featured: path.isFeatured,
    cert_id: path.certificateTemplateId,
    duration_minutes: courses.reduce((total, course) => total + course.durationMinutes, 0),
    courses: courses.map(({ id, slug, title }) => ({ id, slug, title })),
    published_at: formatTimestamp(path.publishedAt)
  };
}

export async function listLearningPaths({
  slug,
  courseId,
  ...pagination
}: Pagination & { slug?: string; courseId?: number }): Promise<Page<LearningPath>> {
  const courses = courseId ? { some: { courseId, course: PUBLISHED_COURSE_FILTER } } : undefined;
  const paths = await findPage(getDatabase().learningPath, pagination, {
    where: { archivedAt: null, slug, courses },
    include: PATH_INCLUDE,
    orderBy: PATH_ORDER
  });
  return mapPage(paths, serializeLearningPath);
}

export async function listFeaturedLearningPaths(
  count: number,
  excludedId?: number
): Promise<LearningPath[]> {
  const paths = await getDatabase().learningPath.findMany({
    where: { archivedAt: null, isFeatured: true, id: { not: excludedId } },
    include: PATH_INCLUDE,
    orderBy: PATH_ORDER,
    take: count
  });
  return paths.map(serializeLearningPath);
}

export async function getLearningPath(id: number): Promise<LearningPath> {
  const path = await getDatabase().learningPath.findUnique({
    where: { id, archivedAt: null },
    include: PATH_INCLUDE
  });
  if (!path) throw new NotFoundError('learning path');
  return serializeLearningPath(path);
}

export async function listLearningPathCourses(id: number): Promise<Course[]> {
  const path = await getDatabase().learningPath.findUnique({
    where: { id, archivedAt: null },
    select: { courses: { ...PATH_COURSE_QUERY, select: { course: { select: COURSE_SELECT } } } }
  });
  if (!path) throw new NotFoundError('learning path');
  return path.courses.map(({ course }) => serializeCourse(course));
}
