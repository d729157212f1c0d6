import { buildLesson, createCourse, enrollUser } from '@/tests/factories/courses';
import { createEmailAddress, createUser } from '@/tests/factories/users';
import { getToast } from '../support/controls';
import { expect, logInAs } from '../support/fixtures';
import { test } from '../support/isolated-academy';
import { openNewQuiz, passOpenQuiz } from '../support/quiz-player';

const DELAY_NOTICE = 'Email is delayed right now.';

test.beforeEach(async ({ startApp, smtpProxy }) => {
  await startApp();
  await smtpProxy.refuseConnections();
});

test('tells the sender of a contact message that mail is delayed', async ({ page }) => {
  await page.goto('/contact-us');
  await page.getByLabel('Name').fill('Ana Rivera');
  await page.getByLabel('Email').fill(createEmailAddress());
  await page.getByLabel('Subject').fill('Training');
  await page.getByLabel('Message').fill('Hello');

  await page.getByRole('button', { name: 'Send message' }).click();

  await expect(getToast(page, DELAY_NOTICE)).toBeVisible();
});

test('tells a learner who passes the final exam that the certificate mail is delayed', async ({
  page
}) => {
  await openNewQuiz(page);

  await passOpenQuiz(page);

  await expect(getToast(page, DELAY_NOTICE)).toBeVisible();
});

test('tells a learner who completes the last lesson that the certificate mail is delayed', async ({
  page
}) => {
  const user = await createUser();
  const course = await createCourse({ steps: [buildLesson('intro')] });
  await enrollUser(user, course);
  await logInAs(page, user);
  await page.goto(`/courses/${course.slug}/intro`);

  await page.getByRole('button', { name: 'Complete and continue' }).click();

  await expect(getToast(page, DELAY_NOTICE)).toBeVisible();
});
