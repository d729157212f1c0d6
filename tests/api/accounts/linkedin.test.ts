import { getLockedUser } from '@/services/accounts/users';
import { recoverAccount } from '@/services/registration/account-recovery';
import { createEmailAddress, createUser } from '@/tests/factories/users';
import {
  getProfile,
  receiveSubjects,
  registerUser,
  requestResetToken,
  resetPassword,
  submitLogin,
  validateToken
} from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import {
  VERIFIED_EMAIL,
  getWithCookie,
  grantConsent,
  setUpLinkedInFake,
  startAuthorization
} from '@/tests/utils/linkedin';
import { runDuringTransaction } from '@/tests/utils/transactions';

const UNVERIFIED_EMAIL = { is_email_shared: 'on' };
const MISSING_EMAIL = {};

setUpLinkedInFake();

function submitCallback(authorization, callback) {
  return getWithCookie(authorization, '/api/core/linkedin/sso', callback);
}

async function logInWithLinkedIn(email: string, consent = VERIFIED_EMAIL) {
  const authorization = await startAuthorization();
  return submitCallback(authorization, await grantConsent(authorization, email, consent));
}

function submitRegistration(previousResponse, email: string, overrides = {}) {
  const details = { email, first_name: 'Noor', last_name: 'Haddad', country: 'JO', ...overrides };
  return getWithCookie(previousResponse, '/api/core/linkedin/sso/register', details);
}

async function registerWithLinkedIn(consent = VERIFIED_EMAIL) {
  const email = createEmailAddress();
  return (await submitRegistration(await logInWithLinkedIn(email, consent), email)).body;
}

describe('the authorization flow', () => {
  test('keeps its state in a host-only cookie that scripts cannot read', async () => {
    const { headers } = await startAuthorization();

    expect(headers.get('set-cookie')).toMatch(
      /^__Host-.*Path=\/;.*Secure; HttpOnly; SameSite=strict/
    );
  });

  test('refuses a callback that began in another browser', async () => {
    const callback = await grantConsent(await startAuthorization());

    const { body } = await submitCallback(await startAuthorization(), callback);

    expect(body.code).toBe('provider_flow_invalid');
  });

  test('accepts the academy’s own client_id and redirect_uri', async () => {
    const user = await createUser();
    const authorization = await startAuthorization();

    const { body: auth } = await submitCallback(authorization, {
      ...(await grantConsent(authorization, user.email)),
      client_id: process.env.LINKEDIN_CLIENT_ID,
      redirect_uri: 'https://academy.example/login/linkedin'
    });

    expect((await getProfile(auth)).id).toBe(user.id);
  });

  test.each(['linkedinCode', 'client_id', 'redirect_uri'])('refuses a wrong %s', async (name) => {
    const authorization = await startAuthorization();
    const callback = { ...(await grantConsent(authorization)), [name]: 'wrong' };

    expect((await submitCallback(authorization, callback)).body.code).toBe('provider_flow_invalid');
  });

  test('names the cause when LinkedIn shares no address', async () => {
    const { body } = await logInWithLinkedIn(createEmailAddress(), MISSING_EMAIL);

    expect(body.code).toBe('provider_email_missing');
  });
});

