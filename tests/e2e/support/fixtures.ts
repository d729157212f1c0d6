import AxeBuilder from '@axe-core/playwright';
import { test as baseTest, expect, type Page } from '@playwright/test';

const WCAG_TAGS = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];
const COLOR_RULES = ['color-contrast', 'link-in-text-block'];

export { expect };

/** Fails any test whose page throws or logs an error, such as a policy violation. */
export const test = baseTest.extend({
  baseURL: process.env.APP_URL,
  page: async ({ page }, runTest) => {
    const errors: string[] = [];
    page.on('pageerror', (error) => errors.push(error.message));
    page.on('console', (message) => {
      // Chromium itself logs each refused request, and tests cause those on purpose.
      const isNetworkLog = message.text().startsWith('Failed to load resource');
      if (message.type() === 'error' && !isNetworkLog) errors.push(message.text());
    });
    await runTest(page);
    expect(errors).toEqual([]);
  }
});

/** Stores the login of a user from `createUser`, as the login form would. */
export async function logInAs(page: Page, user) {
  await page.goto('/api/health');
  await page.evaluate(
    (auth) => localStorage.setItem('auth', JSON.stringify({ state: auth, version: 0 })),
    user.auth
  );
}

async function expectNoViolations(page: Page, runOnly) {
  const { violations } = await new AxeBuilder({ page })
    .options({ runOnly, resultTypes: ['violations'] })
    .analyze();
  expect(violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`)).toEqual([]);
}

/** Checks the current screen against WCAG 2.2 AA. Wait for its content first. */
export function expectAccessiblePage(page: Page) {
  return expectNoViolations(page, { type: 'tag', values: WCAG_TAGS });
}

/** Runs only the WCAG 2.2 AA rules whose result depends on the theme. */
export function expectAccessibleColors(page: Page) {
  return expectNoViolations(page, { type: 'rule', values: COLOR_RULES });
}
