import { createLedGroup } from '@/tests/factories/groups';
import { createImageBytes } from '@/tests/factories/media';
import { createUser } from '@/tests/factories/users';
import { expect, logInAs, test } from './support/fixtures';

async function uploadImage(request, user, path: string) {
  const response = await request.post(path, {
    headers: { authorization: `Bearer ${user.token}` },
    multipart: {
      file: { name: 'image.png', mimeType: 'image/png', buffer: await createImageBytes() }
    },
    failOnStatusCode: true
  });
  return response.json();
}

/** The server's HTML has no LOG IN link, so the link shows that the page is interactive. */
async function openInteractivePage(page, path: string) {
  await page.goto(path);
  await page.getByRole('banner').getByRole('link', { name: 'LOG IN' }).waitFor();
}

test('shows the profile image in the user dropdown', async ({ page, request }) => {
  const user = await createUser();
  const { details } = await uploadImage(request, user, '/api/core/users/profile-image');
  await logInAs(page, user);

  await page.goto('/about');

  const userButton = page.getByRole('button', { name: 'Account: Ana Rivera' });
  await expect(userButton.locator('img')).toHaveAttribute('src', details.profile_image.url);
});

test('hides a leader’s link and enterprise logo when the membership call fails', async ({
  page,
  request
}) => {
  const { leader, groupUrl } = await createLedGroup();
  await uploadImage(request, leader, `${groupUrl}/logo`);
  await logInAs(page, leader);
  await page.goto('/about');
  await page.getByAltText('Your organization’s logo').waitFor();
  await page.route('**/users/group-membership', (route) => route.fulfill({ status: 503 }));

  await Promise.all([page.waitForResponse('**/users/group-membership'), page.reload()]);

  await expect(page.getByRole('banner')).toContainText('Parapet Academy');
  await page.getByRole('button', { name: 'Account: Lena Fischer' }).click();
  await expect(page.getByRole('menuitem')).toHaveText(['Dashboard', 'Edit Profile', 'Logout']);
});

test('stores the campaign parameters of a route change without a page load', async ({ page }) => {
  await openInteractivePage(page, '/about');

  await page.evaluate(() =>
    history.pushState(null, '', '?utm_source=news&utm_campaign=spring&utm_medium=mail')
  );

  await expect
    .poll(() => page.evaluate(() => JSON.parse(localStorage.getItem('campaign'))?.state))
    .toEqual({ utm_source: 'news', utm_campaign: 'spring', utm_medium: 'mail' });
});

test('adds both analytics snippets only once the page is interactive', async ({ page }) => {
  const html = await (await page.goto('/about')).text();

  for (const scriptUrl of [process.env.ANALYTICS_SCRIPT_URL, process.env.TAG_MANAGER_SCRIPT_URL]) {
    expect(html).not.toContain(`="${scriptUrl}"`);
    await expect(page.locator(`script[src="${scriptUrl}"]`)).toBeAttached();
  }
});

test('prefetches a link when it comes within 200 px of the viewport', async ({ page }) => {
  const requestedPaths = [];
  page.on('request', (request) => requestedPaths.push(new URL(request.url()).pathname));
  await page.setViewportSize({ width: 1280, height: 300 });
  await openInteractivePage(page, '/faq');
  await expect.poll(() => requestedPaths).toContain('/courses');
  expect(requestedPaths).not.toContain('/posts');

  await page
    .getByRole('contentinfo')
    .locator('a[href="/posts"]')
    .evaluate((link) => scrollBy(0, link.getBoundingClientRect().top - innerHeight - 190));

  await expect.poll(() => requestedPaths).toContain('/posts');
});
