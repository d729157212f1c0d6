import { Prisma } from '@/prisma/generated/client';
import { PREREQUISITE_LINKS } from '@/services/catalog/course-columns';
import { PUBLISHED_COURSE_FILTER } from '@/services/catalog/course-rows';

/** Matches the prerequisites that a user has yet to complete. An archived one is waived. */
export function getMissingPrerequisiteFilter(userId: number): Prisma.CoursePrerequisiteWhereInput {
  return {
    prerequisite: {
      ...PUBLISHED_COURSE_FILTER,
      enrollments: { none: { userId, completedAt: { not: null } } }
    }
  };
}

/** The same prerequisites in raw SQL, for the enclosing query's `courses` row. */
export function selectMissingPrerequisites(userId: number): Prisma.Sql {
  return Prisma.sql`SELECT * FROM ${PREREQUISITE_LINKS} AS prerequisites WHERE id NOT IN (
    SELECT course_id FROM enrollments WHERE user_id = ${userId} AND completed_at IS NOT NULL
  )`;
}
