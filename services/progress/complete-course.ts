import type { DatabaseClient } from '@/lib/server/database';
import { issueCertificates } from '@/services/certificates/issue-certificates';
import { completeLearningPathsOfCourse } from './complete-learning-paths';
import { lockLearningPathProgress } from './progress-locks';

interface CourseCompletion {
  userId: number;
  completedAt: Date;
  /** Overrides the validity of the certificate template. */
  expiresAt?: Date;
}

interface CourseCompletionRequest {
  courseId: number;
  /** At most one for each user. */
  completions: CourseCompletion[];
  shouldSendMail: boolean;
}

interface CourseCompletionResult {
  /** New certificates, for the course and for learning paths. */
  certificateCount: number;
}

async function markEnrollmentsComplete(
  transaction: DatabaseClient,
  courseId: number,
  completions: CourseCompletion[]
): Promise<Set<number>> {
  const rows = await transaction.$queryRaw<{ userId: number }[]>`
    INSERT INTO enrollments (user_id, course_id, enrolled_at, last_activity_at, completed_at)
    SELECT user_id, ${courseId}, completed_at, completed_at, completed_at
    FROM unnest(
      ${completions.map(({ userId }) => userId)}::integer[],
      ${completions.map(({ completedAt }) => completedAt.toISOString())}::timestamptz[]
    ) AS completion(user_id, completed_at)
    ON CONFLICT (user_id, course_id) DO UPDATE
    SET completed_at = excluded.completed_at,
      enrolled_at = least(enrollments.enrolled_at, excluded.completed_at)
    WHERE enrollments.completed_at IS NULL
    RETURNING user_id AS "userId"`;
  return new Set(rows.map(({ userId }) => userId));
}

/**
 * Completes a course for any number of users, enrolled or not, with its certificate and the
 * learning paths that it finishes. An earlier completion keeps its date.
 */
export async function completeCourse(
  transaction: DatabaseClient,
  { courseId, completions, shouldSendMail }: CourseCompletionRequest
): Promise<CourseCompletionResult> {
  if (completions.length === 0) return { certificateCount: 0 };

  await lockLearningPathProgress(
    transaction,
    completions.map(({ userId }) => userId)
  );
  const userIds = await markEnrollmentsComplete(transaction, courseId, completions);
  const certificates = await issueCertificates(transaction, {
    resource: { type: 'course', id: courseId },
    recipients: completions
      .filter(({ userId }) => userIds.has(userId))
      .map(({ userId, completedAt, expiresAt }) => ({ userId, issuedAt: completedAt, expiresAt })),
    shouldSendMail
  });
  const pathCertificateCount = await completeLearningPathsOfCourse(transaction, {
    courseId,
    userIds: [...userIds],
    shouldSendMail
  });
  return { certificateCount: certificates.length + pathCertificateCount };
}
