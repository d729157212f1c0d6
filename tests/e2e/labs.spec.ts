import { getDatabase } from '@/lib/server/database';
import { compressEvidenceFile } from '@/services/labs/lab-evidence';
import { createLabInstance, expireLabInstance } from '@/tests/factories/labs';
import { createUser } from '@/tests/factories/users';
import { solveIncident } from '@/tests/utils/lab-solvers/solve-incident';
import { clickForDownload } from './support/files';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';
import { expireLoginOnRequest } from './support/login-expiry';

const LONG_LOG = Array.from(
  { length: 20_000 },
  (_, index) => `event-${index + 1} from 192.0.2.${index % 100}\n`
).join('');

async function submitAnswer(page, taskNumber, answer) {
  const answerField = page
    .locator('details')
    .nth(taskNumber - 1)
    .getByLabel('Your answer');
  await answerField.fill(answer);
  await answerField.press('Enter');
}

async function downloadEvidenceFile(page, name) {
  const download = await clickForDownload(page.getByRole('button', { name: `Download ${name}` }));
  return { name, content: download.bytes.toString() };
}

/** Opens an SSH lab that has `long.log` as a second file. */
async function openWorkspace(page) {
  const user = await createUser();
  const instance = await createLabInstance(user);
  const file = compressEvidenceFile({ name: 'long.log', content: LONG_LOG });
  await getDatabase().labEvidenceFile.create({ data: { labInstanceId: instance.id, ...file } });
  await logInAs(page, user);
  await page.goto('/cyber-range/ssh-compromise');
  await page.getByRole('tab', { name: 'long.log' }).click();
  await expect(page.getByText('20,000 lines')).toBeVisible();
  return instance;
}

test('a learner claims a lab and solves it from the downloaded evidence', async ({ page }) => {
  await logInAs(page, await createUser());
  await page.goto('/cyber-range');
  await page.getByRole('link', { name: 'SSH Compromise' }).click();
  await expect(page.getByRole('button', { name: 'Start the lab' })).toBeVisible();
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Start the lab' }).click();

  const answers = solveIncident('ssh-compromise', [await downloadEvidenceFile(page, 'auth.log')]);
  await submitAnswer(page, 1, '172.16.0.1');
  await expect(page.getByText('4 guesses left')).toBeVisible();
  await page.getByRole('button', { name: 'Get a hint' }).click();
  await page.getByRole('button', { name: 'Show the hint' }).click();
  await expect(page.getByRole('button', { name: 'Hint used' })).toBeFocused();
  await expectAccessiblePage(page);
  for (const [index, answer] of answers.entries()) await submitAnswer(page, index + 1, answer);

  await expect(page.getByText('You scored 90 of 100 points')).toBeInViewport();
  await page.reload();
  await expect(page.getByText('went through the staff list')).toContainText(answers[0]);
  await expectAccessiblePage(page);
  await page.getByLabel('Breadcrumb').getByRole('link').click();
  await expect(page.getByText('Solved · 90 points')).toBeVisible();
  await expectAccessiblePage(page);
});

test('a learner whose claim expires can start a new incident', async ({ page }) => {
  await expireLabInstance(await openWorkspace(page));

  await submitAnswer(page, 1, '172.16.0.1');
  await page.getByRole('button', { name: 'Start a new incident' }).click();

  await expect(page.getByText('Open until')).toBeVisible();
});

test('logs out when the login expires before an evidence file loads', async ({ page }) => {
  const user = await createUser();
  await createLabInstance(user);
  await logInAs(page, user);
  await expireLoginOnRequest(page, user, '**/instances/*/files/*');

  await page.goto('/cyber-range/ssh-compromise');

  await expect(page).toHaveURL(/\/login/);
});

test('the keyboard reaches line 20,000 with under 100 rows rendered', async ({ page }) => {
  await openWorkspace(page);

  await page.getByRole('listbox').press('End');

  await expect(page.getByRole('option', { name: 'event-20000', selected: true })).toBeVisible();
  expect(await page.getByRole('option').count()).toBeLessThan(100);
});

test('a filtered line can be shown among the lines around it', async ({ page }) => {
  await openWorkspace(page);
  await page.getByLabel('Filter lines').fill('event-12345');

  await page.getByRole('option', { name: 'event-12345' }).click();
  await page.getByRole('button', { name: 'Show in context' }).click();

  await expect(page.getByRole('option', { name: 'event-12346' })).toBeInViewport();
});

test('choosing a counted address filters the lines by it', async ({ page }) => {
  await openWorkspace(page);
  await page.getByRole('combobox', { name: 'View' }).click();
  await page.getByRole('option', { name: 'Count by IP address' }).click();

  await page.getByRole('button', { name: '192.0.2.1', exact: true }).click();

  await expect(page.getByText('200 of 20,000 lines')).toBeVisible();
});
