import { SKILLS_ASSESSMENT_SLUG } from '@/constants/skills';
import type { ListQueries } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import { COURSE_SUMMARY_COLUMNS, IS_PUBLISHED } from '@/services/catalog/course-columns';
import { serializeCourseSummary } from '@/services/catalog/course-rows';
import { selectMissingPrerequisites } from '@/services/progress/prerequisites';
import type { CourseSummary } from '@/types/catalog';

const FEATURED_COURSE_COUNT = 4;

/** Suggests only courses that the user can enroll in: featured ones, then the easiest. */
export function buildSuggestionQueries(
  userId: number
): ListQueries<{ featuredCourses: CourseSummary; assessments: { id: number } }> {
  const isAvailable = Prisma.sql`${IS_PUBLISHED}
    AND id NOT IN (SELECT course_id FROM enrollments WHERE user_id = ${userId})
    AND NOT EXISTS (${selectMissingPrerequisites(userId)})`;
  return {
    featuredCourses: {
      select: Prisma.sql`
        SELECT ${COURSE_SUMMARY_COLUMNS}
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
