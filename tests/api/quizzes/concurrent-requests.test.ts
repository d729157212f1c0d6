import { lockUser } from '@/lib/server/database';
import { gradeAttempt, storeGrades } from '@/services/quizzes/attempt-grades';
import { lockAttemptRecord } from '@/services/quizzes/attempt-records';
import { getCorrectAnswers } from '@/tests/factories/attempts';
import { runDuringTransaction } from '@/tests/utils/transactions';
import { createQuizClient } from './quiz-client';

describe('while an attempt without answers is being graded', () => {
  let quiz, attempt, answers;

  beforeEach(async () => {
    quiz = await createQuizClient();
    attempt = await quiz.startAttempt();
    answers = await getCorrectAnswers(attempt);
  });

  async function gradeOpenAttempt(transaction) {
    const record = await lockAttemptRecord(transaction, attempt.id);
    await storeGrades(transaction, [gradeAttempt({ ...record, submittedAt: new Date() })]);
  }

  test('a save is refused', async () => {
    const { body } = await runDuringTransaction(gradeOpenAttempt, () =>
      quiz.saveAnswers(attempt, answers)
    );

    expect(body.code).toBe('attempt_closed');
  });

  test('a submission with the right answers gets the first result', async () => {
    const result = await runDuringTransaction(gradeOpenAttempt, () =>
      quiz.submitAttempt(attempt, answers)
    );

    expect(result).toMatchObject({ percentage: 0, is_passed: false });
  });
});

test('refuses a start that waited while another request used the only attempt', async () => {
  const { user, quizId, requestAttempt } = await createQuizClient({ max_attempt_count: 1 });
  async function createGradedAttempt(transaction) {
    await lockUser(transaction, user.id);
    await transaction.attempt.create({
      data: {
        userId: user.id,
        quizId,
        questions: [],
        passPercentage: 80,
        status: 'graded',
        submittedAt: new Date()
      }
    });
  }

  const { body } = await runDuringTransaction(createGradedAttempt, requestAttempt);

  expect(body.code).toBe('attempt_limit_reached');
});
