import { randomUUID } from 'node:crypto';
import { getDatabase } from '@/lib/server/database';
import { createAssignment, getDateInDays } from '@/tests/factories/assignments';
import { createGroup, createJoinRequest, createLedGroup } from '@/tests/factories/groups';
import { createImageBytes } from '@/tests/factories/media';
import { createAdministrator, createEmailAddress, createUser } from '@/tests/factories/users';
import { selectOption } from './support/controls';
import { expect, expectAccessiblePage, logInAs, test } from './support/fixtures';
import { waitForMail } from './support/inbox';

async function openSection(page, { leader, group }, section: string) {
  await logInAs(page, leader);
  await page.goto(`/academy-enterprise/${group.id}/${section}`);
}

async function createOverdueGroup() {
  const company = await createLedGroup();
  const course = await getDatabase().course.findUnique({ where: { slug: 'security-foundations' } });
  await createAssignment(company.group, course, { dueDate: getDateInDays(-90) });
  return company;
}

test('adds 20 people, assigns a course and lists who is overdue in 7 clicks', async ({ page }) => {
  const company = await createOverdueGroup();
  const emails = Array.from({ length: 20 }, createEmailAddress);
  await openSection(page, company, 'settings');

  await page.getByRole('navigation').getByRole('link', { name: 'Add people' }).click();
  await page.getByLabel('Paste addresses').click();
  await page.keyboard.insertText(emails.join('\n'));
  await page.getByRole('button', { name: 'Preview' }).click();
  await page.getByRole('button', { name: 'Send 20 invitations' }).click();
  await page.getByRole('button', { name: 'Assign training' }).click();
  await page.getByRole('radio', { name: 'Network Defense Course' }).click();
  await page.getByRole('button', { name: 'Assign', exact: true }).click();

  await expect(page.getByRole('row', { name: /Network Defense.*Everyone/ })).toBeVisible();
  await expect(page.getByRole('row', { name: company.member.email })).toContainText('Overdue');
  await expectAccessiblePage(page);
});

test('previews an uploaded roster with the reason for each skipped line', async ({ page }) => {
  const company = await createLedGroup();
  const buffer = Buffer.from(`Name;E-Mail\nBo Lee;bo@\nAna Rivera;${company.member.email}`);
  await openSection(page, company, 'add-people');

  await page
    .getByLabel('Choose a roster')
    .setInputFiles({ name: 'staff.csv', mimeType: 'text/csv', buffer });

  await expect(page.getByRole('row', { name: 'Bo Lee' })).toContainText('Not a valid email');
  await expect(page.getByRole('row', { name: 'Ana Rivera' })).toContainText('Already a member');
  await expectAccessiblePage(page);
});

test('approves a join request', async ({ page }) => {
  const company = await createLedGroup();
  await createJoinRequest(company.group, await createUser({ firstName: 'Bo' }));
  await openSection(page, company, 'add-people');

  await page.getByRole('button', { name: 'Approve Bo Rivera' }).click();

  await expect(page.getByText('Academy Enterprise · 3 members')).toBeVisible();
});

test('creates a join code with a use limit', async ({ page }) => {
  await openSection(page, await createLedGroup(), 'add-people');

  await page.getByRole('button', { name: 'New join code' }).click();
  await page.getByLabel('Use limit').fill('25');
  await page.getByRole('button', { name: 'Create code' }).click();

  await expect(page.getByRole('row', { name: 'Active' })).toContainText('0 of 25');
});

test('assigns a learning path to one chosen member', async ({ page }) => {
  await openSection(page, await createLedGroup(), 'assignments');

  await page.getByRole('button', { name: 'Assign training' }).click();
  await page.getByRole('radio', { name: 'SOC Analyst' }).click();
  await page.getByRole('radio', { name: 'Chosen members' }).click();
  await page.getByRole('checkbox', { name: 'Ana Rivera' }).click();
  await expectAccessiblePage(page);
  await page.getByRole('button', { name: 'Assign', exact: true }).click();

  await expect(page.getByRole('row', { name: 'SOC Analyst' })).toContainText('1 member');
});