describe('registration', () => {
  test('offers the profile of a person who has no account', async () => {
    const { body } = await logInWithLinkedIn('Noor@Example.com');

    expect(body).toEqual({
      is_registered: false,
      email: 'noor@example.com',
      first_name: 'Noor',
      last_name: ''
    });
  });

  test('takes the verified address and the picture from the provider', async () => {
    expect(await getProfile(await registerWithLinkedIn())).toMatchObject({
      is_email_confirmed: true,
      details: { profile_image: { url: expect.stringMatching(/^\/api\/core\/files\//) } }
    });
  });

  test('stores the submitted details, and ignores profileImage', async () => {
    const email = createEmailAddress();

    const { body: auth } = await submitRegistration(await logInWithLinkedIn(email), email, {
      state: 'Irbid',
      profileImage: 'other.png'
    });

    expect(await getProfile(auth)).toMatchObject({
      email,
      first_name: 'Noor',
      last_name: 'Haddad',
      country: 'JO',
      state: 'Irbid',
      details: { profile_image: { url: expect.stringMatching(/^\/api\/core\/files\//) } }
    });
  });

  test('lists LinkedIn and no password in the sign-in settings', async () => {
    const client = createApiClient(await registerWithLinkedIn());

    const { body } = await client.get('/api/core/users/sign-in-settings');

    expect(body).toMatchObject({ has_password: false, is_linkedin_connected: true });
  });

  test('asks for confirmation of an unverified address', async () => {
    const auth = await registerWithLinkedIn(UNVERIFIED_EMAIL);

    expect((await getProfile(auth)).is_email_confirmed).toBe(false);
    expect(await receiveSubjects(auth.user_email)).toEqual(['Confirm your email address']);
  });

  test('refuses an address other than the provider’s', async () => {
    const login = await logInWithLinkedIn(createEmailAddress());

    const { body } = await submitRegistration(login, createEmailAddress());

    expect(body.data.params).toHaveProperty('email');
  });

  test('refuses a browser that has not returned from the provider', async () => {
    const { body } = await submitRegistration(await startAuthorization(), createEmailAddress());

    expect(body.code).toBe('provider_flow_invalid');
  });
});

describe('an existing account', () => {
  test('is found by its identity when LinkedIn no longer shares the address', async () => {
    const auth = await registerWithLinkedIn();

    expect((await logInWithLinkedIn(auth.user_email, MISSING_EMAIL)).body.id).toBe(auth.id);
  });

  test('is joined by a verified address, and keeps its password', async () => {
    const user = await createUser();

    expect((await logInWithLinkedIn(user.email)).body.id).toBe(user.id);
    expect((await submitLogin(user.email)).status).toBe(200);
  });

  test('is not joined by an unverified address', async () => {
    const { body } = await logInWithLinkedIn((await createUser()).email, UNVERIFIED_EMAIL);

    expect(body.code).toBe('provider_email_unverified');
  });

  test('still needs its second factor', async () => {
    const user = await createUser({ mfaMethod: 'email' });

    expect((await logInWithLinkedIn(user.email)).body).toMatchObject({
      token: null,
      mfa_method: 'email'
    });
  });

  test('is refused while it is disabled', async () => {
    const user = await createUser({ disabledAt: new Date() });

    expect((await logInWithLinkedIn(user.email)).status).toBe(401);
  });

  test('ends the password and token of someone who registered the owner’s address', async () => {
    const { body: firstAuth } = await registerUser();

    const { body: ownerAuth } = await logInWithLinkedIn(firstAuth.user_email);

    expect(await validateToken(ownerAuth)).toBe('jwt_auth_valid_token');
    expect(await validateToken(firstAuth)).toBe('jwt_auth_invalid_token');
    expect((await submitLogin(firstAuth.user_email)).body.code).toBe('jwt_auth_failed');
  });

  test.each([
    ['keeps a verified', VERIFIED_EMAIL, 200],
    ['loses an unverified', UNVERIFIED_EMAIL, 409]
  ])('%s identity at a password reset', async (_outcome, consent, expectedStatus) => {
    const { user_email: email } = await registerWithLinkedIn(consent);

    await resetPassword(await requestResetToken(email));

    expect((await logInWithLinkedIn(email, UNVERIFIED_EMAIL)).status).toBe(expectedStatus);
  });

  test('does not restore an unverified identity that a concurrent reset unlinks', async () => {
    const { id, user_email: email } = await registerWithLinkedIn(UNVERIFIED_EMAIL);

    const { body } = await runDuringTransaction(
      async (transaction) =>
        recoverAccount(transaction, await getLockedUser(transaction, id), null),
      () => logInWithLinkedIn(email, UNVERIFIED_EMAIL)
    );

    expect(body.code).toBe('provider_email_unverified');
  });
});
