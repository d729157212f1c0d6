import { getDatabase } from '@/lib/server/database';
import { createEmailAddress, createUser } from '@/tests/factories/users';
import { submitLoginForm, submitRegistrationForm } from './support/account-forms';
import { selectOption } from './support/controls';
import { expect, expectAccessiblePage, test } from './support/fixtures';
import { getMailLink, waitForMail } from './support/inbox';

const NEW_PASSWORD = 'velvet compass orchard 12';

async function expectHeading(page, name: string) {
  await expect(page.getByRole('heading', { level: 1, name })).toBeVisible();
}

async function submitNewPassword(page) {
  await page.getByLabel('New password').fill(NEW_PASSWORD);
  await page.getByRole('button', { name: 'Save password' }).click();
}

async function openResetForm(page, email: string) {
  // The button is enabled after hydration, which the link needs to carry the address.
  await page.getByRole('main').getByRole('button', { name: 'Log in' }).click({ trial: true });
  await page.getByLabel('Email').fill(email);
  await page.getByRole('link', { name: 'Forgot your password?' }).click();
  await expectHeading(page, 'Forgot your password?');
}

async function openConsentPage(page, email = createEmailAddress()) {
  await page.goto('/login?next=/profile');
  await page.getByRole('button', { name: 'Continue with LinkedIn' }).click();
  await expectHeading(page, 'Fake LinkedIn');
  await page.getByLabel('Email').fill(email);
}

test('registers a visitor and returns to the page that they asked for', async ({ page }) => {
  await page.goto('/profile?tab=security');
  await expectHeading(page, 'Welcome back');
  await expectAccessiblePage(page);
  await page.getByRole('link', { name: 'Create an account' }).click();
  await expectHeading(page, 'Create your account');
  await expectAccessiblePage(page);

  await submitRegistrationForm(page, createEmailAddress());

  await expect(page).toHaveURL('/profile?tab=security');
});

test('keeps the keyboard focus on the country while its list loads', async ({ page }) => {
  const country = page.getByRole('combobox', { name: 'Country' });
  await page.goto('/register');
  await expect(page.getByRole('button', { name: 'Create account' })).toBeEnabled();

  await page.getByRole('button', { name: 'Show password' }).press('Tab');
  // Only the loaded control has `data-state`.
  await expect(country).toHaveAttribute('data-state', 'closed');
  await page.keyboard.press('q');

  await expect(country).toHaveText('Qatar');
});

test('keeps an open list accessible, and returns the focus when it closes', async ({ page }) => {
  const country = page.getByRole('combobox', { name: 'Country' });
  await page.goto('/register');
  await expect(page.getByRole('button', { name: 'Create account' })).toBeEnabled();

  await country.click();
  await expect(page.getByRole('option', { name: 'Afghanistan' })).toBeFocused();
  await expectAccessiblePage(page);
  await page.keyboard.press('Escape');

  await expect(country).toBeFocused();
});

test('keeps the options of a list still when its scroll button appears', async ({ page }) => {
  const optionGroup = page.getByRole('listbox').getByRole('group');
  await page.goto('/register');
  await expect(page.getByRole('button', { name: 'Create account' })).toBeEnabled();
  await page.getByRole('combobox', { name: 'Country' }).click();
  await expect(page.getByRole('option', { name: 'Afghanistan' })).toBeFocused();
  const offsetTop = await optionGroup.evaluate((element) => element.offsetTop);

  await page.keyboard.press('End');
  await page.getByRole('listbox').locator('.lucide-chevron-up').waitFor();

  await expect(optionGroup).toHaveJSProperty('offsetTop', offsetTop);
});

test('shows a failed login at the password field, and accepts the next try', async ({ page }) => {
  const user = await createUser();
  await page.goto('/login');

  await submitLoginForm(page, user.email, NEW_PASSWORD);
  await expect(page.getByLabel('Password', { exact: true })).toHaveAccessibleDescription(
    /don’t match/
  );
  await submitLoginForm(page, user.email);

  await expect(page).toHaveURL('/dashboard');
});

test('registers with the campaign of an earlier visit', async ({ page }) => {
  const email = createEmailAddress();
  await page.goto('/login?utm_source=newsletter');
  await page.waitForFunction(() => localStorage.getItem('campaign')?.includes('newsletter'));
  await page.goto('/register?next=/profile');

  await submitRegistrationForm(page, email);

  await expect(page).toHaveURL('/profile');
  expect((await getDatabase().user.findUnique({ where: { email } })).utmSource).toBe('newsletter');
});

