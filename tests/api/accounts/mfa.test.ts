import { getDatabase } from '@/lib/server/database';
import { createTotpCode, getMailCode } from '@/tests/factories/mfa';
import { createUser } from '@/tests/factories/users';
import {
  NEW_PASSWORD,
  countStatuses,
  enableTotp,
  postWithPassword,
  receiveSubjects,
  requestResetToken,
  resetPassword,
  startMfaLogin,
  submitLogin,
  submitMfaCode,
  validateToken
} from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import { receiveMail } from '@/tests/utils/jobs';
import { mailServer } from '@/tests/utils/mail-server';

const WRONG_CODE = 'wrong';

function setMfaMethod(user, method: string, isEnabled: boolean, code?: string) {
  return postWithPassword(user, '/api/core/users/mfa', { method, is_enabled: isEnabled, code });
}

async function startEmailLogin() {
  const user = await createUser({ mfaMethod: 'email' });
  const challenge = await startMfaLogin(user);
  return { user, challenge, code: getMailCode((await receiveMail(user.email)).at(-1)) };
}

async function createTotpUser() {
  const user = await createUser();
  return { user, ...(await enableTotp(user)) };
}

describe('settings', () => {
  test('lists the enabled method and the recovery codes that are left', async () => {
    const { user } = await createTotpUser();

    expect((await createApiClient(user).get('/api/core/user/mfa_options')).body).toEqual({
      methods: [
        { method: 'totp', is_enabled: true },
        { method: 'email', is_enabled: false }
      ],
      recovery_code_count: 10
    });
  });

  test('needs a confirmed address', async () => {
    const user = await createUser({ emailConfirmedAt: null });

    expect((await setMfaMethod(user, 'email', true)).body.code).toBe('email_not_confirmed');
  });

  test('notifies the user of each change', async () => {
    const user = await createUser();

    await setMfaMethod(user, 'email', true);
    await setMfaMethod(user, 'email', false);

    expect(await receiveSubjects(user.email)).toEqual([
      'Two-step verification is on',
      'Two-step verification is off'
    ]);
  });

  test('signs out only the other devices', async () => {
    const user = await createUser();
    const { body: otherDevice } = await submitLogin(user.email);

    await setMfaMethod(user, 'email', true);

    expect(await validateToken(otherDevice)).toBe('jwt_auth_invalid_token');
    expect(await validateToken(user)).toBe('jwt_auth_valid_token');
  });

  test.each([
    [true, null, { token: null, mfa_method: 'email' }],
    [false, 'email', { token: expect.any(String), mfa_enabled: false }]
  ])('applies is_enabled %s to the next login', async (isEnabled, mfaMethod, expectedLogin) => {
    const user = await createUser({ mfaMethod });

    await setMfaMethod(user, 'email', isEnabled);

    expect((await submitLogin(user.email)).body).toMatchObject(expectedLogin);
  });

  test('keeps the enabled method when the other one is turned off', async () => {
    const { user } = await createTotpUser();

    await setMfaMethod(user, 'email', false);

    expect((await submitLogin(user.email)).body.mfa_method).toBe('totp');
  });
});

