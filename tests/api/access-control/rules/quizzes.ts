import { startAttempt } from '@/services/quizzes/start-attempt';
import { answerQuiz, buildAnswer, createEnrolledQuiz, failQuiz } from '@/tests/factories/attempts';
import { buildQuiz, createCourse, enrollUser } from '@/tests/factories/courses';
import { QUESTIONS } from '@/tests/factories/questions';
import { ADMINISTRATOR, MEMBER, SELF, USERS, createRules } from '../actors';

async function prepareOpenAttempt({ member }) {
  const course = await createCourse({ steps: [buildQuiz('exam')] });
  await enrollUser(member, course);
  const attempt = await startAttempt(member, course.stepIds.exam);
  const [question] = attempt.questions;
  return {
    id: attempt.quiz_id,
    quizId: attempt.quiz_id,
    attemptId: attempt.id,
    attempt_id: attempt.id,
    questionId: question.id,
    answers: [buildAnswer(question, '22')]
  };
}

async function prepareFailedAttempt() {
  const { user, quizId } = await createEnrolledQuiz({ max_attempt_count: 1 });
  await failQuiz(user, quizId);
  return { quizId, quiz_id: quizId, user_id: user.id };
}

async function prepareEssay() {
  const { user, quizId } = await createEnrolledQuiz({ questions: [QUESTIONS.essay] });
  const attempt = await answerQuiz(user, quizId, ['I would forward it to the security team.']);
  return { attemptId: attempt.id, questionId: attempt.questions[0].id };
}

export const rules = [
  createRules(
    USERS,
    [
      'GET /api/lms/sfwd-quiz',
      'GET /api/lms/sfwd-quiz/[id]',
      'GET /api/lms/questions-paths',
      'GET /api/lms/sfwd-question'
    ],
    prepareOpenAttempt
  ),
  createRules(USERS, 'GET /api/lms/sfwd-question/[id]', async (actors) => ({
    id: (await prepareOpenAttempt(actors)).questionId
  })),
  createRules(
    MEMBER,
    [
      'GET /api/lms/check-user-attempts-quiz',
      'GET /api/lms/quiz/[quizId]/overview',
      'POST /api/lms/quiz/[quizId]/attempts',
      'GET /api/lms/attempts/[attemptId]',
      'GET /api/lms/quizzes/questions/[quizId]',
      'GET /api/lms/quizzes/questions/[quizId]/steps',
      'GET /api/lms/quiz/[quizId]/question/[questionId]/points',
      'GET /api/lms/quiz/[quizId]/question/[questionId]/options',
      'GET /api/lms/quiz/[quizId]/question/[questionId]/options/matrix',
      'GET /api/lms/quiz/[quizId]/question/[questionId]/options/cloze',
      'GET /api/lms/quiz/[quizId]/question/[questionId]/options/assessment',
      'PUT /api/lms/attempts/[attemptId]/answers',
      'POST /api/lms/quiz/submit'
    ],
    prepareOpenAttempt
  ),
  createRules(SELF, 'GET /api/lms/users/[id]/quiz-progress', ({ member }) => member),
  createRules(
    ADMINISTRATOR,
    ['GET /api/admin/essays', 'PUT /api/admin/essays/[attemptId]/[questionId]'],
    prepareEssay
  ),
  createRules(
    ADMINISTRATOR,
    [
      'POST /api/admin/attempt-grants',
      'GET /api/admin/quizzes/[quizId]/statistics',
      'GET /api/admin/quizzes/[quizId]/question-statistics',
      'POST /api/admin/quizzes/[quizId]/regrade-previews',
      'POST /api/admin/quizzes/[quizId]/regrades'
    ],
    prepareFailedAttempt
  )
];
