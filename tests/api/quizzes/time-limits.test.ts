import { backdateAttempt, getCorrectAnswers } from '@/tests/factories/attempts';
import { buildQuestions } from '@/tests/factories/questions';
import { runSchedule } from '@/tests/utils/jobs';
import { createQuizClient } from './quiz-client';

/** Starts a 30-minute attempt, saves 9 right answers of 10, and lets `minuteCount` minutes pass. */
async function startTimedAttempt(minuteCount: number) {
  const quiz = await createQuizClient({ time_limit_seconds: 1800, questions: buildQuestions(10) });
  const attempt = await quiz.startAttempt();
  const answers = await getCorrectAnswers(attempt);
  await quiz.saveAnswers(attempt, answers.slice(0, 9));
  await backdateAttempt(attempt, minuteCount * 60);
  return { quiz, attempt, answers };
}

test('leaves 10 of 30 minutes after a reload at minute 20', async () => {
  const { quiz } = await startTimedAttempt(20);

  const attempt = await quiz.startAttempt();

  expect((Date.parse(attempt.expires_at) - Date.parse(attempt.server_time)) / 60_000).toBeCloseTo(
    10,
    0
  );
});

test('refuses an answer at minute 35', async () => {
  const { quiz, attempt, answers } = await startTimedAttempt(35);

  expect((await quiz.saveAnswers(attempt, answers)).status).toBe(409);
  expect((await quiz.getAttempt(attempt)).answers).toEqual(answers.slice(0, 9));
});

test('ignores the answers of a late submission', async () => {
  const { quiz, attempt, answers } = await startTimedAttempt(35);

  expect((await quiz.submitAttempt(attempt, answers)).percentage).toBe(90);
});

test('grades an overdue attempt from its saved answers when it is read', async () => {
  const { quiz, attempt } = await startTimedAttempt(35);

  expect(await quiz.getAttempt(attempt)).toMatchObject({ status: 'graded', percentage: 90 });
});

test('dates the completion from an overdue attempt at its deadline', async () => {
  const { quiz } = await startTimedAttempt(35);

  const overview = await quiz.getOverview();

  expect(overview.progress.completed_at).toBe(overview.past_attempts[0].expires_at);
});

test('starts a new attempt after an overdue one', async () => {
  const { quiz } = await startTimedAttempt(35);

  expect(await quiz.startAttempt()).toMatchObject({ status: 'in_progress', answers: [] });
});

test('issues the certificate of a learner who never returns', async () => {
  const { quiz } = await startTimedAttempt(35);

  await runSchedule('every-minute');

  expect(await quiz.listCertificates()).toHaveLength(1);
});

test('leaves an attempt open until its deadline', async () => {
  const { quiz, attempt } = await startTimedAttempt(29);

  await runSchedule('every-minute');

  expect((await quiz.getAttempt(attempt)).status).toBe('in_progress');
});