describe('email codes', () => {
  test('gives a challenge and no token for the password alone', async () => {
    const user = await createUser({ mfaMethod: 'email' });

    expect((await submitLogin(user.email)).body).toMatchObject({
      mfa_enabled: true,
      token: null,
      mfa_method: 'email'
    });
  });

  test('gives a working token for the mailed code', async () => {
    const { user, challenge, code } = await startEmailLogin();

    const { body: auth } = await submitMfaCode(challenge, code);

    expect(auth).toMatchObject({ id: user.id, mfa_enabled: true });
    expect(await validateToken(auth)).toBe('jwt_auth_valid_token');
  });

  test('does not mail the same code for every login', async () => {
    const user = await createUser({ mfaMethod: 'email' });
    for (let index = 0; index < 3; index++) await startMfaLogin(user);

    const codes = (await receiveMail(user.email)).map(getMailCode);

    expect(new Set(codes).size).toBeGreaterThan(1);
  });

  test('accepts a code once', async () => {
    const { challenge, code } = await startEmailLogin();

    expect(await countStatuses(3, () => submitMfaCode(challenge, code))).toEqual({
      200: 1,
      401: 2
    });
  });

  test('binds a code to its login attempt', async () => {
    const { user, code } = await startEmailLogin();

    expect((await submitMfaCode(await startMfaLogin(user), code)).body.code).toBe(
      'mfa_code_invalid'
    );
  });

  test.each([
    [4, 200],
    [5, 401]
  ])('answers the right code after %d wrong ones with %d', async (wrongCount, expectedStatus) => {
    const { challenge, code } = await startEmailLogin();
    await countStatuses(wrongCount, () => submitMfaCode(challenge, WRONG_CODE));

    expect((await submitMfaCode(challenge, code)).status).toBe(expectedStatus);
  });

  test('refuses a code after ten minutes', async () => {
    const { challenge, code } = await startEmailLogin();
    await getDatabase()
      .$executeRaw`UPDATE mfa_challenges SET expires_at = expires_at - interval '10 minutes'`;

    expect((await submitMfaCode(challenge, code)).body.code).toBe('mfa_challenge_expired');
  });

  test('reports that the code is delayed while SMTP refuses', async () => {
    const user = await createUser({ mfaMethod: 'email' });
    mailServer.refusedStage = 'connection';

    expect((await submitLogin(user.email)).body.is_mail_delayed).toBe(true);
  });

  test('ends an open challenge when the password is reset', async () => {
    const { user, challenge, code } = await startEmailLogin();

    await resetPassword(await requestResetToken(user.email));

    expect((await submitMfaCode(challenge, code)).body.code).toBe('mfa_challenge_expired');
  });
});

describe('authenticator app', () => {
  test('is not enabled by a wrong code', async () => {
    const user = await createUser();
    await createApiClient(user).post('/api/core/users/mfa/totp-setup');

    const { body } = await setMfaMethod(user, 'totp', true, '１２３４５６');

    expect(body.data.params).toHaveProperty('code');
  });

  test('refuses a replayed code', async () => {
    const { user, secret } = await createTotpUser();
    const code = createTotpCode(secret, 1);

    expect((await submitMfaCode(await startMfaLogin(user), code)).status).toBe(200);
    expect((await submitMfaCode(await startMfaLogin(user), code)).status).toBe(401);
  });

  test('does not let a new setup replace the secret in use', async () => {
    const { user } = await createTotpUser();

    expect((await createApiClient(user).post('/api/core/users/mfa/totp-setup')).status).toBe(409);
  });

  test('is still required after a password reset', async () => {
    const { user } = await createTotpUser();

    await resetPassword(await requestResetToken(user.email));

    expect((await submitLogin(user.email, NEW_PASSWORD)).body.token).toBeNull();
  });
});

describe('recovery codes', () => {
  test('accepts a code once, in any letter case', async () => {
    const { user, recoveryCodes } = await createTotpUser();
    const code = recoveryCodes[0].toLowerCase();

    expect((await submitMfaCode(await startMfaLogin(user), code)).status).toBe(200);
    expect((await submitMfaCode(await startMfaLogin(user), code)).status).toBe(401);
  });

  test('refuses another user’s code', async () => {
    const { recoveryCodes } = await createTotpUser();
    const { user } = await createTotpUser();

    expect((await submitMfaCode(await startMfaLogin(user), recoveryCodes[0])).status).toBe(401);
  });

  test('replaces the previous codes with new ones', async () => {
    const { user, recoveryCodes } = await createTotpUser();
    const { body } = await postWithPassword(user, '/api/core/users/mfa/recovery-codes');
    const challenge = await startMfaLogin(user);

    expect((await submitMfaCode(challenge, recoveryCodes[0])).status).toBe(401);
    expect((await submitMfaCode(challenge, body.recovery_codes[0])).status).toBe(200);
  });
});
