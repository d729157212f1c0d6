import { randomUUID } from 'node:crypto';
import type { Page } from '@playwright/test';
import { getDatabase } from '@/lib/server/database';
import { startLearningPath } from '@/services/enrollments/learning-path-enrollments';
import { createCourse, createLearningPath, finishCourse } from '@/tests/factories/courses';
import { createPage } from '@/tests/factories/site-content';
import { createAdministrator, createUser } from '@/tests/factories/users';
import {
  clickButton,
  getTextbox,
  getToast,
  selectOption,
  waitUntilSaved
} from './support/controls';
import { clickForDownload } from './support/files';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';

test.beforeEach(async ({ page }) => {
  await logInAs(page, await createAdministrator({ timeZone: 'Asia/Tokyo' }));
});

async function openEditedPage(page: Page) {
  const entry = await createPage({ title: randomUUID() });
  await page.goto('/admin/pages');
  await page.getByLabel('Filter by name').fill(entry.title);
  await page.getByRole('link', { name: entry.title }).click();
  await getTextbox(page, 'Body').fill('An hour of writing');
  return entry;
}

test('creates a page, shows it on the site and deletes it', async ({ page }) => {
  await page.goto('/admin/pages/new');
  await getTextbox(page, 'Title').fill('Spring Offer');
  await getTextbox(page, 'Body').fill('Join us **today**.');
  await page.getByLabel('Hide the header and footer').check();
  await expectAccessiblePage(page);
  await clickButton(page, 'Create');
  await expect(page.getByRole('heading', { name: 'Edit page' })).toBeVisible();

  await page.goto('/spring-offer');
  await expect(page.getByText('Join us today.')).toBeVisible();
  await expect(page.getByRole('contentinfo')).toBeHidden();

  await page.goto('/admin/pages');
  await page.getByLabel('Filter by name').fill('Spring Offer');
  await expect(page.getByRole('heading', { name: 'Pages (1)' })).toBeVisible();
  await expectAccessiblePage(page);
  await clickButton(page, 'Actions for Spring Offer');
  await page.getByRole('menuitem', { name: 'Delete' }).click();
  await clickButton(page, 'Delete page');
  await expect(page.getByText('No page matches')).toBeVisible();
});

test('starts the next new entry from a blank form', async ({ page }) => {
  await page.goto('/admin/categories/new');
  await getTextbox(page, 'Name').fill(randomUUID());
  await clickButton(page, 'Create');
  await expect(page.getByRole('heading', { name: 'Edit category' })).toBeVisible();

  await page.getByRole('main').getByRole('link', { name: 'Categories' }).click();
  await page.getByRole('link', { name: 'New category' }).click();

  await expect(getTextbox(page, 'Name')).toHaveValue('');
});

test('keeps the text when the slug is taken', async ({ page }) => {
  await page.goto('/admin/pages/new');
  await getTextbox(page, 'Title').fill((await createPage()).slug);
  await getTextbox(page, 'Body').fill('An hour of writing');
  await clickButton(page, 'Create');

  await expect(page.getByText('Another page already has this slug.')).toBeVisible();
  await expect(getTextbox(page, 'Body')).toHaveValue('An hour of writing');
});

test('shows a toast above the save bar on a phone', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 800 });
  await page.route('**/api/admin/pages', (route) => route.fulfill({ status: 503 }));
  await page.goto('/admin/pages/new');
  await getTextbox(page, 'Title').fill(randomUUID());

  await clickButton(page, 'Create');

  const toastBox = await getToast(page, 'Unknown error').boundingBox();
  const buttonBox = await page.getByRole('button', { name: 'Create' }).boundingBox();
  expect(toastBox.y + toastBox.height).toBeLessThan(buttonBox.y);
});

test('asks before a link discards unsaved text', async ({ page }) => {
  await openEditedPage(page);

  await page.getByRole('link', { name: 'Health' }).click();
  await clickButton(page, 'Keep editing');
  await expect(getTextbox(page, 'Body')).toHaveValue('An hour of writing');

  await page.getByRole('link', { name: 'Health' }).click();
  await clickButton(page, 'Discard and leave');
  await expect(page).toHaveURL('/admin/health');
  await page.goBack();
  await expect(getTextbox(page, 'Body')).toHaveValue('');
});

