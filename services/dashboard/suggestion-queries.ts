import { SKILLS_ASSESSMENT_SLUG } from '@/constants/skills';
import type { ListQueries } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import { serializeCourseSummary } from '@/services/catalog/course-rows';
import type { CourseSummary } from '@/types/catalog';

const FEATURED_COURSE_COUNT = 4;

/** Suggests only courses that the user can enroll in: featured ones, then the easiest. */
export function buildSuggestionQueries(
  userId: number
): ListQueries<{ featuredCourses: CourseSummary; assessments: { id: number } }> {
  const isAvailable = Prisma.sql`published_at IS NOT NULL AND archived_at IS NULL
    AND id NOT IN (SELECT course_id FROM enrollments WHERE user_id = ${userId})
    AND id NOT IN (
      SELECT course_id FROM course_prerequisites JOIN courses ON id = prerequisite_id
      WHERE published_at IS NOT NULL AND archived_at IS NULL AND id NOT IN (
        SELECT course_id FROM enrollments WHERE user_id = ${userId} AND completed_at IS NOT NULL
      )
    )`;
  return {
    featuredCourses: {
      select: Prisma.sql`
        SELECT id, slug, title, excerpt, level, duration_minutes AS "durationMinutes", icon, hue,
          (SELECT json_build_object('name', name) FROM media WHERE id = cover_image_id)
            AS "coverImage"
        FROM courses WHERE ${isAvailable} AND slug <> ${SKILLS_ASSESSMENT_SLUG}
        ORDER BY is_featured DESC, level, duration_minutes, id LIMIT ${FEATURED_COURSE_COUNT}`,
      convertRow: serializeCourseSummary
    },
    assessments: {
      select: Prisma.sql`
        SELECT id FROM courses WHERE ${isAvailable} AND slug = ${SKILLS_ASSESSMENT_SLUG}`
    }
  };
}
