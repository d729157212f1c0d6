import { buildLesson, completeSteps, createCourse } from '@/tests/factories/courses';
import { buildCourseFile, createPackageZip } from '@/tests/factories/packages';
import { createAdministrator, createUser } from '@/tests/factories/users';
import { selectOption } from './support/controls';
import { chooseFile, clickForDownload } from './support/files';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';

async function openImportTab(page, name: string) {
  await logInAs(page, await createAdministrator());
  await page.goto('/admin/import');
  await page.getByRole('tab', { name }).click();
}

test('imports a package after its impact on learners is confirmed', async ({ page }) => {
  const course = await createCourse();
  await completeSteps(await createUser(), course, ['intro']);
  const document = { ...course.document, steps: [buildLesson('intro')] };
  await openImportTab(page, 'Content');

  await chooseFile(page, 'Choose a package', 'a.zip', createPackageZip(buildCourseFile(document)));
  await expect(page.getByText('1 learner would complete the course.')).toBeVisible();
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Import and publish' }).click();
  await expect(page.getByText('This import completes a course for 1 learner.')).toBeVisible();
  await page.getByRole('alertdialog').getByRole('button', { name: 'Import and publish' }).click();

  await expect(page.getByText('Imported “Partner package”')).toBeVisible();
});

test('finds nothing to import in a course that it just exported', async ({ page }) => {
  await openImportTab(page, 'Content');
  await page.getByRole('combobox', { name: 'Content to export' }).click();
  await page.getByRole('option', { name: 'Network Defense' }).click();

  const download = await clickForDownload(page.getByRole('button', { name: 'Download zip' }));
  await page.getByLabel('Choose a package').setInputFiles(download.path);

  await expect(page.getByText('The academy already has everything')).toBeVisible();
});

test('asks for the date order before it imports history', async ({ page }) => {
  const [course, user] = await Promise.all([createCourse(), createUser()]);
  const content = `Email,Course,Completion date\n${user.email},${course.slug},03/04/2025`;
  await openImportTab(page, 'Learner history');

  await chooseFile(page, 'Choose a history file', 'history.csv', content);
  await page.getByRole('button', { name: 'Day first: April 3, 2025' }).click();
  await expect(page.getByRole('cell', { name: 'Apr 3, 2025' })).toBeVisible();
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Import 1 completion' }).click();

  await expect(page.getByText('Imported 1 completion')).toBeVisible();
});

test('imports questions into the quiz that is chosen on the Questions tab', async ({ page }) => {
  const { title } = await createCourse({ title: `Ports ${crypto.randomUUID()}` });
  await openImportTab(page, 'Questions');
  await selectOption(page, 'Course', title);
  const importLink = page.getByRole('link', { name: 'Import questions into Quiz exam' });
  await expect(importLink).toBeVisible();
  await expectAccessiblePage(page);

  await importLink.click();
  await chooseFile(page, 'Choose a question file', 'ports.gift', 'Port of DNS? {=53 ~80}');
  await page.getByRole('button', { name: 'Add 1 question' }).click();

  await expect(page.getByRole('tab', { name: 'Questions (2)' })).toBeVisible();
});
