import { createChampion, createTestimonial } from '@/tests/factories/site-content';
import { createEmailAddress } from '@/tests/factories/users';
import { submitRegistrationForm } from './support/account-forms';
import { expect, expectAccessiblePage, test } from './support/fixtures';

const SCRIPT_BUDGET_BYTES = 260_000;
const PRIVATE_PATH_PATTERN = /^\/cyber-range\/./;
const PAGE_PATHS = [
  '/',
  '/partner-program',
  '/spot-the-phish',
  '/posts',
  '/posts/five-questions-for-any-log',
  '/champions',
  '/champions/ana-rivera',
  '/contact-us'
];

/** Runs in the browser. */
async function inspectDocument() {
  const resources = performance.getEntriesByType('resource');
  const links = [...document.querySelectorAll('a')].filter(
    (link) => link.origin === location.origin
  );
  const imageResponses = await Promise.all([...document.images].map((image) => fetch(image.src)));
  return {
    linkedPaths: links.map((link) => link.pathname),
    brokenImageUrls: imageResponses.filter(({ ok }) => !ok).map(({ url }) => url),
    foreignUrls: resources
      .map(({ name }) => name)
      .filter((url) => new URL(url).origin !== location.origin),
    scriptBytes: resources
      .filter(({ name }) => name.endsWith('.js'))
      .reduce((total, script) => total + script.encodedBodySize, 0)
  };
}

/** Checks one page, and returns the paths that it links to. */
async function checkPublicPage(page, path: string) {
  const analyticsUrls = [process.env.ANALYTICS_SCRIPT_URL, process.env.TAG_MANAGER_SCRIPT_URL];
  const response = await page.goto(path);
  // The analytics snippets are added once the page is interactive.
  await page.locator(`script[src="${analyticsUrls[0]}"]`).waitFor({ state: 'attached' });

  const report = await page.evaluate(inspectDocument);

  expect.soft(response.status(), path).toBe(200);
  expect.soft(report.brokenImageUrls, path).toEqual([]);
  expect.soft(analyticsUrls, path).toEqual(expect.arrayContaining(report.foreignUrls));
  if (!PRIVATE_PATH_PATTERN.test(path)) {
    expect.soft(report.scriptBytes, path).toBeLessThanOrEqual(SCRIPT_BUDGET_BYTES);
  }
  return report.linkedPaths;
}

test.beforeAll(async () => {
  await createChampion({ slug: 'ana-rivera', body: 'Her story.', is_featured: true });
  await createTestimonial({ slug: 'ana-rivera' });
});

test('links only to pages that load completely, from this origin and within the script budget', async ({
  page
}) => {
  test.slow();
  const paths = new Set(['/', '/spot-the-phish']);

  for (const path of paths) {
    for (const linkedPath of await checkPublicPage(page, path)) paths.add(linkedPath);
  }

  expect([...paths]).toEqual(expect.arrayContaining([...PAGE_PATHS, '/register']));
});

test('leads a new visitor to the first lesson in three clicks', async ({ page }) => {
  await page.goto('/');

  await page.getByRole('heading', { name: 'Security Foundations' }).click();
  await page.getByRole('main').locator('a[href^="/register"]').click();
  await submitRegistrationForm(page, createEmailAddress());

  await expect(page).toHaveURL(/\/courses\/security-foundations\/[\w-]+$/);
});

test('answers 404 for a page of a list that is past its last', async ({ request }) => {
  expect((await request.get('/posts?page=99')).status()).toBe(404);
});

test('renders a no_layout page without the header and footer', async ({ page }) => {
  await page.goto('/spot-the-phish');

  await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
  await expect(page.locator('header, footer')).toHaveCount(0);
  await expectAccessiblePage(page);
});

test('gives a page a link preview with its title and an image', async ({ page, request }) => {
  await page.goto('/partner-program');

  const image = await request.get(
    await page.locator('[property="og:image"]').getAttribute('content')
  );

  await expect(page.locator('[property="og:title"]')).toHaveAttribute(
    'content',
    /^Partner program/
  );
  expect(image.headers()['content-type']).toBe('image/png');
});

test('points crawlers to a sitemap that lists the courses', async ({ request, baseURL }) => {
  const [, sitemapUrl] = /Sitemap: (\S+)/.exec(await (await request.get('/robots.txt')).text());

  const sitemap = await (await request.get(sitemapUrl)).text();

  expect(sitemap).toContain(`<loc>${baseURL}/courses/security-foundations</loc>`);
});
