import { randomUUID } from 'node:crypto';
import { getDatabase } from '@/lib/server/database';
import { createCourse, enrollUser, republishCourse } from '@/tests/factories/courses';
import { createImageBytes, createMediaFileName } from '@/tests/factories/media';
import { createAdministrator, createUser } from '@/tests/factories/users';
import { clickButton, getTextbox } from './support/controls';
import { addQuestion, addStep, confirmPublication, openBuilder } from './support/course-builder';
import { chooseFile } from './support/files';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';
import { startOpenQuiz } from './support/quiz-player';

async function writeCourse(page) {
  const title = `Firewalls ${randomUUID()}`;
  await page.goto('/admin/courses');
  await expect(page.getByRole('table')).toBeVisible();
  await expectAccessiblePage(page);
  await clickButton(page, 'New course');
  await getTextbox(page, 'Title').fill(title);
  await clickButton(page, 'Create course');

  await addStep(page, 'lesson', 'Rules');
  await getTextbox(page, 'Content').fill('Deny by default.');
  await clickButton(page, 'Image, video or file');
  await chooseFile(page, 'Upload a file', createMediaFileName(), await createImageBytes());
  await getTextbox(page, 'Alt text').fill('A rule table');
  await clickButton(page, 'Use this file');
  await expect(getTextbox(page, 'Content')).toHaveValue(/^Deny by default\.\n\n!\[A rule table\]/);
  await expectAccessiblePage(page);

  await addStep(page, 'quiz', 'Exam');
  await addQuestion(page, 'Single choice', 'Which default is safer?', {
    'Option 1': 'Deny',
    'Option 2': 'Allow'
  });
  await page.getByRole('radio', { name: 'Option 1 is correct' }).click();
  await clickButton(page, 'Publish');
  await confirmPublication(page);
  return getDatabase().course.findFirstOrThrow({ where: { title } });
}

async function startExamAsNewLearner(page, course) {
  const learner = await createUser();
  await enrollUser(learner, course);
  await logInAs(page, learner);
  await page.goto(`/courses/${course.slug}/rules`);
  await expect(page.getByAltText('A rule table')).toHaveJSProperty('naturalWidth', 64);
  await clickButton(page, 'Complete and continue');
  await startOpenQuiz(page);
}

async function finishExam(page) {
  await page.getByRole('radio', { name: 'Deny' }).click();
  await clickButton(page, 'Submit answers');
  await clickButton(page, 'Finish course');
  await expect(page.getByRole('button', { name: 'Download certificate' })).toBeVisible();
}

test('publishes a new course, and edits it during a learner’s attempt', async ({
  page,
  browser,
  baseURL
}) => {
  test.slow();
  const learnerPage = await browser.newPage({ baseURL });
  await logInAs(page, await createAdministrator());
  const course = await writeCourse(page);
  await startExamAsNewLearner(learnerPage, course);
  await finishExam(learnerPage);
  await startExamAsNewLearner(learnerPage, course);

  await getTextbox(page, 'Question').fill('Which default is riskier?');
  await page.getByRole('radio', { name: 'Option 2 is correct' }).click();
  await clickButton(page, 'Publish');
  await expect(page.getByRole('alertdialog').getByRole('listitem')).toHaveText([
    /^1 learner/,
    /^0 learners/,
    /^0 learners/,
    /^1 attempt/
  ]);
  await expectAccessiblePage(page);
  await confirmPublication(page);

  await learnerPage.reload();
  await expect(learnerPage.getByText('Which default is safer?')).toBeVisible();
  await finishExam(learnerPage);
  await learnerPage.close();
});

