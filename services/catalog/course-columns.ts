import { Prisma } from '@/prisma/generated/client';

/** As `PUBLISHED_COURSE_FILTER`, for raw SQL. */
export const IS_PUBLISHED = Prisma.sql`published_at IS NOT NULL AND archived_at IS NULL`;

/** The published prerequisites of the enclosing query's `courses` row, as catalog links. */
export const PREREQUISITE_LINKS = Prisma.sql`(
  SELECT id, slug, title FROM course_prerequisites JOIN courses AS prerequisite ON id = prerequisite_id
  WHERE course_id = courses.id AND ${IS_PUBLISHED}
)`;

/** The fields of `COURSE_SUMMARY_SELECT`, for raw SQL that selects from `courses`. */
export const COURSE_SUMMARY_COLUMNS = Prisma.sql`
  id, slug, title, excerpt, level, duration_minutes AS "durationMinutes", icon, hue,
  (SELECT json_build_object('name', name) FROM media WHERE id = cover_image_id) AS "coverImage"`;

/** The fields of `COURSE_SELECT`, for raw SQL that selects from `courses`. */
export const COURSE_COLUMNS = Prisma.sql`${COURSE_SUMMARY_COLUMNS},
  content_html AS "contentHtml", objectives, work_roles AS "workRoles",
  cover_image_id AS "coverImageId", certificate_template_id AS "certificateTemplateId",
  step_count AS "stepCount", is_featured AS "isFeatured", is_linear AS "isLinear",
  has_badge AS "hasBadge", lab_slug AS "labSlug", published_at AS "publishedAt",
  ARRAY(
    SELECT json_build_object('categoryId', category_id) FROM course_categories
    WHERE course_id = courses.id
  ) AS categories,
  ARRAY(
    SELECT json_build_object('prerequisite', link) FROM ${PREREQUISITE_LINKS} AS link ORDER BY id
  ) AS prerequisites`;
