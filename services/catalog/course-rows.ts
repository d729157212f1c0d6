import type { LabSlug } from '@/constants/labs';
import type { WorkRoleId } from '@/constants/work-roles';
import { formatTimestamp } from '@/lib/domain/calendar-dates';
import { getMediaUrl } from '@/lib/domain/media-urls';
import type { Prisma } from '@/prisma/generated/client';
import type { Artwork, CatalogCourse, Course, CourseSummary } from '@/types/catalog';

/** Matches the courses that learners can see. */
export const PUBLISHED_COURSE_FILTER = {
  publishedAt: { not: null },
  archivedAt: null
} satisfies Prisma.CourseWhereInput;

export const CATALOG_LINK_SELECT = { id: true, slug: true, title: true } as const;

export const COURSE_SUMMARY_SELECT = {
  ...CATALOG_LINK_SELECT,
  excerpt: true,
  level: true,
  durationMinutes: true,
  icon: true,
  hue: true,
  coverImage: { select: { name: true } }
} satisfies Prisma.CourseSelect;

export const CATALOG_COURSE_SELECT = {
  ...COURSE_SUMMARY_SELECT,
  prerequisites: {
    where: { prerequisite: PUBLISHED_COURSE_FILTER },
    orderBy: { prerequisiteId: 'asc' },
    select: { prerequisite: { select: CATALOG_LINK_SELECT } }
  }
} satisfies Prisma.CourseSelect;

export const COURSE_SELECT = {
  ...CATALOG_COURSE_SELECT,
  contentHtml: true,
  objectives: true,
  workRoles: true,
  coverImageId: true,
  certificateTemplateId: true,
  stepCount: true,
  isFeatured: true,
  isLinear: true,
  hasBadge: true,
  labSlug: true,
  publishedAt: true,
  categories: { select: { categoryId: true } }
} satisfies Prisma.CourseSelect;

interface CourseRow extends Omit<
  Prisma.CourseGetPayload<{ select: typeof COURSE_SELECT }>,
  'publishedAt'
> {
  publishedAt: Date | string | null;
}

/** The columns are text, and publishing validated their values. */
export function getArtwork({ icon, hue }: { icon: string; hue: string }): Artwork {
  return { icon, hue } as Artwork;
}

export function serializeCourseSummary(
  course: Prisma.CourseGetPayload<{ select: typeof COURSE_SUMMARY_SELECT }>
): CourseSummary {
  return {
    id: course.id,
    slug: course.slug,
    title: course.title,
    excerpt: course.excerpt,
    level: course.level,
    duration_minutes: course.durationMinutes,
    cover_url: course.coverImage && getMediaUrl(course.coverImage.name),
    ...getArtwork(course)
  };
}

export function serializeCatalogCourse(
  course: Prisma.CourseGetPayload<{ select: typeof CATALOG_COURSE_SELECT }>
): CatalogCourse {
  return {
    ...serializeCourseSummary(course),
    prerequisites: course.prerequisites.map(({ prerequisite }) => prerequisite)
  };
}

export function serializeCourse(course: CourseRow): Course {
  return {
    ...serializeCatalogCourse(course),
    content_html: course.contentHtml,
    objectives: course.objectives,
    category_ids: course.categories.map(({ categoryId }) => categoryId),
    featured_media_id: course.coverImageId,
    cert_id: course.certificateTemplateId,
    work_roles: course.workRoles as WorkRoleId[],
    step_count: course.stepCount,
    is_featured: course.isFeatured,
    is_linear: course.isLinear,
    has_badge: course.hasBadge,
    lab_slug: course.labSlug as LabSlug | null,
    published_at: course.publishedAt && formatTimestamp(course.publishedAt)
  };
}
