import type { Locator } from '@playwright/test';
import { createCourse } from '@/tests/factories/courses';
import { QUESTIONS } from '@/tests/factories/questions';
import { openBuilder } from './support/course-builder';
import { expect, test } from './support/fixtures';
import { openNewQuiz, startOpenQuiz } from './support/quiz-player';

function getSortableItems(page) {
  return page.getByRole('listitem').filter({ has: page.getByRole('button', { name: /^Move/ }) });
}

/** Leaves the mouse button down. */
async function dragOverItem(item: Locator, targetItem: Locator) {
  await item.hover({ position: { x: 12, y: 16 } });
  const { mouse } = item.page();
  const { x, y } = await targetItem.boundingBox();
  await mouse.down();
  await expect(item).toHaveCSS('z-index', '10');
  await mouse.move(x + 12, y + 16, { steps: 5 });
}

test('numbers the options of a sorting question in their order during a drag', async ({ page }) => {
  await openNewQuiz(page, { questions: [QUESTIONS.sorting] });
  await startOpenQuiz(page);
  const items = getSortableItems(page);

  await dragOverItem(items.nth(0), items.nth(1));

  await expect(items).toHaveText([/^2/, /^1/, /^3/]);
});

test('gives a dragged lesson an opaque background that covers other rows', async ({ page }) => {
  await openBuilder(page, await createCourse());
  const items = getSortableItems(page);

  await dragOverItem(items.nth(0), items.nth(1));

  await expect(items.nth(0)).toHaveCSS('background-color', /^rgb\(/);
});
