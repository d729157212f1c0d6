import { randomUUID } from 'node:crypto';
import type { Page } from '@playwright/test';
import { getDatabase } from '@/lib/server/database';
import { createContactMessage, createFailedMail } from '@/tests/factories/administration';
import { createEnrolledQuiz, failQuiz } from '@/tests/factories/attempts';
import { earnCertificate } from '@/tests/factories/certificates';
import { completeSteps, createCourse } from '@/tests/factories/courses';
import { createAdministrator, createUser } from '@/tests/factories/users';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';

let administrator;
test.beforeEach(async ({ page }) => {
  administrator = await createAdministrator();
  await logInAs(page, administrator);
});

async function chooseCertificateAction(page: Page, action: string) {
  await page.getByRole('button', { name: /^Actions for/ }).click();
  await page.getByRole('menuitem', { name: action }).click();
}

test('disables a user and finds the action in the audit log', async ({ page }) => {
  const user = await createUser({ lastName: randomUUID() });
  await page.goto('/admin/users');
  await page.getByLabel('Filter by name or email').fill(user.email);
  await expect(page.getByRole('heading', { name: 'Users (1)' })).toBeVisible();
  await expectAccessiblePage(page);

  await page.getByRole('link', { name: user.displayName }).click();
  await page.getByRole('button', { name: 'Disable account' }).click();
  await page.getByRole('alertdialog').getByRole('button', { name: 'Disable account' }).click();
  await expect(page.getByRole('button', { name: 'Enable account' })).toBeVisible();

  await page.getByRole('link', { name: 'Audit log' }).click();
  await page.getByLabel('Filter by who did it').fill(administrator.email);
  await expect(page.getByRole('row', { name: user.displayName })).toContainText(
    'Disabled an account'
  );
  await expectAccessiblePage(page);
});

test('keeps the user filter after a visit to one user', async ({ page }) => {
  const user = await createUser({ lastName: randomUUID() });
  await page.goto('/admin/users');
  await page.getByLabel('Filter by name or email').fill(user.email);
  await page.getByRole('link', { name: user.displayName }).click();
  await expect(page.getByRole('heading', { name: user.displayName })).toBeVisible();

  await page.goBack();

  await expect(page.getByLabel('Filter by name or email')).toHaveValue(user.email);
  await expect(page.getByRole('heading', { name: 'Users (1)' })).toBeVisible();
});

test('grants an attempt to a learner who has none left', async ({ page }) => {
  const { user, quizId } = await createEnrolledQuiz({ max_attempt_count: 1 });
  await failQuiz(user, quizId);
  await page.goto(`/admin/users/${user.id}`);

  await page.getByRole('tab', { name: 'Quizzes' }).click();
  await page.getByRole('button', { name: 'Grant an attempt' }).click();

  await expect(page.getByRole('cell', { name: '1 of 2' })).toBeVisible();
});

test('revokes a certificate and reissues it with a corrected name', async ({ page }) => {
  const { user } = await earnCertificate();
  await page.goto(`/admin/users/${user.id}`);
  const certificates = page.getByRole('table', { name: 'Certificates' });
  await expect(certificates).toContainText('Valid');
  await expectAccessiblePage(page);

  await chooseCertificateAction(page, 'Revoke');
  await page.getByRole('button', { name: 'Revoke certificate' }).click();
  await expect(certificates).toContainText('Revoked');

  await chooseCertificateAction(page, 'Reissue');
  await page.getByLabel('Name to print').fill('Ana María Rivera');
  await page.getByRole('button', { name: 'Reissue certificate' }).click();
  await expect(certificates).toContainText(/Ana María Rivera.*Valid/);
});

test('shows a contact message as text and resolves it', async ({ page }) => {
  const { subject } = await createContactMessage({ subject: randomUUID(), message: '<img src=x>' });
  await page.goto('/admin/messages');

  await page.getByRole('button', { name: `Read “${subject}”` }).click();
  await expect(page.getByRole('dialog')).toContainText('<img src=x>');
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Mark as resolved' }).click();

  await expect(page.getByText(subject)).toHaveCount(0);
});

test('shows the step at which learners stop', async ({ page }) => {
  const course = await createCourse({ title: randomUUID() });
  await completeSteps(await createUser(), course, ['intro']);
  await getDatabase().enrollment.updateMany({
    where: { courseId: course.id },
    data: { lastActivityAt: new Date('2020-01-01') }
  });
  await page.goto('/admin');
  await expect(page.getByRole('table', { name: 'Campaigns' })).toBeVisible();
  await expectAccessiblePage(page);

  await page.getByRole('button', { name: `See where in ${course.title}` }).click();

  await expect(page.getByRole('dialog').getByRole('listitem')).toHaveText([
    'Lesson intro0',
    'Quiz exam1'
  ]);
});

test('retries a failed mail from the health page', async ({ page }) => {
  const recipient = await createFailedMail();
  await page.goto('/admin/health');
  const failedRow = page.getByRole('row', { name: recipient }).filter({ hasText: 'Failed' });
  await expect(page.getByText('Working')).toHaveCount(3);
  await expectAccessiblePage(page);

  await failedRow.getByRole('button', { name: 'Retry' }).click();

  await expect(failedRow).toBeHidden();
});

test('a missing record is explained, with no Retry', async ({ page }) => {
  await page.goto('/admin/users/999999');

  await expect(page.getByText('We couldn’t find that')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Retry' })).toBeHidden();
});

for (const [section, listName] of [
  ['users', 'Users'],
  ['courses', 'Courses'],
  ['quizzes', 'Courses']
]) {
  test(`a missing record in /admin/${section} links back to ${listName}`, async ({ page }) => {
    await page.goto(`/admin/${section}/999999`);

    await expect(page.getByRole('main').getByRole('link', { name: listName })).toBeVisible();
  });
}

test('marks Courses as the section of a quiz’s statistics', async ({ page }) => {
  await page.goto(`/admin/quizzes/${(await createCourse()).stepIds.exam}`);

  await expect(page.getByRole('complementary').locator('[aria-current]')).toHaveText('Courses');
});
