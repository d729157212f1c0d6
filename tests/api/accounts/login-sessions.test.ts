import dayjs from 'dayjs';
import { getDatabase } from '@/lib/server/database';
import { USER_PASSWORD, createEmailAddress, createUser } from '@/tests/factories/users';
import { postWithPassword, submitLogin, validateToken } from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import { runSchedule } from '@/tests/utils/jobs';

const REVOKE_PATH = '/api/core/users/login-sessions/revoke';

async function listSessions(user) {
  return (await createApiClient(user).get('/api/core/users/login-sessions')).body;
}

async function createIdleUser(idleDayCount: number) {
  const user = await createUser();
  await getDatabase().loginSession.updateMany({
    where: { userId: user.id },
    data: { lastUsedAt: dayjs().subtract(idleDayCount, 'day').toDate() }
  });
  return user;
}

test('returns every field of the auth state at login', async () => {
  const user = await createUser();

  expect((await submitLogin(user.email)).body).toMatchObject({
    id: user.id,
    token: expect.any(String),
    mfa_enabled: false,
    user_display_name: 'Ana Rivera',
    user_email: user.email,
    user_nicename: 'ana-rivera'
  });
});

test('logs in with the address in any letter case', async () => {
  const user = await createUser();

  const { body: auth } = await submitLogin(user.email.toUpperCase());

  expect(await validateToken(auth)).toBe('jwt_auth_valid_token');
});

test('answers an unknown address and a wrong password alike', async () => {
  const user = await createUser();

  const wrongPassword = await submitLogin(user.email, 'not the password');
  const unknownAddress = await submitLogin(createEmailAddress());

  expect(wrongPassword.body.code).toBe('jwt_auth_failed');
  expect(unknownAddress.body).toEqual(wrongPassword.body);
});

test.each([{ disabledAt: new Date(0) }, { passwordHash: null }])(
  'refuses the login of an account with %j',
  async (overrides) => {
    const user = await createUser(overrides);

    expect((await submitLogin(user.email)).body.code).toBe('jwt_auth_failed');
  }
);

test('refuses a token from before a logout', async () => {
  const user = await createUser();

  await createApiClient(user).post('/api/auth/token/revoke');

  expect(await validateToken(user)).toBe('jwt_auth_invalid_token');
});

test('keeps the token of another device at a logout', async () => {
  const user = await createUser();
  const { body: otherDevice } = await submitLogin(user.email);

  await createApiClient(user).post('/api/auth/token/revoke');

  expect(await validateToken(otherDevice)).toBe('jwt_auth_valid_token');
});

test('refuses a token that has been idle for more than seven days', async () => {
  expect(await validateToken(await createIdleUser(8))).toBe('jwt_auth_invalid_token');
});

test('restarts the inactivity timeout when a token is used', async () => {
  const [session] = await listSessions(await createIdleUser(6));

  expect(dayjs().diff(session.last_used_at, 'hour')).toBe(0);
});

test('deletes only ended login sessions every hour', async () => {
  const userIds = [(await createIdleUser(6)).id, (await createIdleUser(8)).id];

  await runSchedule('every-hour');

  const sessions = await getDatabase().loginSession.findMany({
    where: { userId: { in: userIds } }
  });
  expect(sessions).toMatchObject([{ userId: userIds[0] }]);
});

test('lists the devices and marks the current one', async () => {
  const user = await createUser();
  const userAgent =
    'Mozilla/5.0 (Windows NT 10.0; Win64; x64; rv:140.0) Gecko/20100101 Firefox/140.0';
  await submitLogin(
    user.email,
    USER_PASSWORD,
    createApiClient(undefined, { 'user-agent': userAgent })
  );

  expect(await listSessions(user)).toMatchObject([
    { device_name: 'Firefox on Windows', is_current: false },
    { device_name: 'Unknown device', is_current: true }
  ]);
});

test('signs out one device', async () => {
  const user = await createUser();
  await submitLogin(user.email);
  await submitLogin(user.email);
  const [newestSession, ...otherSessions] = await listSessions(user);

  await postWithPassword(user, REVOKE_PATH, { login_session_id: newestSession.id });

  expect(await listSessions(user)).toEqual(otherSessions);
});

test('signs out all other devices', async () => {
  const user = await createUser();
  await submitLogin(user.email);

  await postWithPassword(user, REVOKE_PATH);

  expect(await listSessions(user)).toMatchObject([{ is_current: true }]);
});

test('does not sign out another user’s device', async () => {
  const owner = await createUser();
  const [session] = await listSessions(owner);

  await postWithPassword(await createUser(), REVOKE_PATH, { login_session_id: session.id });

  expect(await validateToken(owner)).toBe('jwt_auth_valid_token');
});