test('reports both missing choices of an assignment at once', async ({ page }) => {
  await openSection(page, await createLedGroup(), 'assignments');
  await page.getByRole('button', { name: 'Assign training' }).click();
  await page.getByRole('radio', { name: 'Chosen members' }).click();
  await page.getByRole('checkbox', { name: 'Ana Rivera' }).waitFor();

  await page.getByRole('button', { name: 'Assign', exact: true }).click();

  await expect(page.getByRole('dialog').getByRole('alert')).toHaveText([
    'Choose a course or learning path.',
    'Choose at least one member.'
  ]);
});

test('reminds the overdue list in one click', async ({ page }) => {
  const company = await createOverdueGroup();
  await openSection(page, company, 'assignments');

  await page.getByRole('button', { name: 'Remind this list' }).click();

  await expect(page.getByText('Reminded 2 people.')).toBeVisible();
  expect((await waitForMail(company.member.email, /reminder/)).text).toContain('overdue');
});

test('shows an uploaded logo in the header', async ({ page }) => {
  const file = { name: 'logo.png', mimeType: 'image/png', buffer: await createImageBytes() };
  await openSection(page, await createLedGroup(), 'settings');

  await page.locator('input[type=file]').setInputFiles(file);

  await expect(page.getByRole('banner').getByAltText('Your organization’s logo')).toBeVisible();
  await expectAccessiblePage(page);
});

test('switches to a leader’s other group', async ({ page }) => {
  const company = await createLedGroup();
  await createGroup({ name: 'Kestrel', leaders: [company.leader] });
  await openSection(page, company, 'settings');

  await selectOption(page, 'Switch group', 'Kestrel');

  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Kestrel');
});

test('lets an administrator create a group with an invited leader', async ({ page }) => {
  const [name, email] = [`Aardvark ${randomUUID()}`, createEmailAddress()];
  await logInAs(page, await createAdministrator());
  await page.goto('/admin/groups');

  await page.getByRole('button', { name: 'New group' }).click();
  await page.getByLabel('Name', { exact: true }).fill(name);
  await page.getByLabel('Leaders’ email addresses').fill(email);
  await page.getByRole('button', { name: 'Create group' }).click();

  await expect(page.getByRole('row', { name })).toContainText(`${email} (invited)`);
  await expectAccessiblePage(page);
});

test('lets an administrator add a leader to a group', async ({ page }) => {
  const { group, member } = await createLedGroup({ name: `Aardvark ${randomUUID()}` });
  await logInAs(page, await createAdministrator());
  await page.goto('/admin/groups');

  await page.getByRole('button', { name: `Actions for ${group.name}` }).click();
  await page.getByRole('menuitem', { name: 'Manage leaders' }).click();
  await page.getByLabel('New leader’s email').fill(member.email);
  await page.getByRole('button', { name: 'Add', exact: true }).click();

  await expect(page.getByRole('list', { name: 'Leaders' })).toContainText(member.displayName);
  await expectAccessiblePage(page);
});

test.describe('on a phone', () => {
  test.use({ viewport: { width: 390, height: 900 } });

  test('shows a row’s menu without scrolling the table', async ({ page }) => {
    await openSection(page, await createLedGroup(), 'members');

    const rowMenu = page.getByRole('button', { name: /^Actions for/ }).first();

    await expect(rowMenu).toBeInViewport({ ratio: 1 });
  });

  test('keeps the table’s scroll position when a row’s menu closes', async ({ page }) => {
    await openSection(page, await createLedGroup(), 'members');
    const rowMenu = page.getByRole('button', { name: /^Actions for/ }).first();
    await rowMenu.click();

    await page.getByRole('menu').press('Escape');

    await expect(rowMenu).toBeFocused();
    await expect(page.getByLabel('Members table')).toHaveJSProperty('scrollLeft', 0);
  });

  test('shows the link to the last section without scrolling', async ({ page }) => {
    await openSection(page, await createLedGroup(), 'members');

    await expect(page.getByRole('link', { name: 'Settings' })).toBeInViewport();
  });
});
