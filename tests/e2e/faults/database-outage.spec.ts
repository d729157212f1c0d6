import { createPage, setMenus } from '@/tests/factories/site-content';
import { createUser } from '@/tests/factories/users';
import { getToast } from '../support/controls';
import { expect, expectAccessiblePage, logInAs } from '../support/fixtures';
import { waitForMail } from '../support/inbox';
import { test } from '../support/isolated-academy';
import { expectOneDelivery, queueTestMail, startStalledMailJob } from '../support/queued-mail';

const OUTAGE_MESSAGE = 'The academy is not responding right now.';

for (const startOutage of ['refuseConnections', 'stallTraffic']) {
  test.describe(`after ${startOutage}`, () => {
    test.beforeEach(({ startApp }) => startApp());

    test('a page shows the last menu and the error until Retry succeeds', async ({
      page,
      databaseProxy
    }) => {
      await setMenus({ primary: [{ title: 'Courses', slug: '/courses' }] });
      await createPage({ slug: 'about', title: 'About' });
      await page.goto('/about');
      const menuLink = page.getByRole('banner').getByRole('link', { name: 'Courses' });
      await page.getByRole('link', { name: 'LOG IN' }).waitFor();
      await menuLink.waitFor();

      await databaseProxy[startOutage]();
      await page.reload();

      await expect(page.getByRole('main')).toContainText(OUTAGE_MESSAGE);
      await expect(menuLink).toBeVisible();
      await expectAccessiblePage(page);
      await databaseProxy.forwardTraffic();
      await page.getByRole('button', { name: 'Retry' }).click();
      await expect(page.getByRole('heading', { level: 1 })).toHaveText('About');
    });

    test('a form keeps its text and the login, and saves on a retry', async ({
      page,
      databaseProxy
    }) => {
      await logInAs(page, await createUser());
      await page.goto('/profile');
      await page.getByLabel('First name').fill('Eva');

      await databaseProxy[startOutage]();
      await page.getByRole('button', { name: 'Save changes' }).click();
      await expect(getToast(page, OUTAGE_MESSAGE)).toBeVisible();
      await databaseProxy.forwardTraffic();
      await page.getByRole('button', { name: 'Save changes' }).click();

      await expect(page.getByRole('button', { name: 'Account: Eva Rivera' })).toBeVisible();
    });

    test('the health check answers 503, and jobs run again afterwards', async ({
      request,
      databaseProxy
    }) => {
      await databaseProxy[startOutage]();
      expect((await request.get('/api/health')).status()).toBe(503);

      await databaseProxy.forwardTraffic();

      await expect(await request.get('/api/health')).toBeOK();
      await expectOneDelivery(await queueTestMail());
    });
  });
}

test('a job that ends during an outage is not repeated', async ({
  startApp,
  databaseProxy,
  smtpProxy
}) => {
  await startApp();
  const recipient = await startStalledMailJob(smtpProxy);

  await databaseProxy.refuseConnections();
  await smtpProxy.forwardTraffic();
  await waitForMail(recipient, /Hello/);
  await databaseProxy.forwardTraffic();

  await expectOneDelivery(recipient);
});

test('an app that starts during an outage works once it ends', async ({
  startApp,
  databaseProxy,
  request
}) => {
  const recipient = await queueTestMail();
  await databaseProxy.refuseConnections();
  await startApp({ healthStatus: 503 });

  await databaseProxy.forwardTraffic();

  await expect(await request.get('/api/health')).toBeOK();
  await expectOneDelivery(recipient);
});
