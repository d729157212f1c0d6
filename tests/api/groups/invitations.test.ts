import { getDatabase } from '@/lib/server/database';
import { consumeRateLimit } from '@/lib/server/rate-limiter';
import { INVITATIONS_PER_GROUP } from '@/services/memberships/rosters';
import { getDateInDays } from '@/tests/factories/assignments';
import { createInvitation, createLedGroup, createMember } from '@/tests/factories/groups';
import { createUser } from '@/tests/factories/users';
import { registerUser } from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import { getGroupMembership, getOwnGroups, listOwnGroupIds } from '@/tests/utils/groups';
import { receiveMail } from '@/tests/utils/jobs';

let group, groupUrl, leaderClient, user;

beforeEach(async () => {
  const company = await createLedGroup();
  ({ group, groupUrl } = company);
  leaderClient = createApiClient(company.leader);
  user = await createUser();
});

function inviteAddress(email: string) {
  return leaderClient.upload(`${groupUrl}/roster-imports`, 'roster.csv', email);
}

function acceptInvitation(invitee) {
  return createApiClient(invitee).post(`/api/core/users/groups/${group.id}/invitation`);
}

async function registerAndConfirm(email: string) {
  const { body: auth } = await registerUser({ email, country: 'AU' });
  const mailText = (await receiveMail(email)).map((message) => message.text).join();
  const [, token] = /#token=(\w+)/.exec(mailText);
  await createApiClient(auth).post('/api/core/users/confirm-email', { token });
  return auth;
}

test('lets a person invited as Ana@Example.com accept as ana@example.com', async () => {
  await inviteAddress('Ana@Example.com');
  const invitee = await registerAndConfirm('ana@example.com');

  await acceptInvitation(invitee);

  const where = { email: { equals: 'ana@example.com', mode: 'insensitive' } };
  expect(await getDatabase().user.count({ where })).toBe(1);
  expect(await listOwnGroupIds(invitee)).toEqual([group.id]);
});

test('tells the invitee what the leaders will see', async () => {
  await inviteAddress(user.email);

  const [message] = await receiveMail(user.email);

  expect(message.text).toMatch(/leaders see .* quiz scores/);
});

test('tells the header that an invitation is waiting', async () => {
  await inviteAddress(user.email);

  expect((await getGroupMembership(user)).has_group_invitation).toBe(true);
});

test('hides an invitation from an account that has not confirmed the address', async () => {
  const unconfirmedUser = await createUser({ emailConfirmedAt: null });
  await inviteAddress(unconfirmedUser.email);

  expect((await getOwnGroups(unconfirmedUser)).invitations).toEqual([]);
  expect((await getGroupMembership(unconfirmedUser)).has_group_invitation).toBe(false);
});

test('refuses acceptance by an account that has not confirmed the address', async () => {
  const unconfirmedUser = await createUser({ emailConfirmedAt: null });
  await inviteAddress(unconfirmedUser.email);

  expect((await acceptInvitation(unconfirmedUser)).body.code).toBe('email_not_confirmed');
});

test('refuses acceptance by a person with another address', async () => {
  await inviteAddress(user.email);

  expect((await acceptInvitation(await createUser())).status).toBe(404);
});

test('creates one membership for five concurrent acceptances', async () => {
  await inviteAddress(user.email);

  const responses = await Promise.all(Array.from({ length: 5 }, () => acceptInvitation(user)));

  expect(responses.map(({ status }) => status)).toEqual([200, 200, 200, 200, 200]);
  expect(await listOwnGroupIds(user)).toEqual([group.id]);
});

test('does not let a removed member return with the invitation that they used', async () => {
  await inviteAddress(user.email);
  await acceptInvitation(user);

  await leaderClient.delete(`${groupUrl}/members/${user.id}`);

  expect((await acceptInvitation(user)).status).toBe(404);
});

test('deletes a declined invitation', async () => {
  await inviteAddress(user.email);

  await createApiClient(user).delete(`/api/core/users/groups/${group.id}/invitation`);

  expect((await leaderClient.get(`${groupUrl}/invitations`)).body).toEqual([]);
});

test('sends no mail for an invitation that is withdrawn while queued', async () => {
  await inviteAddress(user.email);
  const [invitation] = (await leaderClient.get(`${groupUrl}/invitations`)).body;

  await leaderClient.delete(`${groupUrl}/invitations/${invitation.id}`);

  expect(await receiveMail(user.email)).toEqual([]);
});

test('does not withdraw another group’s invitation', async () => {
  const invitation = await createInvitation((await createLedGroup()).group, user.email);

  expect((await leaderClient.delete(`${groupUrl}/invitations/${invitation.id}`)).status).toBe(404);
});

test('resends an invitation at most once a day', async () => {
  const { id } = await createInvitation(group, user.email, { sentAt: new Date(getDateInDays(-2)) });

  await leaderClient.post(`${groupUrl}/invitations/${id}/resend`);
  const { body } = await leaderClient.post(`${groupUrl}/invitations/${id}/resend`);

  expect(body.code).toBe('invitation_sent_recently');
  expect(await receiveMail(user.email)).toHaveLength(1);
});

test('matches an underscore in the filter literally', async () => {
  await inviteAddress('bo_lee@example.com, bo.lee@example.com');

  const { body } = await leaderClient.get(`${groupUrl}/invitations?filter=BO_`);

  expect(body.map((invitation) => invitation.email)).toEqual(['bo_lee@example.com']);
});

test('refuses a roster past the group’s daily number of invitations', async () => {
  await consumeRateLimit(
    INVITATIONS_PER_GROUP,
    String(group.id),
    INVITATIONS_PER_GROUP.maxCount - 1
  );

  expect((await inviteAddress('second@example.com\nthird@example.com')).status).toBe(429);
});

test('does not let a removed member return through an earlier invitation to lead', async () => {
  const member = await createMember(group);
  await createInvitation(group, member.email, { isLeader: true });

  await leaderClient.delete(`${groupUrl}/members/${member.id}`);

  expect((await acceptInvitation(member)).status).toBe(404);
});
