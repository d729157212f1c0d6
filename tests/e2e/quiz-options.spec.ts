import { QUESTIONS } from '@/tests/factories/questions';
import { createAdministrator } from '@/tests/factories/users';
import { expect, logInAs, test } from './support/fixtures';
import { openNewQuiz, passOpenQuiz, startOpenQuiz } from './support/quiz-player';

test('shows the markup of an option as text in the review and to the grader', async ({ page }) => {
  const text = '<script>alert(1)</script>';
  const options = [{ text, is_correct: true }, { text: 'None' }];
  const { quizId } = await openNewQuiz(page, { questions: [{ ...QUESTIONS.single, options }] });

  await passOpenQuiz(page);
  await page.getByText('You passed').waitFor();
  await expect(page.getByText(text)).toBeVisible();

  await logInAs(page, await createAdministrator());
  await page.goto(`/admin/quizzes/${quizId}`);
  await expect(page.getByText(text)).toBeVisible();
});

test('earns full marks for sorting and matching at 390 px by keyboard', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await openNewQuiz(page, { questions: [QUESTIONS.sorting, QUESTIONS.matching] });
  await startOpenQuiz(page);

  // Moving each item to the bottom, the first one first, leaves them in order.
  for (const text of QUESTIONS.sorting.ordered_options) {
    const button = page.getByRole('button', { name: `Move “${text}” down` });
    while (await button.isEnabled()) await button.press('Space');
  }
  await page.getByRole('button', { name: 'Next question' }).press('Space');
  await expect(page.getByRole('heading', { name: 'Question 2 of 2' })).toBeFocused();
  for (const pair of QUESTIONS.matching.pairs) {
    const select = page.getByRole('combobox', { name: pair.criterion_text });
    await select.press('Space');
    await expect(page.getByRole('option').first()).toBeFocused();
    await page.getByRole('option', { name: pair.option_text }).press('Enter');
    await expect(select).toBeFocused();
  }
  await page.getByRole('button', { name: 'Submit answers' }).press('Space');

  await expect(page.getByText('2 of 2 points')).toBeVisible();
});
