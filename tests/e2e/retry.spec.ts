import type { Page } from '@playwright/test';
import { createCourse } from '@/tests/factories/courses';
import { createLedGroup } from '@/tests/factories/groups';
import { createAdministrator } from '@/tests/factories/users';
import { expect, logInAs, test } from './support/fixtures';

/** Opens `pagePath` while each of `apiPaths` answers 503, restores them, and clicks Retry once. */
async function retryAfterOutage(page: Page, pagePath: string, apiPaths: string[]) {
  await page.route(
    ({ pathname }) => apiPaths.includes(pathname),
    (route) => route.fulfill({ status: 503, json: {} })
  );
  const failedRequests = apiPaths.map((apiPath) =>
    page.waitForEvent('requestfinished', (request) => new URL(request.url()).pathname === apiPath)
  );
  await Promise.all([...failedRequests, page.goto(pagePath)]);
  await page.unrouteAll({ behavior: 'wait' });
  await page.getByRole('button', { name: 'Retry' }).first().click();
}

test('one Retry opens Academy Enterprise after an outage', async ({ page }) => {
  const { leader, group } = await createLedGroup();
  await logInAs(page, leader);

  await retryAfterOutage(page, `/academy-enterprise/${group.id}`, [
    '/api/core/users/group-membership',
    '/api/enterprise/groups'
  ]);

  await expect(page.getByRole('heading', { name: group.name })).toBeVisible();
});

test('one Retry opens the course builder after an outage', async ({ page }) => {
  const course = await createCourse();
  const courseUrl = `/api/admin/courses/${course.id}`;
  await logInAs(page, await createAdministrator());

  await retryAfterOutage(page, `/admin/courses/${course.id}`, [courseUrl, `${courseUrl}/draft`]);

  await expect(page.getByRole('heading', { name: course.title })).toBeVisible();
});

test('one Retry loads both parts of the health page after an outage', async ({ page }) => {
  await logInAs(page, await createAdministrator());

  await retryAfterOutage(page, '/admin/health', ['/api/admin/health', '/api/admin/unsent-mail']);

  await page.getByText('File storage').waitFor();
  await expect(page.getByText('We couldn’t load this')).toBeHidden();
});
