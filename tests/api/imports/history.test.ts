import writeExcelFile from 'write-excel-file/node';
import { getLocalDate } from '@/lib/domain/format-date';
import { getDatabase, runTransaction } from '@/lib/server/database';
import { confirmAddress } from '@/services/registration/confirm-address';
import { buildLesson, createCourse, finishCourse } from '@/tests/factories/courses';
import { createAdministrator, createEmailAddress, createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { receiveMail, runSchedule } from '@/tests/utils/jobs';

const HEADER = 'Email,Course,Completion date,Expiry date';

let client;
let course;

beforeAll(async () => {
  client = createApiClient(await createAdministrator());
  course = await createCourse({ slug: 'firewalls', title: 'Firewall Basics' });
  await createCourse({ slug: 'no-exam', steps: [buildLesson('intro')] });
});

function uploadRows(route: string, rows: string[]) {
  return client.upload(`/api/admin/${route}`, 'history.csv', [HEADER, ...rows].join('\n'));
}

function importRows(...rows: string[]) {
  return uploadRows('history-imports', rows);
}

async function listCertificateDates(user) {
  const certificates = await getDatabase().certificate.findMany({ where: { userId: user.id } });
  return certificates.map(({ issuedAt, expiresAt }) =>
    [issuedAt, expiresAt].map((date) => date && getLocalDate(date, user.timeZone))
  );
}

test.each(['UTC', 'Pacific/Pago_Pago', 'Pacific/Kiritimati'])(
  'keeps both calendar days for a learner in %s',
  async (timeZone) => {
    const user = await createUser({ timeZone });

    await importRows(`${user.email},firewalls,2025-06-01,2026-03-15`);

    expect(await listCertificateDates(user)).toEqual([['2025-06-01', '2026-03-15']]);
  }
);

test('completes the course on the imported date', async () => {
  const user = await createUser();

  await importRows(`${user.email},firewalls,2025-06-01`);

  const { body } = await client.get(`/api/lms/users/${user.id}/course-progress/${course.id}`);
  expect(body).toMatchObject({
    progress_status: 'completed',
    completed_at: expect.stringMatching(/^2025-06-01T/)
  });
});

test('sends no mail for an imported completion', async () => {
  const user = await createUser();

  await importRows(`${user.email},firewalls,2025-06-01,2025-12-01`);
  await runSchedule('every-hour');

  expect(await receiveMail(user.email)).toEqual([]);
});

test('a preview stores nothing', async () => {
  const user = await createUser();

  const { body } = await uploadRows('history-previews', [`${user.email},firewalls,2025-06-01`]);

  expect(body.row_counts).toEqual({ new: 1, pending: 0, recorded: 0 });
  expect(await listCertificateDates(user)).toEqual([]);
});

test('asks which is the day when the only date is 03/04/2025', async () => {
  const { body } = await uploadRows('history-previews', ['ana@example.com,firewalls,03/04/2025']);

  expect(body).toMatchObject({ ambiguous_date: '03/04/2025', date_order: null, rows: [] });
});

test('refuses to import an ambiguous date without a date order', async () => {
  const { body } = await importRows('ana@example.com,firewalls,03/04/2025');

  expect(body.data.params).toHaveProperty('date_order');
});

test.each([
  ['day_first', '2025-04-03'],
  ['month_first', '2025-03-04']
])('imports 03/04/2025 with the order %s as %s', async (order, expectedDate) => {
  const user = await createUser();

  await uploadRows(`history-imports?date_order=${order}`, [`${user.email},firewalls,03/04/2025`]);

  expect(await listCertificateDates(user)).toEqual([[expectedDate, null]]);
});

test('reads a file with a title, semicolons, other column names and a course title', async () => {
  const content =
    '\uFEFFTraining records\r\n\r\nCourse name;E-Mail;Date completed\r\nfirewall  basics;Ana@Example.com;25.06.2025\r\n';

  const { body } = await client.upload('/api/admin/history-previews', 'history.csv', content);

  expect(body.rows).toMatchObject([
    { email: 'ana@example.com', course_title: 'Firewall Basics', completed_on: '2025-06-25' }
  ]);
});

test('reads the history from a later sheet of an XLSX file', async () => {
  const workbook = await writeExcelFile([
    { sheet: 'People', data: [['Email'], ['bo@example.com']] },
    { sheet: 'History', data: [HEADER.split(','), ['ana@example.com', 'firewalls', '2025-04-03']] }
  ]).toBuffer();

  const { body } = await client.upload('/api/admin/history-previews', 'history.xlsx', workbook);

  expect(body.rows).toMatchObject([{ email: 'ana@example.com' }]);
});

test('reads a date cell of an XLSX file', async () => {
  const dateCell = { value: new Date('2025-04-03'), format: 'dd/mm/yyyy' };
  const rows = [HEADER.split(','), ['ana@example.com', 'firewalls', dateCell]];
  const workbook = await writeExcelFile(rows).toBuffer();

  const { body } = await client.upload('/api/admin/history-previews', 'history.xlsx', workbook);

  expect(body.rows).toMatchObject([{ completed_on: '2025-04-03' }]);
});

test.each([
  ['ana,firewalls,2025-06-01', 'email address'],
  ['ana@example.com,Cooking,2025-06-01', 'course title or slug'],
  ['ana@example.com,firewalls,', 'completion date is missing'],
  ['ana@example.com,firewalls,2150-01-01', 'in the future'],
  ['ana@example.com,firewalls,2025-06-01,2025-05-01', 'after the completion date'],
  ['ana@example.com,no-exam,2025-06-01,2026-06-01', 'no final exam']
])('skips the row %s and imports the next', async (row, reason) => {
  const { body } = await importRows(row, `${createEmailAddress()},firewalls,2025-06-01`);

  expect(body.row_counts.pending).toBe(1);
  expect(body.skipped_rows).toEqual([
    { location: 'Line 2', reason: expect.stringContaining(reason) }
  ]);
});

test('keeps the latest of two completions of one course', async () => {
  const user = await createUser();

  await importRows(`${user.email},firewalls,2025-06-01`, `${user.email},firewalls,2023-06-01`);

  expect(await listCertificateDates(user)).toEqual([['2025-06-01', null]]);
});

test('leaves a completion that the academy already has', async () => {
  const user = await createUser();
  await finishCourse(user, course, new Date('2024-02-02T10:00Z'));

  await importRows(`${user.email},firewalls,2025-06-01`);

  expect(await listCertificateDates(user)).toEqual([['2024-02-02', null]]);
});

test('reports every row of a repeated file as recorded', async () => {
  const emails = [(await createUser()).email, createEmailAddress()];
  const rows = emails.map((email) => `${email},firewalls,2025-06-01`);
  await Promise.all([importRows(...rows), importRows(...rows)]);

  const { body } = await importRows(...rows);

  expect(body.row_counts).toEqual({ new: 0, pending: 0, recorded: 2 });
});

test('gives nothing to an account that has not confirmed its address', async () => {
  const user = await createUser({ emailConfirmedAt: null });

  await importRows(`${user.email},firewalls,2025-06-01`);

  expect(await listCertificateDates(user)).toEqual([]);
});

test('gives the history to a later account when it confirms the address', async () => {
  const email = createEmailAddress();
  await importRows(`${email},firewalls,2025-06-01`);
  const user = await createUser({ email, emailConfirmedAt: null, timeZone: 'America/Los_Angeles' });

  await runTransaction((transaction) => confirmAddress(transaction, user.id, email));

  expect(await listCertificateDates(user)).toEqual([['2025-06-01', null]]);
});
