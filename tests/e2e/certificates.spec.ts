import { createRemoteJWKSet, jwtVerify } from 'jose';
import { getDatabase } from '@/lib/server/database';
import { consumeRateLimit } from '@/lib/server/rate-limiter';
import { PREVIEW_RENDERS_PER_CERTIFICATE } from '@/services/certificates/rate-limits';
import { listCertificates } from '@/services/certificates/user-certificates';
import { createEnrolledQuiz, passQuiz } from '@/tests/factories/attempts';
import { earnCertificate, setDaysUntilExpiry } from '@/tests/factories/certificates';
import { createUser } from '@/tests/factories/users';
import { readPdf } from '@/tests/utils/pdf';
import { clickForDownload } from './support/files';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';

async function openAchievements(page, user) {
  await logInAs(page, user);
  await page.goto('/dashboard/achievements');
  await expect(page.getByRole('list', { name: 'Badges' })).toBeVisible();
}

test('a learner sets the printed name before the final exam', async ({ page }) => {
  const { user, course, quizId } = await createEnrolledQuiz();
  await logInAs(page, user);
  await page.goto(`/courses/${course.slug}/exam`);

  await page.getByRole('button', { name: 'Change name' }).click();
  await page.getByLabel('Name to print').fill('Ana M. Rivera');
  await page.getByRole('button', { name: 'Save name' }).click();

  await expect(page.getByText('Your certificate will be issued to Ana M. Rivera.')).toBeVisible();
  await passQuiz(user, quizId);
  expect(await listCertificates(user.id)).toMatchObject([{ recipient_name: 'Ana M. Rivera' }]);
});

test('a learner downloads a certificate', async ({ page }) => {
  await openAchievements(page, (await earnCertificate()).user);

  const { fileName, bytes } = await clickForDownload(
    page.getByRole('button', { name: 'Download' })
  );

  expect(fileName).toBe('Ana-Rivera-Network-Basics.pdf');
  expect((await readPdf(bytes)).text).toContain('Ana Rivera');
  await expectAccessiblePage(page);
});

test('a learner whose name cannot be printed gives a spelling and gets the PDF', async ({
  page
}) => {
  const { user } = await earnCertificate({
    user: await createUser({ firstName: 'கவிதா', lastName: 'ராமன்' })
  });
  await openAchievements(page, user);
  await page.getByRole('button', { name: 'Download' }).click();
  await page.getByLabel('Name to print').fill('Kavitha Raman');
  await expectAccessiblePage(page);

  const { bytes } = await clickForDownload(page.getByRole('button', { name: 'Save name' }));

  expect((await readPdf(bytes)).text).toContain('Kavitha Raman');
});

test('a learner copies the verification link', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  const { user, certificate } = await earnCertificate();
  await openAchievements(page, user);
  await page.getByRole('button', { name: 'Share' }).click();
  await expectAccessiblePage(page);

  await page.getByRole('button', { name: 'Copy link' }).click();

  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toBe(`${process.env.APP_URL}/verify/${certificate.verificationToken}`);
});

test('a learner finds the exam that renews an expiring certificate', async ({ page }) => {
  const { user, course } = await earnCertificate();
  await setDaysUntilExpiry(user, 30);
  await openAchievements(page, user);

  await page.getByRole('button', { name: 'Renew' }).click();

  await expect(page.getByRole('link', { name: 'Take exam' })).toHaveAttribute(
    'href',
    `/courses/${course.slug}/exam`
  );
  await expectAccessiblePage(page);
});

test('a downloaded badge verifies against /.well-known/jwks.json', async ({ page }) => {
  await openAchievements(page, (await earnCertificate()).user);
  await page.getByRole('button', { name: /Network Basics Earned/ }).click();
  await expectAccessiblePage(page);

  const { bytes } = await clickForDownload(
    page.getByRole('button', { name: 'Download credential' })
  );

  const keySet = createRemoteJWKSet(new URL('/.well-known/jwks.json', page.url()));
  expect((await jwtVerify(bytes.toString(), keySet)).payload.name).toBe('Network Basics');
});

test('a visitor verifies a certificate', async ({ page }) => {
  const { user, certificate } = await earnCertificate({ work_roles: ['PD-WRL-002'] });

  await page.goto(`/verify/${certificate.verificationToken}`);

  await expect(page.getByRole('heading', { name: 'Ana Rivera' })).toBeVisible();
  await expect(page.getByText('This certificate is valid')).toBeVisible();
  await expect(page.getByText('Digital Forensics')).toBeVisible();
  expect(await page.content()).not.toContain(user.email);
  await expectAccessiblePage(page);
});

test('the verification page has a link preview image and is not indexed', async ({ page }) => {
  const { certificate } = await earnCertificate({
    user: await createUser({ certificateName: 'ليلى حسن' })
  });
  await page.goto(`/verify/${certificate.verificationToken}`);

  const imageUrl = await page.locator('meta[property="og:image"]').getAttribute('content');

  expect(imageUrl).toContain(certificate.verificationToken);
  expect((await page.request.get(imageUrl)).headers()['content-type']).toBe('image/png');
  await expect(page.locator('meta[name="robots"]')).toHaveAttribute('content', /noindex/);
});

test('the link preview image of one certificate is rate limited', async ({ page }) => {
  const { certificate } = await earnCertificate();
  await page.goto(`/verify/${certificate.verificationToken}`);
  const imageUrl = await page.locator('meta[property="og:image"]').getAttribute('content');
  const limit = PREVIEW_RENDERS_PER_CERTIFICATE;
  await consumeRateLimit(limit, certificate.verificationToken, limit.maxCount);

  expect((await page.request.get(imageUrl)).status()).toBe(429);
});

for (const [column, message] of [
  ['expiresAt', 'This certificate has expired'],
  ['revokedAt', 'This certificate has been revoked']
]) {
  test(`the verification page says “${message}”`, async ({ page }) => {
    const { certificate } = await earnCertificate();
    await getDatabase().certificate.update({
      where: { id: certificate.id },
      data: { [column]: new Date() }
    });

    await page.goto(`/verify/${certificate.verificationToken}`);

    await expect(page.getByText(message)).toBeVisible();
  });
}

test('a wrong verification link is a 404', async ({ page }) => {
  const response = await page.goto(`/verify/${'0'.repeat(32)}`);

  expect(response.status()).toBe(404);
  await expect(page).toHaveTitle(/^Certificate not found/);
  await expect(
    page.getByRole('heading', { name: 'We can’t verify this certificate' })
  ).toBeVisible();
  await expectAccessiblePage(page);
});
