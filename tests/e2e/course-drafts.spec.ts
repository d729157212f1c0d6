import { saveDraft } from '@/services/authoring/save-draft';
import { getCourseDraft } from '@/services/authoring/working-revisions';
import { buildLesson, buildTopic, createCourse, republishCourse } from '@/tests/factories/courses';
import { createAdministrator } from '@/tests/factories/users';
import { submitLoginForm } from './support/account-forms';
import { clickButton, getTextbox, waitUntilSaved } from './support/controls';
import { openBuilder } from './support/course-builder';
import { expect, test } from './support/fixtures';
import { expireLoginOnRequest } from './support/login-expiry';

const DRAFT_URL = '**/api/admin/courses/*/draft';

async function openNewCourse(page, query = '', overrides = {}) {
  const course = await createCourse(overrides);
  await openBuilder(page, course, query);
  await waitUntilSaved(page);
  return course;
}

async function readSavedDocument(page, course) {
  await waitUntilSaved(page);
  return (await getCourseDraft(course.id)).document;
}

async function typeUnsavedTitle(page, title: string) {
  await getTextbox(page, 'Title').fill(title);
  await expect(page.getByText('Not saved', { exact: true })).toBeVisible();
}

test('keeps both editors’ changes after a conflict', async ({ page }) => {
  const course = await openNewCourse(page);
  const otherAdministrator = await createAdministrator({ firstName: 'Sam', lastName: 'Lee' });
  const { version } = await getCourseDraft(course.id);
  await saveDraft(otherAdministrator.id, course.id, {
    version,
    new_version: 'next',
    changes: [{ path: ['excerpt'], value: 'By Sam' }]
  });

  await getTextbox(page, 'Title').fill('My title');
  await expect(page.getByText('Sam Lee changed this course')).toBeVisible();
  await clickButton(page, 'Keep my changes');

  await expect(getTextbox(page, 'Summary')).toHaveValue('By Sam');
  expect(await readSavedDocument(page, course)).toMatchObject({
    title: 'My title',
    excerpt: 'By Sam'
  });
});

test('adds to the draft what an import published after it began', async ({ page }) => {
  const course = await openNewCourse(page);
  await getTextbox(page, 'Title').fill('My title');
  await waitUntilSaved(page);
  await republishCourse(course, { excerpt: 'Imported' });
  await page.reload();

  await clickButton(page, 'Add them to the draft');

  await expect(getTextbox(page, 'Summary')).toHaveValue('Imported');
  await expect(getTextbox(page, 'Title')).toHaveValue('My title');
  await expect(page.getByText('An import changed this course')).toBeHidden();
});

test('keeps what was typed when the login expired', async ({ page }) => {
  const course = await createCourse();
  const administrator = await openBuilder(page, course);
  await expect(getTextbox(page, 'Title')).toBeVisible();
  await expireLoginOnRequest(page, administrator, DRAFT_URL);

  await getTextbox(page, 'Title').fill('Typed after expiry');
  await page.waitForURL(/\/login/);
  await submitLoginForm(page, administrator.email);

  expect((await readSavedDocument(page, course)).title).toBe('Typed after expiry');
});

test('saves on Retry after a failure', async ({ page }) => {
  const course = await openNewCourse(page);
  await page.route(DRAFT_URL, (route) => route.abort(), { times: 1 });
  await typeUnsavedTitle(page, 'Typed offline');

  await clickButton(page, 'Retry');

  expect((await readSavedDocument(page, course)).title).toBe('Typed offline');
});

test('sees no conflict in its own save whose response was lost', async ({ page }) => {
  const course = await openNewCourse(page);
  await page.route(DRAFT_URL, (route) => route.fetch().then(() => route.abort()), { times: 1 });
  await typeUnsavedTitle(page, 'First');

  await getTextbox(page, 'Title').fill('Second');

  expect((await readSavedDocument(page, course)).title).toBe('Second');
});

test('warns before the tab closes with unsaved changes', async ({ page }) => {
  await openNewCourse(page);
  await page.route(DRAFT_URL, (route) => route.abort());
  await getTextbox(page, 'Title').click();
  await typeUnsavedTitle(page, 'Typed offline');

  const [dialog] = await Promise.all([
    page.waitForEvent('dialog'),
    page.close({ runBeforeUnload: true })
  ]);

  expect(dialog.type()).toBe('beforeunload');
  await dialog.accept();
});

test('saves what was typed just before leaving the builder', async ({ page }) => {
  const course = await openNewCourse(page);

  await getTextbox(page, 'Title').fill('Typed last');
  await page.getByRole('navigation', { name: 'Breadcrumb' }).getByText('Courses').click();

  await expect
    .poll(async () => (await getCourseDraft(course.id)).document.title)
    .toBe('Typed last');
});

test('undoes a toolbar command with the keyboard', async ({ page }) => {
  await openNewCourse(page, '?step=intro');
  const content = getTextbox(page, 'Content');
  await content.selectText();
  await clickButton(page, 'Bold');
  await expect(content).toHaveValue('**The body of intro.**');

  await page.keyboard.press('ControlOrMeta+z');

  await expect(content).toHaveValue('The body of intro.');
});

test.describe('outline', () => {
  const steps = [
    buildLesson('a'),
    buildLesson('b'),
    buildLesson('c', { children: [buildTopic('ssh')] })
  ];

  async function readSavedSlugs(page, course) {
    return (await readSavedDocument(page, course)).steps.map((step) => step.slug);
  }

  test('reorders by keyboard', async ({ page }) => {
    const course = await openNewCourse(page, '', { steps });

    await page.getByRole('button', { name: 'Move “Lesson a” down' }).press('Enter');
    await page.keyboard.press('Enter');

    expect(await readSavedSlugs(page, course)).toEqual(['b', 'c', 'a']);
  });

  test('reorders by pointer', async ({ page }) => {
    const course = await openNewCourse(page, '', { steps });
    const handles = page
      .getByRole('navigation', { name: 'Course outline' })
      .locator('.cursor-grab');

    await handles.nth(1).dragTo(handles.first(), { steps: 10, force: true });

    await expect(page.getByText('“Lesson b” is now number 1 of 3.')).toBeAttached();
    expect(await readSavedSlugs(page, course)).toEqual(['b', 'a', 'c']);
  });

  test('moves a topic to another lesson', async ({ page }) => {
    const course = await openNewCourse(page, '?step=ssh', { steps });

    await clickButton(page, 'Actions for this topic');
    await page.getByRole('menuitem', { name: 'Move to another lesson' }).click();
    await page.getByRole('combobox', { name: 'Lesson' }).click();
    await page.getByRole('option', { name: 'Lesson a' }).click();
    await clickButton(page, 'Move topic');
    await expect(page.getByRole('dialog')).toBeHidden();

    expect((await readSavedDocument(page, course)).steps[0].children).toMatchObject([
      { slug: 'ssh' }
    ]);
  });
});
