import { mapPage, type Page } from '@/lib/domain/pagination';
import { getDatabase } from '@/lib/server/database';
import type { CourseListQuery } from '@/lib/validation/catalog';
import type { Pagination } from '@/lib/validation/common';
import type { Prisma } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { CatalogCourse, Course } from '@/types/catalog';
import {
  CATALOG_COURSE_SELECT,
  COURSE_SELECT,
  PUBLISHED_COURSE_FILTER,
  serializeCatalogCourse,
  serializeCourse
} from './course-rows';

type CourseFilter = Pick<CourseListQuery, 'slug' | 'category' | 'level'> & { isFeatured?: boolean };

const CATALOG_ORDER: Prisma.CourseOrderByWithRelationInput[] = [
  { level: 'asc' },
  { isFeatured: 'desc' },
  { durationMinutes: 'asc' },
  { id: 'asc' }
];

function buildCourseFilter({
  slug,
  category,
  level,
  isFeatured
}: CourseFilter): Prisma.CourseWhereInput {
  const categories = category ? { some: { category: { slug: category } } } : undefined;
  return { ...PUBLISHED_COURSE_FILTER, slug, level, isFeatured, categories };
}

async function findCourses(
  query: CourseFilter & Pagination,
  orderBy: Prisma.CourseOrderByWithRelationInput[]
): Promise<Page<Course>> {
  const courses = await findPage(getDatabase().course, query, {
    where: buildCourseFilter(query),
    orderBy,
    select: COURSE_SELECT
  });
  return mapPage(courses, serializeCourse);
}

export function listCourses({ orderby, order, ...query }: CourseListQuery): Promise<Page<Course>> {
  return findCourses(query, [
    { [orderby === 'date' ? 'publishedAt' : orderby]: order },
    { id: order }
  ]);
}

export function listFeaturedCourses(pagination: Pagination): Promise<Page<Course>> {
  return findCourses({ ...pagination, isFeatured: true }, CATALOG_ORDER);
}

/** Lists what course cards show, easiest first. */
export async function listCourseSummaries(
  query: CourseFilter & Pagination
): Promise<Page<CatalogCourse>> {
  const courses = await findPage(getDatabase().course, query, {
    where: buildCourseFilter(query),
    orderBy: CATALOG_ORDER,
    select: CATALOG_COURSE_SELECT
  });
  return mapPage(courses, serializeCatalogCourse);
}
