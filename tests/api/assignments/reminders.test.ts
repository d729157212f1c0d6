import { jobHandlers } from '@/jobs/handlers';
import { getDatabase } from '@/lib/server/database';
import { runNextJob } from '@/lib/server/job-handlers';
import { createAssignment, getDateInDays } from '@/tests/factories/assignments';
import { createCertificate } from '@/tests/factories/certificates';
import { createCourse, finishCourse } from '@/tests/factories/courses';
import { createLedGroup, createMember, updateMemberships } from '@/tests/factories/groups';
import { createApiClient } from '@/tests/utils/api-client';
import { receiveMail, runQueuedJobs, runSchedule } from '@/tests/utils/jobs';
import { mailServer } from '@/tests/utils/mail-server';

let course, leader, member, group, groupUrl;

beforeAll(async () => {
  course = await createCourse({ certificate_template: null });
});

beforeEach(async () => {
  ({ leader, member, group, groupUrl } = await createLedGroup());
  await finishCourse(leader, course);
});

function assignCourse(dueInDays: number, overrides = {}) {
  return createAssignment(group, course, { dueDate: getDateInDays(dueInDays), ...overrides });
}

function remindOverdueMembers() {
  return createApiClient(leader).post(`${groupUrl}/assignees/reminders`, { status: 'overdue' });
}

function remindUser(user) {
  return createApiClient(leader).post(`${groupUrl}/reminders`, { user_ids: [user.id] });
}

async function receiveScheduledMail(user, subjectPattern = /reminder/) {
  await runSchedule('every-hour');
  return (await receiveMail(user.email)).filter(({ subject }) => subjectPattern.test(subject));
}

describe('a leader’s reminder', () => {
  test('queues 37 while SMTP is down and sends each once, after two clicks', async () => {
    const otherMembers = await Promise.all(Array.from({ length: 36 }, () => createMember(group)));
    await assignCourse(-3);
    mailServer.refusedStage = 'connection';

    const responses = await Promise.all([remindOverdueMembers(), remindOverdueMembers()]);
    await runNextJob('mail', jobHandlers);
    mailServer.refusedStage = undefined;
    await runQueuedJobs();

    expect(responses.map(({ body }) => body)).toEqual(
      expect.arrayContaining([
        { reminded_count: 37, skipped_count: 0, is_mail_delayed: true },
        { reminded_count: 0, skipped_count: 37, is_mail_delayed: true }
      ])
    );
    for (const { email } of [member, ...otherMembers]) {
      expect(await mailServer.getMessages(email)).toHaveLength(1);
    }
  });

  test('records no audit event when it reminds nobody', async () => {
    await updateMemberships(member, { remindedAt: new Date() });

    await remindUser(member);

    expect(await getDatabase().auditEvent.count({ where: { actorId: leader.id } })).toBe(0);
  });

  test('goes out again after 24 hours', async () => {
    await updateMemberships(member, { remindedAt: new Date(getDateInDays(-2)) });

    expect((await remindUser(member)).body.reminded_count).toBe(1);
  });

  test('names the training and its due date', async () => {
    await createAssignment(group, course, { dueDate: '2020-01-15' });

    await remindUser(member);

    const [message] = await receiveMail(member.email);
    expect(message.text).toContain('Finish “Network Basics”: overdue, was due January 15, 2020');
  });

  test('names a certificate that expires soon', async () => {
    const expiresAt = new Date(getDateInDays(20));
    await createCertificate({ user: member, course: await createCourse(), expiresAt });

    await remindUser(member);

    const [message] = await receiveMail(member.email);
    expect(message.text).toContain('Your “Network Basics” certificate expires on');
  });

  test('is refused for another group’s member', async () => {
    expect((await remindUser((await createLedGroup()).member)).status).toBe(404);
  });

  test('skips a disabled account', async () => {
    await getDatabase().user.update({ where: { id: member.id }, data: { disabledAt: new Date() } });

    expect((await remindUser(member)).body.reminded_count).toBe(0);
  });

  test('waits behind a password reset that is queued later', async () => {
    await runQueuedJobs();
    await remindUser(member);
    await createApiClient().post('/api/core/users/forgot-password-request', {
      email: member.email
    });

    const messages = await receiveMail(member.email);

    expect(messages.map(({ subject }) => subject.includes('reminder'))).toEqual([false, true]);
  });
});

describe('the schedule', () => {
  test.each([
    [20, 0],
    [5, 1],
    [-3, 1]
  ])(
    'with the due date in %i days, sends %i reminders in two runs',
    async (dayCount, mailCount) => {
      await assignCourse(dayCount);

      await receiveScheduledMail(member);

      expect(await receiveScheduledMail(member)).toHaveLength(mailCount);
    }
  );

  test.each([
    ['sends nothing on the days between two reminder dates', 3, 0],
    ['reminds again once the assignment is overdue', -1, 1]
  ])('%s', async (_description, dueInDays, mailCount) => {
    await assignCourse(dueInDays, { createdAt: new Date(getDateInDays(-30)) });
    await updateMemberships(member, { remindedAt: new Date(getDateInDays(-2)) });

    expect(await receiveScheduledMail(member)).toHaveLength(mailCount);
  });

  test('does not remind a member who has finished', async () => {
    await assignCourse(-3);

    expect(await receiveScheduledMail(leader)).toEqual([]);
  });
});

describe('the weekly digest', () => {
  const startedAt = new Date(getDateInDays(-10));

  test('reaches a leader once, with the group’s counts', async () => {
    await updateMemberships(leader, { startedAt });
    await assignCourse(-3);

    await runSchedule('every-hour');

    expect(await receiveScheduledMail(leader, /digest/)).toMatchObject([
      { text: expect.stringMatching(/1 course completed.*1 member with overdue training/s) }
    ]);
  });

  test('is not sent to a leader who switched it off', async () => {
    await updateMemberships(leader, { startedAt, receivesDigest: false });

    expect(await receiveScheduledMail(leader, /digest/)).toEqual([]);
  });

  test('is not sent to an ordinary member', async () => {
    await updateMemberships(member, { startedAt });

    expect(await receiveScheduledMail(member, /digest/)).toEqual([]);
  });
});
