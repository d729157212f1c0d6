import { createImageBytes } from '@/tests/factories/media';
import { createUser } from '@/tests/factories/users';
import { runWithBrokenStorage } from '@/tests/utils/storage';
import { getToast } from '../support/controls';
import { expect, logInAs } from '../support/fixtures';
import { test } from '../support/isolated-academy';

test('says that a photo was not saved, and saves it on a retry', async ({ page, startApp }) => {
  await startApp();
  await logInAs(page, await createUser());
  await page.goto('/profile');
  const file = { name: 'photo.png', mimeType: 'image/png', buffer: await createImageBytes() };
  await page.locator('input[type=file]').setInputFiles(file);

  await runWithBrokenStorage(async () => {
    await page.getByRole('button', { name: 'Save photo' }).click();
    await expect(getToast(page, 'We couldn’t save the file.')).toBeVisible();
  });
  await page.getByRole('button', { name: 'Save photo' }).click();

  await expect(page.getByRole('img', { name: 'Your profile photo' })).toBeVisible();
});
