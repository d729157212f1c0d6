import { getDatabase } from '@/lib/server/database';
import {
  createCertificate,
  createCertificateTemplate,
  earnCertificate,
  setDaysUntilExpiry
} from '@/tests/factories/certificates';
import { completeSteps, createCourse, republishCourse } from '@/tests/factories/courses';
import { createGroup } from '@/tests/factories/groups';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { listOwnGroupIds } from '@/tests/utils/groups';

function requestCertificate(user, query) {
  return createApiClient(user).get(`/api/lms/certificate?${new URLSearchParams(query)}`);
}

test('lists the certificate of a finished course', async () => {
  const { user, course } = await earnCertificate();

  const { body } = await createApiClient(user).get('/api/lms/certificates');

  expect(body).toMatchObject([
    {
      cert_id: course.certificateTemplateId,
      resource_id: course.id,
      type: 'course',
      title: 'Network Basics',
      recipient_name: 'Ana Rivera',
      expires_at: null,
      status: 'valid'
    }
  ]);
});

test('gives its owner the certificate of the requested course', async () => {
  const first = await earnCertificate();
  const second = await earnCertificate({ user: first.user });

  for (const { user, query, certificate } of [first, second]) {
    expect((await requestCertificate(user, query)).body.id).toBe(certificate.id);
  }
});

test.each([{ id: 999_999 }, { type: 'learning_path' }])(
  'finds no course certificate under %j',
  async (overrides) => {
    const { user, query } = await earnCertificate();

    expect((await requestCertificate(user, { ...query, ...overrides })).status).toBe(404);
  }
);

test('gives the latest renewal of a certificate', async () => {
  const { user, course, query } = await earnCertificate();
  const renewal = await createCertificate({ user, course, renewalCycle: 1 });

  expect((await requestCertificate(user, query)).body.id).toBe(renewal.id);
});

test('issues nothing when a certificate is requested before the quiz is passed', async () => {
  const [user, course] = [await createUser(), await createCourse()];
  await completeSteps(user, course, ['intro']);

  const { status } = await requestCertificate(user, { resource: course.id, type: 'course' });

  expect(status).toBe(404);
  expect(await getDatabase().certificate.count({ where: { userId: user.id } })).toBe(0);
});

test('shows the certificate, without an email address, to a visitor with the shared token', async () => {
  const { user, query } = await earnCertificate();
  const share = await createApiClient(user).get(
    `/api/lms/certificate/share?${new URLSearchParams(query)}`
  );

  const { body, bytes } = await requestCertificate(undefined, {
    ...query,
    token: share.body.token
  });

  expect(share.body.url).toMatch(/^https:\/\/academy\.example\/verify\/[0-9a-f]{32}$/);
  expect(body.recipient_name).toBe('Ana Rivera');
  expect(bytes.toString()).not.toContain(user.email);
});

test('answers 404 to a wrong verification token', async () => {
  const { query } = await earnCertificate();

  const { status } = await requestCertificate(undefined, { ...query, token: '0'.repeat(32) });

  expect(status).toBe(404);
});

test('does not accept the owner’s JWT as a verification token', async () => {
  const { user, query } = await earnCertificate();

  const { status } = await requestCertificate(undefined, { ...query, token: user.token });

  expect(status).toBe(404);
});

test('refuses a request that names neither a resource nor a token', async () => {
  const { user } = await earnCertificate();

  expect((await requestCertificate(user, {})).status).toBe(400);
});

test('keeps the name and title when the profile and the course are renamed', async () => {
  const { user, course, query } = await earnCertificate();
  const profile = await createApiClient(user).post(`/api/core/users/${user.id}`, {
    last_name: 'Moreno'
  });
  await republishCourse(course, { title: 'Networking 101' });

  const { body } = await requestCertificate(user, query);

  expect(profile.body.display_name).toBe('Ana Moreno');
  expect(body).toMatchObject({ recipient_name: 'Ana Rivera', title: 'Network Basics' });
});

test('still verifies a certificate after its holder leaves their group', async () => {
  const user = await createUser();
  const group = await createGroup({ members: [user] });
  const { certificate } = await earnCertificate({ user });
  await createApiClient(user).delete(`/api/core/users/groups/${group.id}`);

  const { body } = await requestCertificate(undefined, { token: certificate.verificationToken });

  expect(await listOwnGroupIds(user)).toEqual([]);
  expect(body.status).toBe('valid');
});

test.each([
  [61, { status: 'valid', is_renewal_open: false }],
  [59, { status: 'valid', is_renewal_open: true }],
  [-1, { status: 'expired', is_renewal_open: true }]
])('lists a certificate with %i days left as %j', async (dayCount, expected) => {
  const { user } = await earnCertificate();
  await setDaysUntilExpiry(user, dayCount);

  const { body } = await createApiClient(user).get('/api/lms/certificates');

  expect(body).toMatchObject([expected]);
});

test('reports access to a certificate for its holder only', async () => {
  const { user, query } = await earnCertificate();
  const path = `/api/lms/access-cert-by-cert-id/${query.id}/${query.resource}`;

  expect((await createApiClient(user).get(path)).body).toEqual({ has_access: true });
  expect((await createApiClient(await createUser()).get(path)).body).toEqual({ has_access: false });
});

test('serves a template under the slug that the list gives', async () => {
  const template = await createCertificateTemplate({ validity_months: 24 });
  const { body: paths } = await createApiClient().get('/api/lms/certificate-paths');

  const { body } = await createApiClient().get(
    `/api/lms/certificate-details?slug=${paths.at(-1).slug}`
  );

  expect(body).toMatchObject({ id: template.id, heading: template.heading, validity_months: 24 });
});
