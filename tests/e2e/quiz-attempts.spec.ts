import { MILLISECONDS_PER_DAY } from '@/constants/durations';
import { answerQuiz, backdateAttempt, createEnrolledQuiz } from '@/tests/factories/attempts';
import { buildLesson, buildQuiz } from '@/tests/factories/courses';
import { QUESTIONS, buildQuestions } from '@/tests/factories/questions';
import { submitLoginForm } from './support/account-forms';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';
import { expireLoginOnRequest } from './support/login-expiry';
import {
  openNewQuiz,
  passOpenQuiz,
  startOpenQuiz,
  submitEmptyAttempt
} from './support/quiz-player';

const SAVE_URL = '**/attempts/*/answers';

function clickButton(page, name: string) {
  return page.getByRole('button', { name }).click();
}

function chooseOption(page, name: string) {
  return page.getByRole('radio', { name }).click();
}

function waitForSaveStatus(page, status: string) {
  return page.getByText(status, { exact: true }).waitFor();
}

test('loses nothing when the network drops in the middle', async ({ page, context }) => {
  await openNewQuiz(page, { questions: [QUESTIONS.single, QUESTIONS.freeAnswer] });
  await startOpenQuiz(page);
  await chooseOption(page, 'FTP');
  await waitForSaveStatus(page, 'Saved');

  await context.setOffline(true);
  await chooseOption(page, 'SSH');
  await clickButton(page, 'Next question');
  await page.getByLabel('Your answer').fill('zero trust');
  await waitForSaveStatus(page, 'Offline');
  await context.setOffline(false);
  await waitForSaveStatus(page, 'Saved');
  await clickButton(page, 'Submit answers');

  await expect(page.getByText('2 of 2 points')).toBeVisible();
});

test('keeps an unsent answer and a flag through a reload', async ({ page }) => {
  await openNewQuiz(page, { questions: buildQuestions(2) });
  await startOpenQuiz(page);
  await page.route(SAVE_URL, (route) => route.abort());
  await chooseOption(page, 'SSH');
  await clickButton(page, 'Flag');

  await page.reload();

  await waitForSaveStatus(page, 'Offline');
  await expect(page.getByRole('radio', { name: 'SSH' })).toBeChecked();
  await expect(page.getByRole('button', { name: 'Question 1, answered, flagged' })).toBeVisible();
  await expectAccessiblePage(page);
});

test('keeps an answer given after the login expired', async ({ page }) => {
  const { user } = await openNewQuiz(page, { questions: buildQuestions(1) });
  await startOpenQuiz(page);
  await expireLoginOnRequest(page, user, SAVE_URL);

  await chooseOption(page, 'SSH');
  await submitLoginForm(page, user.email);

  await waitForSaveStatus(page, 'Saved');
  await expect(page.getByRole('radio', { name: 'SSH' })).toBeChecked();
});

test('counts the later answer while an earlier save is still under way', async ({ page }) => {
  await openNewQuiz(page, { questions: buildQuestions(1) });
  await startOpenQuiz(page);
  const stalledRoutes = [];
  await page.route(SAVE_URL, (route) =>
    stalledRoutes.length === 0 ? stalledRoutes.push(route) : route.continue()
  );

  await chooseOption(page, 'SSH');
  await expect.poll(() => stalledRoutes.length).toBe(1);
  await chooseOption(page, 'FTP');
  await stalledRoutes[0].continue();
  await waitForSaveStatus(page, 'Saved');
  await clickButton(page, 'Submit answers');

  await expect(page.getByText('0 of 1 point')).toBeVisible();
});

test('counts down by the server’s clock on a device that is a day ahead', async ({ page }) => {
  await page.clock.setSystemTime(Date.now() + MILLISECONDS_PER_DAY);
  await openNewQuiz(page, { time_limit_seconds: 1800 });
  await backdateAttempt(await startOpenQuiz(page), 1200);

  await page.reload();

  await expect(page.getByRole('timer')).toHaveText(/^9:\d\d$/);
});

test('shows the result of the saved answers when time runs out', async ({ page }) => {
  await page.clock.install();
  await openNewQuiz(page, { time_limit_seconds: 600, questions: buildQuestions(2) });
  const attempt = await startOpenQuiz(page);
  await chooseOption(page, 'SSH');
  await waitForSaveStatus(page, 'Saved');

  await backdateAttempt(attempt, 600);
  await page.clock.fastForward(600_000);

  await expect(page.getByText('Time ran out')).toBeVisible();
  await expect(page.getByText('1 of 2 points')).toBeVisible();
});

test('asks before submitting with unanswered questions', async ({ page }) => {
  await openNewQuiz(page, { questions: buildQuestions(2), max_attempt_count: 1 });
  await startOpenQuiz(page);

  await clickButton(page, 'Submit answers');
  await expect(page.getByRole('alertdialog')).toContainText('2 questions are unanswered');
  await clickButton(page, 'Submit anyway');

  await expect(page.getByText('You needed 2 more points to pass.')).toBeVisible();
  await expect(page.getByRole('link', { name: 'Ask for another attempt' })).toBeVisible();
  await expectAccessiblePage(page);
});

test('lists a passed attempt and opens its result again', async ({ page }) => {
  const { essay, survey, ...questions } = QUESTIONS;
  await openNewQuiz(page, { questions: Object.values(questions), time_limit_seconds: 600 });
  await passOpenQuiz(page);
  await page.getByText('You passed').waitFor();

  await page.reload();
  await expect(page.getByText('the clock keeps running')).toBeVisible();
  await expectAccessiblePage(page);
  await clickButton(page, 'Attempt 1');

  await expect(page.getByText('6 of 6 points')).toBeVisible();
});

test('labels a skipped question as not answered in the review', async ({ page }) => {
  await openNewQuiz(page, { answer_visibility: 'after_submit' });

  await submitEmptyAttempt(page);

  await expect(page.getByText('Not answered', { exact: true })).toBeVisible();
});

test('labels a skipped essay as not answered', async ({ page }) => {
  await openNewQuiz(page, { answer_visibility: 'after_submit', questions: [QUESTIONS.essay] });

  await submitEmptyAttempt(page);

  await expect(page.getByText('Not answered', { exact: true })).toBeVisible();
});

test('marks a correct option that the learner did not choose', async ({ page }) => {
  await openNewQuiz(page, { answer_visibility: 'after_submit', questions: [QUESTIONS.multiple] });
  await startOpenQuiz(page);
  await page.getByRole('checkbox', { name: 'SHA-256' }).click();

  await clickButton(page, 'Submit answers');

  await expect(page.getByRole('listitem').filter({ hasText: 'Not chosen' }).last()).toHaveText(
    /^BLAKE2/
  );
});

test('tells a returning learner that their essay awaits review', async ({ page }) => {
  const { user, quizId } = await openNewQuiz(page, { questions: [QUESTIONS.essay] });
  await answerQuiz(user, quizId, ['I would report it.']);

  await page.reload();

  await expect(page.getByText('Your last attempt is with a reviewer')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Retake exam' })).toBeVisible();
});

test('hides the link to the previous step during an attempt', async ({ page }) => {
  const steps = [buildLesson('intro'), buildQuiz('exam')];
  const { user, course } = await createEnrolledQuiz({}, { steps, is_linear: false });
  await logInAs(page, user);
  await page.goto(`/courses/${course.slug}/exam`);
  await page.getByRole('link', { name: 'Previous' }).waitFor();

  await startOpenQuiz(page);

  await expect(page.getByRole('link', { name: 'Previous' })).toBeHidden();
});
