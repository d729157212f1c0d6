import AxeBuilder from '@axe-core/playwright';
import { test as baseTest, expect, type Page } from '@playwright/test';

const AXE_OPTIONS = {
  runOnly: ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'],
  resultTypes: ['violations']
};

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

function expectNoViolations(violations) {
  expect(violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`)).toEqual([]);
}

/** Checks the current screen against WCAG 2.2 AA. Wait for its content first. */
export async function expectAccessiblePage(page: Page) {
  const { violations } = await new AxeBuilder({ page }).options(AXE_OPTIONS).analyze();
  expectNoViolations(violations);
}

/** Repeats `expectAccessiblePage` in the same document, without the cost of injecting axe again. */
export async function recheckAccessibility(page: Page) {
  const violations = await page.evaluate(
    async (options) => (await window.axe.run(options)).violations,
    AXE_OPTIONS
  );
  expectNoViolations(violations);
}
