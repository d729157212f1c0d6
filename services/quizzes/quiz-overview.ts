import { mapPage, type Page } from '@/lib/domain/pagination';
import { calculateProgress } from '@/lib/domain/progress';
import { getDatabase } from '@/lib/server/database';
import type { Pagination } from '@/lib/validation/common';
import { assertCanViewUser } from '@/services/authorization/user-access';
import { findPage } from '@/services/pagination/find-page';
import { getAccessibleStep } from '@/services/progress/step-access';
import type { AttemptEligibility, QuizOverview, QuizProgress } from '@/types/quizzes';
import type { AuthenticatedUser } from '@/types/requests';
import { getCurrentAttemptHistory } from './attempt-history';
import { getAttemptRecord } from './attempt-records';
import { endOverdueAttempts } from './end-attempt';
import { getQuiz } from './published-quizzes';
import { serializeAttempt, serializeAttemptSummary } from './serialize-attempt';

export async function getAttemptEligibility(
  userId: number,
  quizId: number
): Promise<AttemptEligibility> {
  await getAccessibleStep(getDatabase(), userId, quizId, 'quiz');
  const history = await getCurrentAttemptHistory(userId, await getQuiz(quizId));
  return history.eligibility;
}

/** Everything that the quiz screen shows when it opens. */
export async function getQuizOverview(userId: number, quizId: number): Promise<QuizOverview> {
  const quiz = await getQuiz(quizId);
  const { attempts, openAttempt, eligibility, isRenewalOpen } = await getCurrentAttemptHistory(
    userId,
    quiz
  );
  // Read after the history, because grading an overdue attempt can complete the step.
  const accessibleStep = await getAccessibleStep(getDatabase(), userId, quizId, 'quiz');
  const { course, enrollment, step } = accessibleStep;
  const isFirstCertificatePending =
    quiz.is_final_exam && course.certificateTemplateId !== null && !enrollment.completedAt;

  return {
    quiz,
    is_complete: step.is_complete,
    progress: calculateProgress(accessibleStep),
    eligibility,
    is_certificate_pending: isFirstCertificatePending || isRenewalOpen,
    is_renewal_open: isRenewalOpen,
    open_attempt: openAttempt
      ? serializeAttempt(await getAttemptRecord(getDatabase(), openAttempt.id))
      : null,
    past_attempts: attempts
      .filter((attempt) => attempt !== openAttempt)
      .map(serializeAttemptSummary)
  };
}

export async function listQuizProgress(
  viewer: AuthenticatedUser,
  userId: number,
  pagination: Pagination
): Promise<Page<QuizProgress>> {
  await assertCanViewUser(viewer, userId);
  await endOverdueAttempts(userId);
  const attempts = await findPage(getDatabase().attempt, pagination, {
    where: { userId },
    omit: { questions: true },
    include: { quiz: { select: { title: true, courseId: true } } },
    orderBy: { id: 'desc' }
  });
  return mapPage(attempts, (attempt) => ({
    ...serializeAttemptSummary(attempt),
    quiz_title: attempt.quiz.title,
    course_id: attempt.quiz.courseId
  }));
}
