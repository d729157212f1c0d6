import { readdirSync } from 'node:fs';
import path from 'node:path';
import {
  expect,
  expectAccessiblePage,
  logInAs,
  recheckAccessibility,
  test
} from './support/fixtures';
import {
  createPageRecords,
  expandEntryTypes,
  resolveRoute,
  ROUTES_BY_ROLE
} from './support/page-table';

const PHONE_VIEWPORT = { width: 390, height: 800 };

let records;

function listPageRoutes() {
  return readdirSync('app', { recursive: true })
    .filter((filePath) => path.basename(filePath) === 'page.tsx')
    .map((filePath) => path.join('/', path.dirname(filePath).replace(/\(\w+\)/g, '')));
}

async function waitForContent(page) {
  await expect(page.getByRole('heading', { level: 1 }).first()).toBeVisible();
  await expect(page.locator('.animate-pulse')).toHaveCount(0);
}

/** Some pages have no theme switch, so this sends the event that a switch in another tab sends. */
async function selectTheme(page, theme: string) {
  await expect(async () => {
    await page.evaluate(
      (newValue) => dispatchEvent(new StorageEvent('storage', { key: 'theme', newValue })),
      theme
    );
    await expect(page.locator('html')).toContainClass(theme, { timeout: 500 });
  }).toPass();
}

test.describe.configure({ mode: 'parallel' });

test.beforeAll(async () => {
  records = await createPageRecords();
});

test('the page table lists every page', () => {
  expect(Object.values(ROUTES_BY_ROLE).flat().sort()).toEqual(listPageRoutes().sort());
});

for (const [role, routes] of Object.entries(ROUTES_BY_ROLE)) {
  for (const route of routes.flatMap(expandEntryTypes)) {
    test(`${route} meets WCAG 2.2 AA in both themes at both widths`, async ({ page }) => {
      const failedUrls = [];
      page.on('response', (response) => {
        if (response.status() >= 400) failedUrls.push(response.url());
      });
      if (role !== 'visitor') await logInAs(page, records.usersByRole[role]);

      await page.goto(resolveRoute(route, records.parameterValues));
      await waitForContent(page);
      await expectAccessiblePage(page);
      await selectTheme(page, 'light');
      await recheckAccessibility(page);

      await page.setViewportSize(PHONE_VIEWPORT);
      await recheckAccessibility(page);
      await selectTheme(page, 'dark');
      await recheckAccessibility(page);

      await expect(page.locator('html')).toHaveJSProperty('scrollWidth', PHONE_VIEWPORT.width);
      expect(failedUrls).toEqual([]);
    });
  }
}