test('publishes a question from the form of each other type', async ({ page }) => {
  test.slow();
  const course = await createCourse();
  await openBuilder(page, course, '?step=exam');
  await addQuestion(page, 'Multiple choice', 'Hashes?', { 'Option 1': 'AES', 'Option 2': 'SHA-2' });
  await page.getByRole('checkbox', { name: 'Option 2 is correct' }).click();
  await addQuestion(page, 'Short answer', 'Port of SSH?', { 'Answer 1': '22' });
  await addQuestion(page, 'Sorting', 'Order?', { 'Item 1': 'Detect', 'Item 2': 'Recover' });
  await clickButton(page, 'Add item');
  await page.keyboard.type('Contain');
  await clickButton(page, 'Move “Item 3” up');
  await addQuestion(page, 'Matching', 'Match.', {
    'Pair 1: item': 'DNS',
    'Pair 1: match': '53',
    'Pair 2: item': 'NTP',
    'Pair 2: match': '123'
  });
  await addQuestion(page, 'Fill in the blanks', 'Complete.', {
    'Text with blanks': 'Zero {{1}}',
    'Answer 1': 'trust'
  });
  await expectAccessiblePage(page);
  await addQuestion(page, 'Survey', 'Useful?', { 'Label 1': 'No' });
  await clickButton(page, 'Remove “Label 2”');
  await addQuestion(page, 'Essay', 'Explain.');

  await clickButton(page, 'Publish');
  await confirmPublication(page);

  const questions = await getDatabase().question.findMany({
    where: { quizId: course.stepIds.exam },
    orderBy: { position: 'asc' }
  });
  expect(questions.slice(1).map((question) => question.definition)).toMatchObject([
    {
      options: [
        { text: 'AES', is_correct: false },
        { text: 'SHA-2', is_correct: true }
      ]
    },
    { accepted_answers: ['22'] },
    { ordered_options: ['Detect', 'Contain', 'Recover'] },
    { pairs: [{ criterion_text: 'DNS' }, { option_text: '123' }] },
    { text: 'Zero {{1}}', blanks: [{ accepted_answers: ['trust'] }] },
    { scale_labels: ['No', 'Agree'] },
    { type: 'essay', prompt: 'Explain.' }
  ]);
});

test('links a problem to the field that has it', async ({ page }) => {
  await openBuilder(page, await createCourse(), '?step=exam');
  await addQuestion(page, 'Single choice', '', { 'Option 1': 'Yes' });
  await page.getByRole('link', { name: 'Course settings' }).click();
  await clickButton(page, 'Publish');

  await page
    .getByRole('listitem')
    .filter({ hasText: 'Enter the question.' })
    .getByRole('link')
    .click();

  await expect(getTextbox(page, 'Question')).toBeFocused();
  await expect(getTextbox(page, 'Question')).toHaveAccessibleDescription('Enter the question.');
  await expect(getTextbox(page, 'Option 2')).toHaveAttribute('aria-invalid', 'true');
  await expectAccessiblePage(page);
});

test('adds the questions of a file to a quiz', async ({ page }) => {
  await openBuilder(page, await createCourse(), '?step=exam');

  await clickButton(page, 'Import questions');
  await chooseFile(page, 'Choose a question file', 'ports.gift', 'Port of DNS? {=53 ~80}');
  await clickButton(page, 'Add 1 question');

  await expect(page.getByRole('link', { name: /Question 2.*Port of DNS/ })).toBeVisible();
});

test('previews unpublished changes with the learner’s player', async ({ page }) => {
  await openBuilder(page, await createCourse(), '?step=intro');
  await getTextbox(page, 'Content').fill('Only in the draft.');

  await clickButton(page, 'Preview');
  await expect(page.getByRole('article')).toContainText('Only in the draft.');
  await page.getByRole('link', { name: 'Continue' }).click();
  await clickButton(page, 'Start quiz');
  await page.getByRole('radio', { name: '22' }).click();
  await clickButton(page, 'Submit answers');

  await expect(page.getByRole('heading', { name: 'You passed' })).toBeVisible();
  await expectAccessiblePage(page);
});

test('restores an earlier revision into the builder', async ({ page }) => {
  const course = await createCourse({ title: 'First title' });
  await openBuilder(page, await republishCourse(course, { title: 'Second title' }));

  await clickButton(page, 'History');
  await clickButton(page, 'Restore');
  await page.getByRole('alertdialog').getByRole('button', { name: 'Restore' }).click();

  await expect(getTextbox(page, 'Title')).toHaveValue('First title');
  await expect(page.getByText('Unpublished changes', { exact: true })).toBeVisible();
  await expectAccessiblePage(page);
});

test('scrolls to the fields of a step that is chosen on a phone', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 700 });
  await openBuilder(page, await createCourse());

  await page.getByRole('link', { name: 'Lesson intro' }).click();

  await expect(getTextbox(page, 'Content')).toBeInViewport();
});
