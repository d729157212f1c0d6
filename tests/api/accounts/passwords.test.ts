import { getDatabase } from '@/lib/server/database';
import { hashPassword } from '@/services/accounts/password-hashes';
import { replacePassword } from '@/services/accounts/passwords';
import { createEmailAddress, createUser } from '@/tests/factories/users';
import {
  NEW_PASSWORD,
  countStatuses,
  getProfile,
  postWithPassword,
  receiveSubjects,
  registerUser,
  requestReset,
  requestResetToken,
  resetPassword,
  submitLogin,
  validateToken
} from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import { mailServer } from '@/tests/utils/mail-server';
import { runDuringTransaction } from '@/tests/utils/transactions';

describe('password reset', () => {
  test('sets the password without logging in', async () => {
    const user = await createUser();

    const { body } = await resetPassword(await requestResetToken(user.email));

    expect(body).toEqual({ is_mail_delayed: false });
    expect((await submitLogin(user.email, NEW_PASSWORD)).status).toBe(200);
  });

  test.each([
    [undefined, false],
    ['connection', true]
  ])('gives the same response for any address when SMTP refuses %s', async (stage, isDelayed) => {
    const user = await createUser();
    mailServer.refusedStage = stage;

    expect((await requestReset(user.email)).body).toEqual({ is_mail_delayed: isDelayed });
    expect((await requestReset(createEmailAddress())).body).toEqual({ is_mail_delayed: isDelayed });
  });

  test('accepts a link once, even from concurrent requests', async () => {
    const token = await requestResetToken((await createUser()).email);

    expect(await countStatuses(4, () => resetPassword(token))).toEqual({ 200: 1, 400: 3 });
  });

  test.each([
    [29, 200],
    [31, 400]
  ])('answers a link that is %d minutes old with %d', async (minuteCount, expectedStatus) => {
    const token = await requestResetToken((await createUser()).email);
    await getDatabase()
      .$executeRaw`UPDATE account_tokens SET expires_at = expires_at - make_interval(mins => ${minuteCount})`;

    expect((await resetPassword(token)).status).toBe(expectedStatus);
  });

  test('keeps an earlier link working after another request', async () => {
    const user = await createUser();
    const earlierToken = await requestResetToken(user.email);
    await requestResetToken(user.email);

    expect((await resetPassword(earlierToken)).status).toBe(200);
  });

  test('ends the other links once one is used', async () => {
    const user = await createUser();
    const earlierToken = await requestResetToken(user.email);
    await resetPassword(await requestResetToken(user.email));

    expect((await resetPassword(earlierToken)).body.code).toBe('invalid_link');
  });

  test('keeps the link working after it refuses a common password', async () => {
    const token = await requestResetToken((await createUser()).email);

    expect((await resetPassword(token, 'passwordpassword')).body.message).toMatch(/too common/);
    expect((await resetPassword(token)).status).toBe(200);
  });

  test('stores the token neither in its table nor in the queue', async () => {
    const token = await requestResetToken((await createUser()).email);

    const rows = await getDatabase().$queryRaw`
      SELECT token::text FROM account_tokens token UNION ALL SELECT job::text FROM pgboss.job job`;

    expect(JSON.stringify(rows)).not.toContain(token);
  });

  test('ends the password and token of someone who registered the owner’s address', async () => {
    const { body: firstAuth } = await registerUser();

    await resetPassword(await requestResetToken(firstAuth.user_email));

    expect(await validateToken(firstAuth)).toBe('jwt_auth_invalid_token');
    expect((await submitLogin(firstAuth.user_email)).body.code).toBe('jwt_auth_failed');
  });

  test('confirms the address', async () => {
    const user = await createUser({ emailConfirmedAt: null });
    await resetPassword(await requestResetToken(user.email));

    const { body: auth } = await submitLogin(user.email, NEW_PASSWORD);

    expect((await getProfile(auth)).is_email_confirmed).toBe(true);
  });

  test('notifies the user', async () => {
    const user = await createUser();

    await resetPassword(await requestResetToken(user.email));

    expect(await receiveSubjects(user.email)).toContain('Your password was changed');
  });
});

describe('password change', () => {
  const CHANGE_PATH = '/api/core/users/change-password';

  test('ends every earlier token and returns a new one', async () => {
    const user = await createUser();

    const { body: auth } = await postWithPassword(user, CHANGE_PATH, {
      new_password: NEW_PASSWORD
    });

    expect(await validateToken(user)).toBe('jwt_auth_invalid_token');
    expect(await validateToken(auth)).toBe('jwt_auth_valid_token');
  });

  test('accepts only the new password at the next login', async () => {
    const user = await createUser();

    await postWithPassword(user, CHANGE_PATH, { new_password: NEW_PASSWORD });

    expect((await submitLogin(user.email)).body.code).toBe('jwt_auth_failed');
    expect((await submitLogin(user.email, NEW_PASSWORD)).body.id).toBe(user.id);
  });

  test('refuses a concurrent login with the previous password', async () => {
    const user = await createUser();
    const passwordHash = await hashPassword(NEW_PASSWORD);

    const { body } = await runDuringTransaction(
      (transaction) => replacePassword(transaction, user.id, passwordHash),
      () => submitLogin(user.email)
    );

    expect(body.code).toBe('jwt_auth_failed');
  });

  test('notifies the user', async () => {
    const user = await createUser();

    await postWithPassword(user, CHANGE_PATH, { new_password: NEW_PASSWORD });

    expect(await receiveSubjects(user.email)).toEqual(['Your password was changed']);
  });

  test('sets a first password directly after a login', async () => {
    const user = await createUser({ passwordHash: null });

    await createApiClient(user).post(CHANGE_PATH, { new_password: NEW_PASSWORD });

    expect((await submitLogin(user.email, NEW_PASSWORD)).status).toBe(200);
  });
});

describe.each([
  ['change-password', { new_password: NEW_PASSWORD }],
  ['change-email', { email: 'new@example.com' }],
  ['mfa', { method: 'email', is_enabled: false }],
  ['mfa/recovery-codes', {}],
  ['login-sessions/revoke', {}],
  ['delete-account', {}]
])('reauthentication for %s', (pathSuffix, change) => {
  const path = `/api/core/users/${pathSuffix}`;

  test.each([undefined, 'not the password'])('refuses the password %j', async (password) => {
    const client = createApiClient(await createUser());

    const { body } = await client.post(path, { ...change, current_password: password });

    expect(body.data.params).toHaveProperty('current_password');
  });

  test.each([
    ['without a password', { passwordHash: null }],
    ['with two-step verification', { mfaMethod: 'email' }]
  ])('refuses an old login of an account %s', async (_description, overrides) => {
    const user = await createUser(overrides);
    await getDatabase()
      .$executeRaw`UPDATE login_sessions SET created_at = now() - interval '11 minutes'`;

    const { body } = await postWithPassword(user, path, change);

    expect(body.code).toBe('reauthentication_required');
  });
});