test('restores unsaved text after the Back button', async ({ page }) => {
  await openEditedPage(page);

  await page.goBack();
  await expect(page.getByRole('link', { name: 'New page' })).toBeVisible();
  await page.goForward();

  await expect(getTextbox(page, 'Body')).toHaveValue('An hour of writing');
  await expect(page.getByText('Unsaved changes')).toBeVisible();
});

test('asks before replacing what another editor saved', async ({ page }) => {
  const { id } = await openEditedPage(page);
  await getDatabase().page.update({ where: { id }, data: { body: 'Their text' } });

  await clickButton(page, 'Save');
  await clickButton(page, 'Replace with mine');

  await waitUntilSaved(page);
  await expect(page.getByText('Unsaved changes')).toBeHidden();
});

test('schedules a post in the editor’s time zone', async ({ page }) => {
  const slug = randomUUID();
  await page.goto('/admin/posts/new');
  await getTextbox(page, 'Title').fill(slug);
  await page.getByLabel('Date and time').fill('2099-06-01T09:30');
  await clickButton(page, 'Create');
  await expect(page.getByRole('heading', { name: 'Edit post' })).toBeVisible();

  const { publishedAt } = await getDatabase().post.findUniqueOrThrow({ where: { slug } });
  expect(publishedAt).toEqual(new Date('2099-06-01T00:30Z'));
});

test('adds a course to a learning path and moves it first', async ({ page }) => {
  const learningPath = await createLearningPath();
  const { title } = await createCourse({ title: randomUUID() });
  await page.goto(`/admin/learning-paths/${learningPath.id}`);

  await selectOption(page, 'Add a course', title);
  await clickButton(page, `Move “${title}” up`);
  await expectAccessiblePage(page);
  await clickButton(page, 'Save');
  await waitUntilSaved(page);

  await page.reload();
  await expect(
    page.getByRole('list', { name: 'Courses' }).getByRole('listitem').first()
  ).toContainText(title);
});

test('confirms a change that completes a learning path', async ({ page }) => {
  const courses = [await createCourse(), await createCourse({ title: 'Capstone' })];
  const learningPath = await createLearningPath({ courses });
  const user = await createUser();
  await startLearningPath(user.id, learningPath.id);
  await finishCourse(user, courses[0]);
  await page.goto(`/admin/learning-paths/${learningPath.id}`);

  await clickButton(page, 'Remove “Capstone”');
  await clickButton(page, 'Save');
  await expect(page.getByRole('alertdialog')).toContainText('completes the path for 1 learner');
  await clickButton(page, 'Confirm');

  await waitUntilSaved(page);
});

test('downloads a sample of an unsaved certificate template', async ({ page }) => {
  await page.goto('/admin/certificate-templates/new');

  const download = await clickForDownload(
    page.getByRole('button', { name: 'Preview a sample PDF', exact: true })
  );

  expect(download.fileName).toBe('sample-certificate.pdf');
});

test('shows a new menu link on the site without a reload', async ({ page }) => {
  await page.goto('/admin/menus');
  const footerMenu = page.getByRole('group', { name: 'Footer menu' });
  await footerMenu.getByRole('button', { name: 'Add a link' }).click();
  await footerMenu.getByLabel('Title').last().fill('Imprint');
  await footerMenu
    .getByLabel('Address')
    .last()
    .fill(`/${(await createPage()).slug}`);
  await expectAccessiblePage(page);
  await clickButton(page, 'Save');
  await waitUntilSaved(page);

  await page.getByRole('link', { name: 'Back to the academy' }).click();

  await expect(page.getByRole('contentinfo').getByRole('link', { name: 'Imprint' })).toBeVisible();
});

for (const path of [
  'posts/new',
  'champions/new',
  'testimonials/new',
  'categories/new',
  'certificate-templates/new'
]) {
  test(`has an accessible form at /admin/${path}`, async ({ page }) => {
    await page.goto(`/admin/${path}`);
    await expect(page.getByRole('button', { name: /^(Save|Create)$/ })).toBeEnabled();

    await expectAccessiblePage(page);
  });
}
