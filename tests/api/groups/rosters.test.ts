import AdmZip from 'adm-zip';
import writeExcelFile from 'write-excel-file/node';
import { getDatabase } from '@/lib/server/database';
import { createInvitation, createLedGroup } from '@/tests/factories/groups';
import { createEmailAddress, createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { listOwnGroupIds } from '@/tests/utils/groups';
import { receiveMail } from '@/tests/utils/jobs';
import { mailServer } from '@/tests/utils/mail-server';

const TABLE = [
  ['Email', 'First name', 'Last name'],
  ['lucja@example.com', 'Łucja', 'Şahin'],
  ['bo@example.com', 'Bo', 'Lee']
];
const CLEAN_CSV = TABLE.join('\n');

let company;

beforeEach(async () => {
  company = await createLedGroup();
});

function previewRoster(content: string | Buffer) {
  const path = `${company.groupUrl}/roster-previews`;
  return createApiClient(company.leader).upload(path, 'roster', content);
}

function importRoster(content: string) {
  const path = `${company.groupUrl}/roster-imports`;
  return createApiClient(company.leader).upload(path, 'roster', content);
}

async function previewPeople(content: string | Buffer) {
  const { body } = await previewRoster(content);
  return body.rows.map((row) => [row.email, row.first_name, row.last_name]);
}

async function createWorkbook(editSheet = (sheetXml: string) => sheetXml) {
  const workbook = new AdmZip(await writeExcelFile([['Staff'], [], ...TABLE]).toBuffer());
  const sheetPath = 'xl/worksheets/sheet1.xml';
  workbook.updateFile(sheetPath, Buffer.from(editSheet(workbook.readAsText(sheetPath))));
  return workbook.toBuffer();
}

test('reads semicolons, a BOM, a title, blank rows and E-Mail as it reads the clean file', async () => {
  const irregularCsv =
    '\ufeffStaff list;;\r\n\r\nLast name;E-Mail;First name\r\nŞahin;lucja@example.com;Łucja\r\n;;\r\nLee;bo@example.com;Bo\r\n';

  expect(await previewPeople(CLEAN_CSV)).toEqual(TABLE.slice(1));
  expect(await previewPeople(irregularCsv)).toEqual(TABLE.slice(1));
});

test('reads an XLSX workbook', async () => {
  expect(await previewPeople(await createWorkbook())).toEqual(TABLE.slice(1));
});

test('reads the table on a later sheet, and not an address on the cover sheet', async () => {
  const workbook = await writeExcelFile([
    { sheet: 'Read me', data: [['Questions?', 'hr@example.com']] },
    { sheet: 'Blank', data: [] },
    { sheet: 'Staff', data: TABLE }
  ]).toBuffer();

  expect(await previewPeople(workbook)).toEqual(TABLE.slice(1));
});

test('reads addresses without a header from a later sheet', async () => {
  const workbook = await writeExcelFile([
    { sheet: 'Read me', data: [['Our staff']] },
    { sheet: 'Staff', data: [['bo@example.com']] }
  ]).toBuffer();

  expect(await previewPeople(workbook)).toEqual([['bo@example.com', '', '']]);
});

test('names both sheets when two of them list people', async () => {
  const sheets = ['Staff', 'Leavers'].map((sheet) => ({ sheet, data: TABLE }));

  const { body } = await previewRoster(await writeExcelFile(sheets).toBuffer());

  expect(body.data.params.file).toContain('“Staff” and “Leavers”');
});

test.each(['latin1', 'utf16le'])('tells how to save a %s file', async (encoding) => {
  const { body } = await previewRoster(Buffer.from('Name,Email\nJosé,jose@example.com', encoding));

  expect(body.data.params.file).toContain('Save it as CSV UTF-8 or XLSX');
});

test('refuses a truncated workbook', async () => {
  const { body } = await previewRoster((await createWorkbook()).subarray(0, 500));

  expect(body.data.params.file).toContain('damaged');
});

test('refuses a workbook that declares more than 100 MB unpacked', async () => {
  const bytes = await createWorkbook();
  const unpackedSizeOffset = bytes.lastIndexOf('PK\x01\x02') + 24;
  bytes.writeUInt32LE(200 * 1024 * 1024, unpackedSizeOffset);

  const { status, body } = await previewRoster(bytes);

  expect([status, body.message]).toEqual([413, expect.stringContaining('100 MB')]);
});

test('refuses a workbook whose cells repeat one shared string past 100 MB', async () => {
  const workbook = new AdmZip(await writeExcelFile(Array(200).fill(['placeholder'])).toBuffer());
  const stringsPath = 'xl/sharedStrings.xml';
  const stringsXml = workbook.readAsText(stringsPath).replace('placeholder', 'a'.repeat(1_000_000));
  workbook.updateFile(stringsPath, Buffer.from(stringsXml));

  expect((await previewRoster(workbook.toBuffer())).status).toBe(413);
});

test('refuses a workbook with a value in the last cell of the sheet', async () => {
  const lastRow = '<row r="1048576"><c r="XFD1048576"><v>1</v></c></row>';
  const bytes = await createWorkbook((xml) => xml.replace('</sheetData>', `${lastRow}$&`));

  const { status, body } = await previewRoster(bytes);

  expect([status, body.message]).toEqual([413, expect.stringContaining('5,000,000 cells')]);
});

test('marks each line new, existing, duplicate or invalid', async () => {
  const invitation = await createInvitation(company.group, createEmailAddress());
  const lines = ['bo@example.com', company.member.email, invitation.email, 'BO@example.com', 'bo@'];

  const { body } = await previewRoster(lines.join('\n'));

  expect(body.rows.map((row) => row.status)).toEqual([
    'new',
    'existing',
    'existing',
    'duplicate',
    'invalid'
  ]);
});

test('shows an account outside the group exactly as an unknown address', async () => {
  const { member: nonMember } = await createLedGroup();

  const { body } = await previewRoster(`${nonMember.email}, ${createEmailAddress()}`);

  expect(body.rows[0]).toEqual({ ...body.rows[1], email: nonMember.email });
});

test('sends nothing for a preview', async () => {
  const email = createEmailAddress();

  await previewRoster(email);

  expect(await receiveMail(email)).toEqual([]);
});

test('adds nobody to the group before they accept', async () => {
  const user = await createUser();

  await importRoster(user.email);

  expect(await listOwnGroupIds(user)).toEqual([]);
});

test('changes nothing and sends no mail for the same roster again', async () => {
  const email = createEmailAddress();
  await importRoster(email);
  const invitation = await getDatabase().invitation.findFirst({ where: { email } });

  const { body } = await importRoster(email);

  expect(body.invited_count).toBe(0);
  expect(await getDatabase().invitation.findMany({ where: { email } })).toEqual([invitation]);
  expect(await receiveMail(email)).toHaveLength(1);
});

test('sends one invitation for five concurrent imports', async () => {
  const email = createEmailAddress();

  await Promise.all(Array.from({ length: 5 }, () => importRoster(email)));

  expect(await receiveMail(email)).toHaveLength(1);
});

test('reports the mail delay when SMTP is down', async () => {
  mailServer.refusedStage = 'connection';

  const { body } = await importRoster(CLEAN_CSV);

  expect(body).toEqual({ invited_count: 2, is_mail_delayed: true });
});
