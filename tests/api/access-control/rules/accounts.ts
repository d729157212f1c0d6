import { getDatabase } from '@/lib/server/database';
import { createTokenLink } from '@/services/accounts/account-tokens';
import { USER_PASSWORD, createEmailAddress } from '@/tests/factories/users';
import { NEW_PASSWORD, enableTotp, startMfaLogin } from '@/tests/utils/accounts';
import {
  getCookieHeaders,
  getWithCookie,
  grantConsent,
  startAuthorization
} from '@/tests/utils/linkedin';
import { EVERYONE, MEMBER, SELF, USERS, createRules } from '../actors';
import { prepareImageUpload } from './media';

async function prepareLinkToken(purpose, { id, email }) {
  const link = await createTokenLink(purpose, { userId: id, email });
  return { token: link.split('#token=')[1], password: NEW_PASSWORD };
}

export const rules = [
  createRules(EVERYONE, 'POST /api/auth/token', ({ member }) => ({
    username: member.email,
    password: USER_PASSWORD
  })),
  createRules(EVERYONE, 'POST /api/core/validate-mfa', async ({ member }) => {
    const { recoveryCodes } = await enableTotp(member);
    return { mfa_challenge: await startMfaLogin(member), code: recoveryCodes[0] };
  }),
  createRules(
    EVERYONE,
    ['POST /api/core/users/register', 'POST /api/core/users/forgot-password-request'],
    () => ({ email: createEmailAddress(), password: USER_PASSWORD, country: 'US' })
  ),
  createRules(EVERYONE, 'POST /api/core/users/confirm-email', ({ member }) =>
    prepareLinkToken('email_confirmation', member)
  ),
  createRules(EVERYONE, 'POST /api/core/users/reset-password', ({ member }) =>
    prepareLinkToken('password_reset', member)
  ),
  createRules(EVERYONE, 'POST /api/core/linkedin/authorization'),
  createRules(EVERYONE, 'GET /api/core/linkedin/sso', async () => {
    const authorization = await startAuthorization();
    return { ...(await grantConsent(authorization)), headers: getCookieHeaders(authorization) };
  }),
  createRules(EVERYONE, 'GET /api/core/linkedin/sso/register', async () => {
    const authorization = await startAuthorization();
    const callback = await grantConsent(authorization);
    const login = await getWithCookie(authorization, '/api/core/linkedin/sso', callback);
    return { email: login.body.email, country: 'US', headers: getCookieHeaders(login) };
  }),
  createRules(USERS, [
    'POST /api/auth/token/validate',
    'POST /api/auth/token/revoke',
    'GET /api/core/users/me',
    'GET /api/core/users/data-export',
    'POST /api/core/users/remove-profile-image',
    'GET /api/core/users/sign-in-settings',
    'DELETE /api/core/users/change-email',
    'GET /api/core/user/mfa_options',
    'POST /api/core/users/mfa/totp-setup',
    'GET /api/core/users/login-sessions'
  ]),
  createRules(
    USERS,
    [
      'POST /api/core/users/delete-account',
      'POST /api/core/users/change-email',
      'POST /api/core/users/change-password',
      'POST /api/core/users/mfa',
      'POST /api/core/users/login-sessions/revoke'
    ],
    () => ({ current_password: USER_PASSWORD, method: 'email' })
  ),
  createRules(USERS, 'POST /api/core/users/mfa/recovery-codes', async ({ member }) => {
    await enableTotp(member);
    return { current_password: USER_PASSWORD };
  }),
  createRules(USERS, 'POST /api/core/users/resend-confirmation', ({ member }) =>
    getDatabase().user.update({ where: { id: member.id }, data: { emailConfirmedAt: null } })
  ),
  createRules(USERS, 'POST /api/core/users/profile-image', prepareImageUpload),
  createRules(SELF, 'GET /api/core/users/[id]', ({ member }) => member),
  createRules(MEMBER, 'POST /api/core/users/[id]', ({ member }) => ({
    id: member.id,
    first_name: 'Eva'
  }))
];
