import { getDatabase } from '@/lib/server/database';
import { createEmailAddress, createUser } from '@/tests/factories/users';
import { getToast } from './support/controls';
import { expect, logInAs, test } from './support/fixtures';

async function fillContactForm(page, email = createEmailAddress()) {
  await page.getByLabel('Name').fill('Ana Rivera');
  await page.getByLabel('Email').fill(email);
  await page.getByLabel('Subject').fill('Training for our team');
  await page.getByLabel('Message').fill('We have forty analysts.');
}

function clickSendButton(page) {
  return page.getByRole('button', { name: 'Send message' }).click();
}

test('sends a message that was typed before the scripts loaded', async ({ page }) => {
  const email = createEmailAddress();
  const formFilled = fillContactForm(page, email);
  await page.route('/_next/**/*.js', (route) => formFilled.then(() => route.continue()));

  await page.goto('/contact-us');
  await clickSendButton(page);

  await page.getByText('Thanks, we have your message').waitFor();
  expect(await getDatabase().contactMessage.findMany({ where: { email } })).toMatchObject([
    { name: 'Ana Rivera', message: 'We have forty analysts.' }
  ]);
});

test('sends a message that was written offline once the network returns', async ({
  page,
  context
}) => {
  await page.goto('/contact-us');
  await expect(page.getByRole('button', { name: 'Send message' })).toBeEnabled();
  await context.setOffline(true);
  await fillContactForm(page);
  await clickSendButton(page);
  await getToast(page, 'Unknown error').waitFor();

  await context.setOffline(false);
  await clickSendButton(page);

  await expect(page.getByText('Thanks, we have your message')).toBeVisible();
});

test('fills in the address of a logged-in user', async ({ page }) => {
  const user = await createUser();
  await logInAs(page, user);

  await page.goto('/contact-us');

  await expect(page.getByLabel('Email')).toHaveValue(user.email);
});
