import { failQuiz, getCorrectAnswers, takeQuiz } from '@/tests/factories/attempts';
import { buildLesson, republishCourse } from '@/tests/factories/courses';
import { QUESTIONS, buildQuestions } from '@/tests/factories/questions';
import { receiveMail } from '@/tests/utils/jobs';
import { countStatements } from '@/tests/utils/statements';
import { createQuizClient } from './quiz-client';

async function countSubmissionStatements(questionCount: number) {
  const quiz = await createQuizClient({ questions: buildQuestions(questionCount) });
  const attempt = await quiz.startAttempt();
  const answers = (await getCorrectAnswers(attempt)).slice(1);
  return countStatements(() => quiz.submitAttempt(attempt, answers));
}

test('gives full marks to the answer keys of all six graded types, and ignores the survey', async () => {
  const { essay, ...questions } = QUESTIONS;
  const quiz = await createQuizClient({ questions: Object.values(questions) });
  const attempt = await quiz.startAttempt();

  const result = await quiz.submitAttempt(attempt, await getCorrectAnswers(attempt));

  expect(result).toMatchObject({ points_total: 6, percentage: 100, is_passed: true });
});

test('fails 39 of 49 at a pass mark of 80 and says that it lacked 1 point', async () => {
  const quiz = await createQuizClient({ questions: buildQuestions(49) });

  const attempt = await takeQuiz(quiz.user, quiz.quizId, 39);

  expect(await quiz.getAttempt(attempt)).toMatchObject({
    percentage: 79.59,
    is_passed: false,
    points_needed: 1
  });
});

test.each([
  [40, 80],
  [29, 58]
])('passes %i of 50 at a pass mark of %i', async (correctCount, passPercentage) => {
  const quiz = await createQuizClient({
    questions: buildQuestions(50),
    pass_percentage: passPercentage
  });
  const attempt = await quiz.startAttempt();
  const answers = (await getCorrectAnswers(attempt)).slice(0, correctCount);

  expect(await quiz.submitAttempt(attempt, answers)).toMatchObject({
    percentage: passPercentage,
    is_passed: true
  });
});

test('leaves the quiz incomplete after a failed attempt', async () => {
  const quiz = await createQuizClient();

  await failQuiz(quiz.user, quiz.quizId);

  expect((await quiz.getOverview()).is_complete).toBe(false);
});

test.each([
  ['a pass mark of 0', { pass_percentage: 0 }],
  ['only survey questions', { questions: [QUESTIONS.survey] }]
])('completes a quiz with %s on any submission', async (_description, settings) => {
  const quiz = await createQuizClient(settings);

  await quiz.submitAttempt(await quiz.startAttempt());

  expect((await quiz.getOverview()).is_complete).toBe(true);
});

test('returns the first result to a repeated submission with better answers', async () => {
  const quiz = await createQuizClient({
    questions: buildQuestions(2),
    answer_visibility: 'after_submit'
  });
  const attempt = await quiz.startAttempt();
  const answers = await getCorrectAnswers(attempt);
  const firstResult = await quiz.submitAttempt(attempt, answers.slice(1));

  expect(await quiz.submitAttempt(attempt, answers)).toEqual(firstResult);
});

test('issues one certificate and one mail for ten concurrent submissions', async () => {
  const quiz = await createQuizClient();
  const attempt = await quiz.startAttempt();
  const answers = await getCorrectAnswers(attempt);

  const results = await Promise.all(
    Array.from({ length: 10 }, () => quiz.submitAttempt(attempt, answers))
  );

  expect(results.map((result) => result.is_passed)).toEqual(Array(10).fill(true));
  expect(await quiz.listCertificates()).toHaveLength(1);
  expect(await receiveMail(quiz.user.email)).toHaveLength(1);
});

test('congratulates once after 60% and then 90%', async () => {
  const { user, quizId } = await createQuizClient({ questions: buildQuestions(10) });

  await takeQuiz(user, quizId, 6);
  await takeQuiz(user, quizId, 9);

  expect(await receiveMail(user.email)).toHaveLength(1);
});

test('lists the results of a user’s attempts, newest first', async () => {
  const { api, user, quizId } = await createQuizClient({ questions: buildQuestions(10) });
  await takeQuiz(user, quizId, 6);
  await takeQuiz(user, quizId, 9);

  const { body } = await api.get(`/api/lms/users/${user.id}/quiz-progress`);

  expect(body.map((result) => result.percentage)).toEqual([90, 60]);
});

test('keeps a pass with 82% when the pass mark rises to 90', async () => {
  const quiz = await createQuizClient({ questions: buildQuestions(50) });
  await takeQuiz(quiz.user, quiz.quizId, 41);

  await quiz.republishQuiz({ pass_percentage: 90 });

  expect(await quiz.getOverview()).toMatchObject({
    is_complete: true,
    past_attempts: [{ percentage: 82, is_passed: true }]
  });
});

test('grades an open attempt by its own questions after they are replaced', async () => {
  const quiz = await createQuizClient();
  const attempt = await quiz.startAttempt();
  const answers = await getCorrectAnswers(attempt);

  await quiz.republishQuiz({ questions: [QUESTIONS.cloze] });

  expect((await quiz.submitAttempt(attempt, answers)).percentage).toBe(100);
});

test('grades an open attempt of a removed quiz without completing the course', async () => {
  const quiz = await createQuizClient();
  const attempt = await quiz.startAttempt();
  await republishCourse(quiz.course, { steps: [buildLesson('intro')] });

  const result = await quiz.submitAttempt(attempt, await getCorrectAnswers(attempt));

  expect(result.is_passed).toBe(true);
  expect(await quiz.listCertificates()).toEqual([]);
});

test('finishes a course in the same statements, at most 25, for 10 and for 100 questions', async () => {
  const statementCount = await countSubmissionStatements(10);

  expect(statementCount).toBeLessThanOrEqual(25);
  expect(await countSubmissionStatements(100)).toBe(statementCount);
});
