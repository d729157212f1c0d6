import { createCertificateTemplate, earnCertificate } from '@/tests/factories/certificates';
import { createLearningPath } from '@/tests/factories/courses';
import { ADMINISTRATOR, EVERYONE, MEMBER, USERS, createRules } from '../actors';

async function prepareCertificate({ member }) {
  return (await earnCertificate({ user: member })).certificate;
}

async function prepareCertificateQuery({ member }) {
  return (await earnCertificate({ user: member })).query;
}

async function prepareBadge({ member }) {
  const { course } = await earnCertificate({ user: member });
  return { type: 'course', id: course.id, course: course.id };
}

export const rules = [
  createRules(
    MEMBER,
    ['GET /api/lms/certificate', 'GET /api/lms/certificate/share'],
    prepareCertificateQuery
  ),
  createRules(
    MEMBER,
    ['GET /api/lms/certificates/[id]/pdf', 'GET /api/lms/certificates/[id]/renewal'],
    prepareCertificate
  ),
  createRules(
    USERS,
    'GET /api/lms/access-cert-by-cert-id/[id]/[resource]',
    prepareCertificateQuery
  ),
  createRules(USERS, ['GET /api/lms/certificate-name', 'PUT /api/lms/certificate-name']),
  createRules(
    EVERYONE,
    ['GET /api/lms/certificate-paths', 'GET /api/lms/certificate-details'],
    () => createCertificateTemplate()
  ),
  createRules(
    ADMINISTRATOR,
    ['POST /api/admin/certificates/[id]/revoke', 'POST /api/admin/certificates/[id]/reissue'],
    async (actors) => ({ ...(await prepareCertificate(actors)), recipient_name: 'Ana Rivera Soto' })
  ),
  createRules(
    USERS,
    [
      'GET /api/lms/certificates',
      'GET /api/lms/badges',
      'GET /api/lms/quiz/badge-get',
      'GET /api/lms/quiz/badge-update'
    ],
    prepareBadge
  ),
  createRules(USERS, 'GET /api/lms/quiz/badge-update-path', async () => ({
    path: (await createLearningPath()).id
  })),
  createRules(MEMBER, 'GET /api/lms/badges/[type]/[id]/credential', prepareBadge),
  createRules(EVERYONE, [
    'GET /api/lms/open-badges/issuer',
    'GET /api/lms/open-badges/keys',
    'GET /api/lms/open-badges/keys/[id]',
    'GET /api/lms/open-badges/status-lists/[id]'
  ]),
  createRules(
    EVERYONE,
    [
      'GET /api/lms/open-badges/achievements/[type]/[id]',
      'GET /api/lms/open-badges/achievements/[type]/[id]/image'
    ],
    prepareBadge
  )
];
