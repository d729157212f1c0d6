import { Prisma } from '@/prisma/generated/client';
import { IS_PUBLISHED } from '@/services/catalog/course-columns';
import type { LearningPathRow } from '@/services/catalog/learning-paths';
import type { CatalogLink } from '@/types/catalog';
import { selectMissingPrerequisites } from './prerequisites';

export interface LearnerPathCourse extends CatalogLink {
  durationMinutes: number;
  stepCount: number;
  completedStepCount: number;
  completedAt: string | null;
  /** Empty once the user is enrolled. */
  missingPrerequisites: CatalogLink[];
}

/** A learning path as one user has it. */
export interface LearnerPath extends LearningPathRow {
  startedAt: string | null;
  completedAt: string | null;
  courses: { course: LearnerPathCourse }[];
}

function selectPathCourses(userId: number): Prisma.Sql {
  return Prisma.sql`
    SELECT id, slug, title, duration_minutes AS "durationMinutes", step_count AS "stepCount",
      coalesce(completed_step_count, 0) AS "completedStepCount", completed_at AS "completedAt",
      ARRAY(
        SELECT to_json(link) FROM (${selectMissingPrerequisites(userId)}) AS link
        WHERE enrolled_at IS NULL ORDER BY id
      ) AS "missingPrerequisites"
    FROM learning_path_courses AS path_courses
    JOIN courses ON id = path_courses.course_id
    LEFT JOIN enrollments ON enrollments.course_id = id AND user_id = ${userId}
    WHERE path_courses.learning_path_id = learning_paths.id AND ${IS_PUBLISHED}
    ORDER BY position`;
}

export function selectLearnerPaths(userId: number, condition: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`
    SELECT id, slug, title, excerpt, content_html AS "contentHtml", icon, hue,
      is_featured AS "isFeatured", certificate_template_id AS "certificateTemplateId",
      published_at AS "publishedAt", started_at AS "startedAt", completed_at AS "completedAt",
      ARRAY(
        SELECT json_build_object('course', course) FROM (${selectPathCourses(userId)}) AS course
      ) AS courses
    FROM learning_paths
    LEFT JOIN learning_path_enrollments ON learning_path_id = id AND user_id = ${userId}
    WHERE archived_at IS NULL AND ${condition}
    ORDER BY id`;
}
