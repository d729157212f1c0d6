import { stopAppProcess } from '@/dev/app-process';
import { createUser } from '@/tests/factories/users';
import { getToast } from '../support/controls';
import { expect } from '../support/fixtures';
import { test } from '../support/isolated-academy';
import { expectOneDelivery } from '../support/queued-mail';

async function requestDelayedResetLink(page) {
  const { email } = await createUser();
  await page.goto('/forgot-password');
  await page.getByLabel('Email').fill(email);
  await page.getByRole('button', { name: 'Send reset link' }).click();
  await expect(getToast(page, 'Email is delayed right now.')).toBeVisible();
  return email;
}

for (const startOutage of ['refuseConnections', 'stallTraffic']) {
  test(`shows a notice after ${startOutage}, and sends the mail once SMTP is back`, async ({
    page,
    startApp,
    smtpProxy
  }) => {
    await startApp();
    await smtpProxy[startOutage]();

    const recipient = await requestDelayedResetLink(page);
    await smtpProxy.forwardTraffic();

    await expectOneDelivery(recipient);
  });
}

test('sends delayed mail after a restart', async ({ page, startApp, smtpProxy }) => {
  const { appProcess } = await startApp();
  await smtpProxy.refuseConnections();
  const recipient = await requestDelayedResetLink(page);

  await stopAppProcess(appProcess);
  await smtpProxy.forwardTraffic();
  await startApp();

  await expectOneDelivery(recipient);
});
