import { setMenus } from '@/tests/factories/site-content';
import { expect } from './support/fixtures';
import { test } from './support/isolated-academy';

test('fetches the menus when the layout loads, and not on a route change', async ({
  page,
  startApp
}) => {
  await setMenus({ primary: [{ title: 'Contact', slug: '/contact-us' }] });
  await startApp();
  await page.goto('/courses');
  await page.getByRole('link', { name: 'LOG IN' }).waitFor();
  const menuLink = page.getByRole('banner').locator('a[href="/contact-us"]');
  await setMenus({ primary: [{ title: 'Write to us', slug: '/contact-us' }] });

  await menuLink.click();
  await page.getByLabel('Subject').waitFor();
  await expect(menuLink).toHaveText('Contact');

  await page.reload();
  await expect(menuLink).toHaveText('Write to us');
});
