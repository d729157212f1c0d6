import { startLinkedInFake } from '@/dev/fakes/linkedin';
import { createEmailAddress } from '@/tests/factories/users';
import { createApiClient } from './api-client';

export const VERIFIED_EMAIL = { is_email_shared: 'on', is_email_verified: 'on' };

/** Runs the fake identity provider for the tests of the calling file. */
export function setUpLinkedInFake() {
  let linkedInFake;

  beforeAll(async () => {
    linkedInFake = await startLinkedInFake(process.env.APP_URL);
    Object.assign(process.env, linkedInFake.variables);
  });

  afterAll(() => linkedInFake.stop());
}

/** The request headers that return the cookie that `response` set. */
export function getCookieHeaders(response) {
  return { cookie: response.headers.get('set-cookie').split(';')[0] };
}

/** Sends a GET with the cookie that `previousResponse` set. */
export function getWithCookie(previousResponse, path: string, query) {
  const client = createApiClient(undefined, getCookieHeaders(previousResponse));
  return client.get(`${path}?${new URLSearchParams(query)}`);
}

export function startAuthorization() {
  return createApiClient().post('/api/core/linkedin/authorization');
}

export async function grantConsent(
  authorization,
  email = createEmailAddress(),
  consent = VERIFIED_EMAIL
) {
  const { headers } = await fetch(authorization.body.authorization_url, {
    method: 'POST',
    body: new URLSearchParams({ decision: 'allow', given_name: 'Noor', email, ...consent }),
    redirect: 'manual'
  });
  const { searchParams } = new URL(headers.get('location'));
  return { linkedinCode: searchParams.get('code'), state: searchParams.get('state') };
}
