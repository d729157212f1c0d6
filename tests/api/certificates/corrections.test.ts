import { getDatabase } from '@/lib/server/database';
import { verifyCertificate } from '@/services/certificates/verification';
import { earnCertificate } from '@/tests/factories/certificates';
import { createAdministrator } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { receiveMail } from '@/tests/utils/jobs';

let administrator;

beforeEach(async () => {
  administrator = await createAdministrator();
});

function postCorrection(certificate, action: 'revoke' | 'reissue', body = {}) {
  return createApiClient(administrator).post(
    `/api/admin/certificates/${certificate.id}/${action}`,
    body
  );
}

function listAuditEvents() {
  return getDatabase().auditEvent.findMany({ where: { actorId: administrator.id } });
}

test('shows a revoked certificate as revoked to a verifier', async () => {
  const { certificate } = await earnCertificate();

  await postCorrection(certificate, 'revoke');

  expect(await verifyCertificate(certificate.verificationToken)).toMatchObject({
    status: 'revoked',
    has_pdf: false
  });
});

test('refuses the PDF of a revoked certificate', async () => {
  const { user, certificate } = await earnCertificate();
  const { body: revoked } = await postCorrection(certificate, 'revoke');

  expect((await createApiClient(user).get(revoked.pdf_url)).body.code).toBe('certificate_revoked');
});

test('reports no access to a revoked certificate', async () => {
  const { user, certificate, query } = await earnCertificate();
  await postCorrection(certificate, 'revoke');

  const { body } = await createApiClient(user).get(
    `/api/lms/access-cert-by-cert-id/${query.id}/${query.resource}`
  );

  expect(body).toEqual({ has_access: false });
});

test('audits concurrent revocations once', async () => {
  const { user, certificate } = await earnCertificate();

  await Promise.all(Array.from({ length: 5 }, () => postCorrection(certificate, 'revoke')));

  expect(await listAuditEvents()).toMatchObject([
    { action: 'user.revoke_certificate', targetId: user.id }
  ]);
});

test('reissues under the renamed profile, with the same date and link', async () => {
  const { user, certificate } = await earnCertificate();
  await getDatabase().user.update({ where: { id: user.id }, data: { lastName: 'Moreno' } });

  await postCorrection(certificate, 'reissue');

  expect(await verifyCertificate(certificate.verificationToken)).toMatchObject({
    recipient_name: 'Ana Moreno',
    issued_at: certificate.issuedAt.toISOString()
  });
});

test('audits a reissue', async () => {
  const { user, certificate } = await earnCertificate();

  await postCorrection(certificate, 'reissue');

  expect(await listAuditEvents()).toMatchObject([
    { action: 'user.reissue_certificate', targetId: user.id }
  ]);
});

test('mails the reissued certificate', async () => {
  const { user, certificate } = await earnCertificate();
  await receiveMail(user.email);

  await postCorrection(certificate, 'reissue');

  expect((await receiveMail(user.email)).map(({ subject }) => subject)).toEqual([
    'Your certificate: Network Basics',
    'Your reissued certificate: Network Basics'
  ]);
});

test('lifts a revocation at a reissue', async () => {
  const { certificate } = await earnCertificate();
  await postCorrection(certificate, 'revoke');

  expect((await postCorrection(certificate, 'reissue')).body.status).toBe('valid');
});

test('refuses to reissue under a name that cannot be printed', async () => {
  const { certificate } = await earnCertificate();

  const { body } = await postCorrection(certificate, 'reissue', { recipient_name: 'கவிதா' });

  expect(body.data.params).toHaveProperty('recipient_name');
});
