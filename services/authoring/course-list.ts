import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import { createTextFilter } from '@/lib/server/text-filter';
import type { AuthoredCourseQuery, AuthoredCourseStatus } from '@/lib/validation/authoring';
import type { Prisma } from '@/prisma/generated/client';
import { CATALOG_LINK_SELECT, PUBLISHED_COURSE_FILTER } from '@/services/catalog/course-rows';
import { findPage } from '@/services/pagination/find-page';
import type { AuthoredCourse, AuthoredCourseDetails } from '@/types/authoring';
import { findNewerRevision } from './revision-history';

const FILTER_BY_STATUS: Record<AuthoredCourseStatus, Prisma.CourseWhereInput> = {
  draft: { publishedAt: null },
  published: PUBLISHED_COURSE_FILTER,
  archived: { archivedAt: { not: null } }
};

const AUTHORED_COURSE_SELECT = {
  ...CATALOG_LINK_SELECT,
  publishedRevisionId: true,
  archivedAt: true,
  updatedAt: true,
  _count: { select: { enrollments: true, revisions: { where: { publishedAt: null } } } }
} satisfies Prisma.CourseSelect;

type CourseRow = Prisma.CourseGetPayload<{ select: typeof AUTHORED_COURSE_SELECT }>;

function getAuthoredCourseStatus({
  archivedAt,
  publishedRevisionId
}: CourseRow): AuthoredCourseStatus {
  if (archivedAt) return 'archived';
  return publishedRevisionId === null ? 'draft' : 'published';
}

function serializeAuthoredCourse(course: CourseRow): AuthoredCourse {
  return {
    id: course.id,
    slug: course.slug,
    title: course.title,
    status: getAuthoredCourseStatus(course),
    has_draft: course._count.revisions > 0,
    learner_count: course._count.enrollments,
    updated_at: course.updatedAt.toISOString()
  };
}

export async function listAuthoredCourses(
  query: AuthoredCourseQuery
): Promise<Page<AuthoredCourse>> {
  const where = {
    title: createTextFilter(query.filter),
    ...(query.status && FILTER_BY_STATUS[query.status])
  };
  const courses = await findPage(getDatabase().course, query, {
    where,
    select: AUTHORED_COURSE_SELECT,
    orderBy: [{ updatedAt: 'desc' }, { id: 'desc' }]
  });
  return mapPage(courses, serializeAuthoredCourse);
}

async function findRevisionVersion(id: number | null): Promise<string | null> {
  if (id === null) return null;
  const revision = await getDatabase().courseRevision.findUnique({
    where: { id },
    select: { version: true }
  });
  return revision?.version ?? null;
}

export async function getAuthoredCourse(id: number): Promise<AuthoredCourseDetails> {
  const course = await getDatabase().course.findUnique({
    where: { id },
    select: {
      ...AUTHORED_COURSE_SELECT,
      steps: { select: { id: true, slug: true, archivedAt: true } }
    }
  });
  if (!course) throw new NotFoundError('course');
  return {
    ...serializeAuthoredCourse(course),
    published_version: await findRevisionVersion(course.publishedRevisionId),
    published_steps: course.steps.map(({ archivedAt, ...step }) => ({
      ...step,
      is_current: !archivedAt
    })),
    newer_revision: await findNewerRevision(id)
  };
}
