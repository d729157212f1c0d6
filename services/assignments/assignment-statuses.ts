import { Prisma } from '@/prisma/generated/client';

// An OR in one join would test every member against every assignment for chosen members.
const ASSIGNEES = Prisma.sql`(
  SELECT assignments.*, memberships.id AS membership_id, memberships.user_id
  FROM assignments
  JOIN memberships ON memberships.group_id = assignments.group_id
  WHERE assignments.is_for_everyone AND memberships.ended_at IS NULL
  UNION ALL
  SELECT assignments.*, memberships.id, memberships.user_id
  FROM assignments
  JOIN assignment_members ON assignment_members.assignment_id = assignments.id
  JOIN memberships ON memberships.id = assignment_members.membership_id
  WHERE NOT assignments.is_for_everyone AND memberships.ended_at IS NULL
)`;

// Joined by `courses.id`, which comes from an outer join, PostgreSQL would use only half of the
// primary key and read all of a member's enrollments.
const ENROLLMENT_JOINS = Prisma.sql`
  LEFT JOIN enrollments ON assignee.resource_type = 'course'
    AND enrollments.user_id = assignee.user_id AND enrollments.course_id = assignee.resource_id
  LEFT JOIN learning_path_enrollments AS path_enrollments
    ON assignee.resource_type = 'learning_path' AND path_enrollments.user_id = assignee.user_id
    AND path_enrollments.learning_path_id = assignee.resource_id`;

const DUE_AT = Prisma.sql`((assignee.due_date + 1)::timestamp AT TIME ZONE groups.time_zone)`;

const COMPLETED_AT = Prisma.sql`CASE
  WHEN assignee.is_renewal THEN (
    SELECT min(issued_at) FROM certificates
    WHERE user_id = assignee.user_id AND resource_type = assignee.resource_type
      AND resource_id = assignee.resource_id AND issued_at >= assignee.created_at
  )
  ELSE coalesce(enrollments.completed_at, path_enrollments.completed_at)
END`;

const PATH_PROGRESS_RATIO = Prisma.sql`(
  SELECT sum(CASE
    WHEN enrollment.completed_at IS NULL THEN enrollment.completed_step_count
    ELSE course.step_count
  END)::numeric / nullif(sum(course.step_count), 0)
  FROM learning_path_courses AS path_course
  JOIN courses AS course ON course.id = path_course.course_id AND course.archived_at IS NULL
  LEFT JOIN enrollments AS enrollment
    ON enrollment.course_id = course.id AND enrollment.user_id = assignee.user_id
  WHERE path_course.learning_path_id = learning_paths.id
)`;

const HAS_PATH_PROGRESS = Prisma.sql`EXISTS (
  SELECT FROM learning_path_courses AS path_course
  JOIN enrollments AS enrollment USING (course_id)
  WHERE path_course.learning_path_id = learning_paths.id
    AND enrollment.user_id = assignee.user_id AND enrollment.completed_step_count > 0
)`;

/**
 * A subquery with one row per assignment and current member to whom it applies. Filter it by
 * `group_id`, `user_id` or `assignment_id`. PostgreSQL computes only the columns that are read.
 * An assignment of an archived course or learning path has no rows.
 */
export const ASSIGNMENT_STATUSES = Prisma.sql`(
  SELECT assignee.id AS assignment_id, assignee.group_id, assignee.membership_id, assignee.user_id,
    assignee.resource_type, assignee.resource_id, assignee.is_renewal, assignee.due_date,
    assignee.created_at AS assigned_at,
    groups.name AS group_name,
    coalesce(courses.slug, learning_paths.slug) AS slug,
    coalesce(courses.title, learning_paths.title) AS title,
    ${DUE_AT} AS due_at,
    ${COMPLETED_AT} AS completed_at,
    ${DUE_AT} <= now() AND ${COMPLETED_AT} IS NULL AS is_overdue,
    CASE
      WHEN ${COMPLETED_AT} IS NOT NULL THEN
        CASE WHEN ${COMPLETED_AT} < ${DUE_AT} THEN 'completed' ELSE 'completed_late' END
      WHEN ${DUE_AT} <= now() THEN 'overdue'
      WHEN assignee.is_renewal THEN 'not_started'
      WHEN enrollments.completed_step_count > 0 THEN 'in_progress'
      WHEN learning_paths.id IS NOT NULL AND ${HAS_PATH_PROGRESS} THEN 'in_progress'
      ELSE 'not_started'
    END AS status,
    floor(100 * coalesce(CASE
      WHEN ${COMPLETED_AT} IS NOT NULL THEN 1
      WHEN assignee.is_renewal THEN 0
      WHEN learning_paths.id IS NOT NULL THEN ${PATH_PROGRESS_RATIO}
      ELSE enrollments.completed_step_count::numeric / nullif(courses.step_count, 0)
    END, 0))::int AS percentage
  FROM ${ASSIGNEES} AS assignee
  JOIN groups ON groups.id = assignee.group_id
  LEFT JOIN courses ON assignee.resource_type = 'course' AND courses.id = assignee.resource_id
  LEFT JOIN learning_paths
    ON assignee.resource_type = 'learning_path' AND learning_paths.id = assignee.resource_id
  ${ENROLLMENT_JOINS}
  WHERE courses.archived_at IS NULL AND learning_paths.archived_at IS NULL
)`;
