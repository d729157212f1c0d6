import {
  completeSteps,
  createCategory,
  createCourse,
  createLearningPath,
  enrollUser,
  finishCourse,
  republishCourse
} from '@/tests/factories/courses';
import { createUser } from '@/tests/factories/users';
import { submitLoginForm } from './support/account-forms';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';

/** Adds `prerequisite` to `course`, and opens a catalog page that has only the card of `course`. */
async function openDependentCard(page, user, course, prerequisite) {
  const category = await createCategory();
  await republishCourse(course, {
    categories: [category.slug],
    prerequisites: [prerequisite.slug]
  });
  await logInAs(page, user);
  await Promise.all([
    page.waitForResponse(/course-progress/),
    page.goto(`/courses?category=${category.slug}`)
  ]);
  return page.getByRole('link', { name: course.title });
}

test('the catalog combines the category and level filters', async ({ page }) => {
  await page.goto('/courses');
  await page.getByRole('link', { name: 'Security operations' }).click();
  await page.waitForURL(/category=/);
  await page.getByRole('link', { name: 'Advanced', exact: true }).click();

  await expect(page.getByRole('main').getByRole('heading', { level: 2 })).toHaveText([
    'Incident Response'
  ]);
  await expectAccessiblePage(page);
});

test('a course page carries schema.org data, whatever its title holds', async ({ page }) => {
  const course = await createCourse({ title: 'Closing </script> tags' });

  await page.goto(`/courses/${course.slug}`);

  const json = await page.locator('script[type="application/ld+json"]').textContent();
  expect(JSON.parse(json)).toMatchObject({ '@type': 'Course', name: course.title });
});

test('a locked course names its prerequisite', async ({ page }) => {
  const course = await createCourse({ prerequisites: ['security-foundations'] });
  await logInAs(page, await createUser());

  await page.goto(`/courses/${course.slug}`);

  await expect(page.getByText('Finish Security Foundations to unlock it.')).toBeVisible();
  await expectAccessiblePage(page);
});

test('the card of a locked course names its prerequisite in place of Start', async ({ page }) => {
  const [user, prerequisite] = [
    await createUser(),
    await createCourse({ title: 'Binary Numbers' })
  ];
  await completeSteps(user, prerequisite, ['intro']);

  const card = await openDependentCard(page, user, await createCourse(), prerequisite);

  await expect(card).toContainText('Requires Binary Numbers');
  await expect(card).not.toContainText('Start');
});

test('a card says Start once its prerequisite is finished', async ({ page }) => {
  const [user, prerequisite] = [await createUser(), await createCourse()];
  await finishCourse(user, prerequisite);

  const card = await openDependentCard(page, user, await createCourse(), prerequisite);

  await expect(card).toContainText('Start');
});

test('a card says Start to a learner who enrolled before its prerequisite was added', async ({
  page
}) => {
  const [user, course] = [await createUser(), await createCourse()];
  await enrollUser(user, course);

  const card = await openDependentCard(page, user, course, await createCourse());

  await expect(card).toContainText('Start');
});

test('a learner who logs in from a course page resumes at their next step', async ({ page }) => {
  const [user, course] = [await createUser(), await createCourse()];
  await completeSteps(user, course, ['intro']);
  await page.goto(`/courses/${course.slug}`);

  await page.getByRole('main').getByRole('link', { name: 'Log in' }).click();
  await submitLoginForm(page, user.email);

  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Quiz exam');
});

test('the list of learning paths leads to a timeline that ends in the certificate', async ({
  page
}) => {
  await page.goto('/learning-paths');
  await expectAccessiblePage(page);

  await page.getByRole('main').getByRole('link').first().click();

  await expect(page.getByRole('listitem').filter({ hasText: 'What you earn' })).toBeVisible();
  await expectAccessiblePage(page);
});

test('a started learning path continues with its first unfinished course', async ({ page }) => {
  const user = await createUser();
  const path = await createLearningPath({ courses: [await createCourse(), await createCourse()] });
  await finishCourse(user, path.courses[0]);
  await logInAs(page, user);
  await page.goto(`/learning-paths/${path.slug}`);

  await page.getByRole('button', { name: 'Start learning path' }).click();
  await expect(page.getByText('1 of 2 courses')).toBeVisible();
  await page.getByRole('link', { name: 'Continue learning path' }).click();

  await expect(page).toHaveURL(`/courses/${path.courses[1].slug}/intro`);
});