test('confirms a new address through its mail', async ({ page }) => {
  const email = createEmailAddress();
  await page.goto('/register?next=/profile');
  await submitRegistrationForm(page, email);
  await expect(page.getByText(`Confirm ${email}`)).toBeVisible();

  await page.goto(getMailLink(await waitForMail(email, /Confirm/)));
  await page.getByRole('button', { name: 'Confirm email address' }).click();

  await expectHeading(page, 'Your address is confirmed');
  await expectAccessiblePage(page);
});

test('resets a password once, through a link that a mail scanner has opened twice', async ({
  page
}) => {
  const user = await createUser();
  await page.goto('/forgot-password');
  await page.getByLabel('Email').fill(user.email);
  await page.getByRole('button', { name: 'Send reset link' }).click();
  await expect(page.getByText('Check your inbox')).toBeVisible();
  await expectAccessiblePage(page);
  await page.goto(getMailLink(await waitForMail(user.email, /Reset/)));
  await page.reload();

  await page.reload();
  await expectHeading(page, 'Choose a new password');
  await expectAccessiblePage(page);
  await submitNewPassword(page);
  await expectHeading(page, 'Your password is changed');

  await page.reload();
  await submitNewPassword(page);
  await expectHeading(page, 'This link no longer works');
  await page.goto('/login?next=/profile');
  await submitLoginForm(page, user.email, NEW_PASSWORD);
  await expect(page).toHaveURL('/profile');
});

test('carries the typed address to the reset form and back, outside the URL', async ({ page }) => {
  await page.goto('/login?next=/profile');
  await openResetForm(page, 'ana@example.com');

  await expect(page.getByLabel('Email')).toHaveValue('ana@example.com');
  await expect(page).toHaveURL('/forgot-password?next=%2Fprofile');

  await page.getByRole('main').getByRole('link', { name: 'Log in' }).click();

  await expect(page).toHaveURL('/login?next=%2Fprofile');
  await expect(page.getByLabel('Email')).toHaveValue('ana@example.com');
});

test('returns to the requested page after a password reset in another tab', async ({ page }) => {
  const user = await createUser();
  await page.goto('/profile?tab=security');
  await openResetForm(page, user.email);
  await page.getByRole('button', { name: 'Send reset link' }).click();
  const mailTab = await page.context().newPage();
  await mailTab.goto(getMailLink(await waitForMail(user.email, /Reset/)));
  await submitNewPassword(mailTab);

  await mailTab.getByRole('link', { name: 'Continue to log in' }).click();
  await submitLoginForm(mailTab, user.email, NEW_PASSWORD);

  await expect(mailTab).toHaveURL('/profile?tab=security');
});

test('registers with LinkedIn, and takes its picture', async ({ page }) => {
  await openConsentPage(page);
  await page.getByRole('button', { name: 'Allow' }).click();
  await expectHeading(page, 'Finish your account');
  await expectAccessiblePage(page);

  await selectOption(page, 'Country', 'Australia');
  await page.getByRole('button', { name: 'Create account' }).click();

  await expect(page.getByRole('img', { name: 'Your profile photo' })).toBeVisible();
  await expect(page.getByLabel('First name')).toHaveValue('Noor');
});

test('signs in to an existing account with LinkedIn', async ({ page }) => {
  await openConsentPage(page, (await createUser({ firstName: 'Imani' })).email);

  await page.getByRole('button', { name: 'Allow' }).click();

  await expect(page.getByLabel('First name')).toHaveValue('Imani');
});

test('asks for the second factor after LinkedIn', async ({ page }) => {
  await openConsentPage(page, (await createUser({ mfaMethod: 'email' })).email);

  await page.getByRole('button', { name: 'Allow' }).click();

  await expectHeading(page, 'Two-step verification');
});

test('explains a sign-in that was canceled at LinkedIn', async ({ page }) => {
  await openConsentPage(page);

  await page.getByRole('button', { name: 'Cancel' }).click();

  await expect(page.getByText('You canceled at LinkedIn')).toBeVisible();
});

test('explains that LinkedIn shared no address', async ({ page }) => {
  await openConsentPage(page);

  await page.getByLabel('Share the address').uncheck();
  await page.getByRole('button', { name: 'Allow' }).click();

  await expect(page.getByText('LinkedIn didn’t share an email address')).toBeVisible();
});
