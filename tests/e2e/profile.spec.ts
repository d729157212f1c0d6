import pg from 'pg';
import { createRotatedPhoto } from '@/tests/factories/photos';
import { USER_PASSWORD, createEmailAddress, createUser } from '@/tests/factories/users';
import { confirmWithPassword } from './support/account-forms';
import { getToast, selectOption } from './support/controls';
import { clickForDownload } from './support/files';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';
import { getMailLink, waitForMail } from './support/inbox';

let user;

test.beforeEach(async ({ page }) => {
  user = await createUser();
  await logInAs(page, user);
});

// The app's pool would close a connection that stays silent for this long.
async function runWithLockedUser(runAction: () => Promise<void>) {
  const client = new pg.Client(process.env.DATABASE_URL);
  await client.connect();
  await client.query('BEGIN');
  await client.query('SELECT FROM users WHERE id = $1 FOR UPDATE', [user.id]);
  await runAction().finally(() => client.end());
}

test('saves the details and shows the new name in the header', async ({ page }) => {
  await page.goto('/profile');
  await page.getByLabel('First name').fill('Eva');
  await expectAccessiblePage(page);
  await selectOption(page, 'Country', 'Australia');
  await selectOption(page, 'State or region', 'Victoria');
  await selectOption(page, 'Time zone', 'Australia/Melbourne');

  await page.getByRole('button', { name: 'Save changes' }).click();

  await expect(page.getByRole('button', { name: 'Account: Eva Rivera' })).toBeVisible();
  await page.reload();
  await expect(page.getByRole('combobox')).toHaveText([
    'Australia',
    'Victoria',
    'Australia/Melbourne'
  ]);
});

test('keeps what was typed when the database is slow, and saves it on a retry', async ({
  page
}) => {
  await page.goto('/profile');
  await page.getByLabel('First name').fill('Eva');

  await runWithLockedUser(async () => {
    await page.getByRole('button', { name: 'Save changes' }).click();
    await expect(getToast(page, 'The academy is not responding')).toBeVisible();
  });
  await page.getByRole('button', { name: 'Save changes' }).click();

  await expect(page.getByRole('button', { name: 'Account: Eva Rivera' })).toBeVisible();
});

test('previews, uploads and removes a 10 MB photo', async ({ page }) => {
  const photo = page.getByRole('img', { name: 'Your profile photo' });
  await page.goto('/profile');

  await page.locator('input[type=file]').setInputFiles({
    name: 'photo.jpg',
    mimeType: 'image/jpeg',
    buffer: await createRotatedPhoto()
  });
  await expect(page.getByRole('img', { name: 'Preview' })).toBeVisible();
  await page.getByRole('button', { name: 'Save photo' }).click();
  await expect(photo).toBeVisible();

  await page.getByRole('button', { name: 'Remove' }).click();
  await page.getByRole('button', { name: 'Remove photo' }).click();
  await expect(page.getByRole('button', { name: 'Upload' })).toBeVisible();
  await expect(photo).toBeHidden();
});

test('changes the address through the link that the new one receives', async ({ page }) => {
  const email = createEmailAddress();
  await page.goto('/profile?tab=security');
  await expect(page.getByRole('button', { name: 'Set up' })).toBeVisible();
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Change email' }).click();
  await page.getByLabel('New email address').fill(email);
  await confirmWithPassword(page, 'Send link');
  await expect(page.getByText(`Confirm ${email}`)).toBeVisible();

  await page.goto(getMailLink(await waitForMail(email, /Confirm/)));
  await page.getByRole('button', { name: 'Confirm email address' }).click();
  await expect(page.getByText('Your address is confirmed')).toBeVisible();

  await page.goto('/profile?tab=security');
  await expect(page.getByRole('group', { name: 'Email address' })).toContainText(email);
});

test('stays logged in after a password change', async ({ page }) => {
  await page.goto('/profile?tab=security');
  await page.getByRole('button', { name: 'Change password' }).click();
  await page.getByLabel('New password', { exact: true }).fill('velvet compass orchard 12');

  await confirmWithPassword(page, 'Save password');

  await expect(page.getByText('Password saved')).toBeVisible();
  await page.getByRole('tab', { name: 'Devices' }).click();
  await expect(page.getByText('This device')).toBeVisible();
});

test('signs out another device', async ({ page, request }) => {
  const device = page.getByRole('group', { name: 'Safari on iPhone', includeHidden: true });
  await request.post('/api/auth/token', {
    data: { username: user.email, password: USER_PASSWORD },
    headers: { 'user-agent': 'Mozilla/5.0 (iPhone) Safari/604.1' }
  });
  await page.goto('/profile?tab=devices');
  await expect(device).toBeVisible();
  await expectAccessiblePage(page);

  await device.getByRole('button', { name: 'Sign out' }).click();
  await confirmWithPassword(page, 'Sign out');

  await expect(device).toHaveCount(0);
});

test('downloads the user’s data', async ({ page }) => {
  await page.goto('/profile?tab=privacy');

  const download = await clickForDownload(page.getByRole('button', { name: 'Download' }));

  expect(download.fileName).toBe('parapet-academy-data.zip');
});

test('deletes the account after it says what happens to the certificates', async ({ page }) => {
  await page.goto('/profile?tab=privacy');
  await page.getByRole('button', { name: 'Delete account' }).click();
  await expect(page.getByRole('dialog')).toContainText('verification links stop working');
  await expectAccessiblePage(page);

  await confirmWithPassword(page, 'Delete account');

  await expect(page.getByText('Your account has been deleted')).toBeVisible();
  await expect(page).toHaveURL('/');
});
