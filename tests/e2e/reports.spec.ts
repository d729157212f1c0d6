import { randomUUID } from 'node:crypto';
import { getDatabase } from '@/lib/server/database';
import { createAssignment, getDateInDays } from '@/tests/factories/assignments';
import { createLedGroup } from '@/tests/factories/groups';
import { createCertifiedMember, createPartnerTier } from '@/tests/factories/partner-tiers';
import { createAdministrator } from '@/tests/factories/users';
import { selectOption } from './support/controls';
import { clickForDownload } from './support/files';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';

/** The tier is met until 2090-03-15, and all three members are overdue. */
async function openCompany(page, section = '') {
  const course = await getDatabase().course.findUnique({ where: { slug: 'security-foundations' } });
  const tier = await createPartnerTier([[course, 1]]);
  const company = await createLedGroup({ partnerTierId: tier.id });
  const holder = await createCertifiedMember(company.group, [course], {
    expiresAt: new Date('2090-03-15T12:00Z')
  });
  const assignedCourse = await getDatabase().course.findUnique({
    where: { slug: 'network-defense' }
  });
  await createAssignment(company.group, assignedCourse, { dueDate: getDateInDays(-90) });
  await logInAs(page, company.leader);
  await page.goto(`/academy-enterprise/${company.group.id}${section}`);
  return { ...company, holder };
}

async function downloadCsv(page, buttonName: string) {
  await page.getByRole('button', { name: buttonName, exact: true }).click();
  const download = await clickForDownload(page.getByRole('menuitem', { name: 'CSV' }));
  return download.bytes.toString();
}

test('shows the shortfall on a chosen date and assigns the renewal', async ({ page }) => {
  await openCompany(page);
  await expect(page.getByRole('heading', { name: /is met today/ })).toBeVisible();

  await page.getByLabel('Status on').fill('2090-03-31');

  await expect(
    page.getByRole('heading', { name: /will be 1 certificate short on March 31, 2090/ })
  ).toBeVisible();
  await expectAccessiblePage(page);
  const expiringList = page.getByRole('list', { name: 'Expiring' });
  await expiringList.getByRole('button', { name: 'Assign' }).click();
  await expect(page.getByLabel('Due date')).toHaveValue('2090-03-15');
  await page.getByRole('button', { name: 'Assign', exact: true }).click();
  await expect(expiringList.getByRole('button', { name: 'Remind' })).toBeVisible();
});

test('opens on the saved audit date', async ({ page }) => {
  await openCompany(page);
  await page.getByLabel('Status on').fill('2090-03-01');
  await page.getByRole('button', { name: 'Save as audit date' }).click();
  await expect(page.getByText('Audit date updated')).toBeVisible();

  await page.goto('/academy-enterprise');

  await expect(page.getByRole('heading', { name: /will be met on March 1, 2090/ })).toBeVisible();
});

test('downloads the same evidence again from the reports', async ({ page }) => {
  const { holder } = await openCompany(page);
  const evidence = await downloadCsv(page, 'Export evidence');

  await page.getByRole('link', { name: 'Reports' }).click();
  await page.getByRole('tab', { name: 'Evidence' }).click();

  expect(evidence).toContain(holder.email);
  expect(await downloadCsv(page, 'Download')).toBe(evidence);
});

test('leads from the overview to the overdue members and reminds them', async ({ page }) => {
  await openCompany(page);

  await page.getByRole('link', { name: 'View all 3' }).click();

  await expect(page.getByRole('combobox', { name: 'Status' })).toHaveText('Overdue');
  await expect(page.getByRole('row', { name: '1 overdue' })).toHaveCount(3);
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Remind this list (3)' }).click();
  await expect(page.getByText('Reminded 3 people.')).toBeVisible();
});

test('exports the members that the filter matches', async ({ page }) => {
  const { leader, member } = await openCompany(page, '/members');
  await page.getByLabel('Filter by name').fill('Lena');
  await expect(page.getByRole('button', { name: 'Remind this list (1)' })).toBeVisible();

  const csv = await downloadCsv(page, 'Export');

  expect(csv).toContain(leader.email);
  expect(csv).not.toContain(member.email);
});

test('makes a member a leader', async ({ page }) => {
  const { member } = await openCompany(page, '/members');
  const row = page.getByRole('row', { name: member.email });

  await row.getByRole('button', { name: 'Actions' }).click();
  await page.getByRole('menuitem', { name: 'Make leader' }).click();
  await page.getByRole('button', { name: 'Make leader' }).click();

  await expect(row).toContainText('Leader');
});

test('shows only certificates on the page of a removed member', async ({ page }) => {
  const { holder } = await openCompany(page, '/members');
  await page.getByRole('row', { name: holder.email }).getByRole('link').click();
  await expect(page.getByRole('table', { name: 'Assignments' })).toContainText('Overdue');
  await expectAccessiblePage(page);

  await page.getByRole('button', { name: 'Actions for Ana Rivera' }).click();
  await page.getByRole('menuitem', { name: 'Remove from group' }).click();
  await page.getByRole('button', { name: 'Remove member' }).click();

  await expect(page.getByText('You see only the certificates')).toBeVisible();
  await expect(page.getByRole('table')).toHaveAccessibleName('Certificates');
});

for (const [section, tableName] of [
  ['/reports', 'Completions by month'],
  ['/reports?tab=certificates', 'Valid certificates'],
  ['/reports?tab=skills', 'Scores by work role'],
  ['/leaderboard', 'Leaderboard']
]) {
  test(`shows an accessible “${tableName}” report`, async ({ page }) => {
    await openCompany(page, section);

    await expect(page.getByRole('table', { name: tableName })).toBeAttached();
    await expectAccessiblePage(page);
  });
}

for (const [tab, emptyTitle] of [
  ['progress', 'Nobody has started a course yet'],
  ['certificates', 'No valid certificates yet']
]) {
  test(`mentions no filter in a new group’s empty ${tab} report`, async ({ page }) => {
    const { leader, group } = await createLedGroup();
    await logInAs(page, leader);

    await page.goto(`/academy-enterprise/${group.id}/reports?tab=${tab}`);

    await expect(page.getByText(emptyTitle)).toBeVisible();
  });
}

test('lets an administrator create a tier', async ({ page }) => {
  const name = `Gold ${randomUUID()}`;
  await logInAs(page, await createAdministrator());
  await page.goto('/admin/partner-tiers');

  await page.getByRole('button', { name: 'New tier' }).click();
  await page.getByLabel('Name', { exact: true }).fill(name);
  await selectOption(page, 'Certificate', 'Network Defense (course)');
  await page.getByLabel('People').fill('6');
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Create tier' }).click();

  await expect(page.getByRole('row', { name })).toContainText('6 × Network Defense');
});

test('the link to all overdue members ignores an earlier name filter', async ({ page }) => {
  await openCompany(page, '/members');
  await page.getByLabel('Filter by name').fill('Nobody');
  await page.getByRole('link', { name: 'Overview' }).click();

  await page.getByRole('link', { name: 'View all 3' }).click();

  await expect(page.getByRole('button', { name: 'Remind this list (3)' })).toBeVisible();
});
