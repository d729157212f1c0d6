import { getDatabase } from '@/lib/server/database';
import { backdateAttempt, buildAnswer, getCorrectAnswers } from '@/tests/factories/attempts';
import { QUESTIONS, buildQuestions } from '@/tests/factories/questions';
import { USER_PASSWORD } from '@/tests/factories/users';
import { validateToken } from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import { countStatements } from '@/tests/utils/statements';
import { createQuizClient } from './quiz-client';

function buildTimedAnswer(attempt, text: string, offsetSeconds: number) {
  const changedAt = new Date(Date.now() + offsetSeconds * 1000);
  return { ...buildAnswer(attempt.questions[0], text), changed_at: changedAt.toISOString() };
}

test('keeps 18 of 20 answers when the token expires and the learner logs in again', async () => {
  const quiz = await createQuizClient({ questions: buildQuestions(20) });
  const attempt = await quiz.startAttempt();
  const answers = (await getCorrectAnswers(attempt)).slice(0, 18);
  await quiz.saveAnswers(attempt, answers);
  await getDatabase().loginSession.updateMany({
    where: { userId: quiz.user.id },
    data: { expiresAt: new Date(0) }
  });

  const login = await createApiClient().post('/api/auth/token', {
    username: quiz.user.email,
    password: USER_PASSWORD
  });
  const { body } = await createApiClient(login.body).post(`/api/lms/quiz/${quiz.quizId}/attempts`);

  expect(await validateToken(quiz.user)).toBe('jwt_auth_invalid_token');
  expect(body).toMatchObject({ id: attempt.id, answers });
});

test('counts the later answer when the earlier save arrives last', async () => {
  const quiz = await createQuizClient();
  const attempt = await quiz.startAttempt();
  await backdateAttempt(attempt, 60);

  await quiz.saveAnswers(attempt, [buildTimedAnswer(attempt, '80', -10)]);
  await quiz.saveAnswers(attempt, [buildTimedAnswer(attempt, '22', -50)]);

  expect((await quiz.submitAttempt(attempt)).percentage).toBe(0);
});

test('keeps a saved answer when the submission carries an older one', async () => {
  const quiz = await createQuizClient();
  const attempt = await quiz.startAttempt();
  await backdateAttempt(attempt, 60);
  await quiz.saveAnswers(attempt, [buildTimedAnswer(attempt, '22', -10)]);

  const result = await quiz.submitAttempt(attempt, [buildTimedAnswer(attempt, '80', -50)]);

  expect(result.percentage).toBe(100);
});

test('does not let a change dated in the future block the next one', async () => {
  const quiz = await createQuizClient();
  const attempt = await quiz.startAttempt();
  await quiz.saveAnswers(attempt, [buildTimedAnswer(attempt, '80', 3600)]);

  await quiz.saveAnswers(attempt, await getCorrectAnswers(attempt));

  expect((await quiz.submitAttempt(attempt)).percentage).toBe(100);
});

test('grades exactly the saves that were acknowledged during a submission', async () => {
  const quiz = await createQuizClient({ questions: buildQuestions(20) });
  const attempt = await quiz.startAttempt();
  const answers = await getCorrectAnswers(attempt);
  const saveEach = (batch) =>
    Promise.all(batch.map((answer) => quiz.saveAnswers(attempt, [answer])));

  const [earlySaves, result, lateSaves] = await Promise.all([
    saveEach(answers.slice(0, 10)),
    quiz.submitAttempt(attempt),
    saveEach(answers.slice(10))
  ]);

  const acknowledgedSaves = [...earlySaves, ...lateSaves].filter(({ status }) => status === 200);
  expect(result.points_scored).toBe(acknowledgedSaves.length);
});

test('refuses a change after the submission', async () => {
  const quiz = await createQuizClient();
  const attempt = await quiz.submitAttempt(await quiz.startAttempt());

  const { body } = await quiz.saveAnswers(attempt, await getCorrectAnswers(attempt));

  expect(body.code).toBe('attempt_closed');
});

test.each([
  ['another question', 'single', { question_id: 999_999, option_id: 1 }],
  ['an unknown option', 'single', { option_id: 4 }],
  ['the field of another type', 'single', { option_ids: [1, 2, 3] }],
  ['a repeated option', 'sorting', { option_ids: [1, 1, 1] }],
  ['an unknown criterion', 'matching', { pairs: [{ criterion_id: 9, option_id: 1 }] }],
  [
    'two options for a criterion',
    'matching',
    { pairs: [1, 2].map((id) => ({ criterion_id: 1, option_id: id })) }
  ],
  ['too many blanks', 'cloze', { blank_answers: ['a', 'b', 'c'] }]
])('refuses an answer with %s', async (_description, questionName, answer) => {
  const quiz = await createQuizClient({ questions: [QUESTIONS[questionName]] });
  const attempt = await quiz.startAttempt();

  const { body } = await quiz.saveAnswers(attempt, [
    { question_id: attempt.questions[0].id, ...answer }
  ]);

  expect(body.data).toEqual({ status: 400, params: { 'answers.0': expect.any(String) } });
});

test('saves answers in 3 statements, authentication included', async () => {
  const quiz = await createQuizClient({ questions: buildQuestions(10) });
  const attempt = await quiz.startAttempt();
  const answers = await getCorrectAnswers(attempt);

  expect(await countStatements(() => quiz.saveAnswers(attempt, answers))).toBe(3);
});
