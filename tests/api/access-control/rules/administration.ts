import { randomUUID } from 'node:crypto';
import { createContactMessage } from '@/tests/factories/administration';
import { createCertificateTemplate } from '@/tests/factories/certificates';
import { createCategory, createCourse, createLearningPath } from '@/tests/factories/courses';
import {
  createChampion,
  createPage,
  createPost,
  createTestimonial
} from '@/tests/factories/site-content';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { ADMINISTRATOR, createRules } from '../actors';

/** Returns the document at `path` with its version, renamed: an unchanged one is not saved. */
async function prepareEdit({ administrator }, path: string) {
  const { document, version } = (await createApiClient(administrator).get(path)).body;
  const name = randomUUID();
  return { ...document, version, name, title: name, site_name: name };
}

function createEntryRules(type: string, createEntry, methods = ['GET', 'PUT', 'DELETE']) {
  const path = `/api/admin/${type}`;
  async function prepareEntry(actors) {
    const { id } = await createEntry();
    return { id, ...(await prepareEdit(actors, `${path}/${id}`)) };
  }
  const entryRoutes = methods.map((method) => `${method} ${path}/[id]`);
  return [
    ...createRules(ADMINISTRATOR, [`GET ${path}`, ...entryRoutes], prepareEntry),
    ...createRules(ADMINISTRATOR, `POST ${path}`, async (actors) => ({
      ...(await prepareEntry(actors)),
      slug: randomUUID()
    }))
  ];
}

export const rules = [
  createEntryRules('learning-paths', createLearningPath, ['GET', 'PUT']),
  createEntryRules('categories', createCategory),
  createEntryRules('certificate-templates', createCertificateTemplate),
  createEntryRules('pages', createPage),
  createEntryRules('posts', createPost),
  createEntryRules('champions', createChampion),
  createEntryRules('testimonials', createTestimonial),
  createRules(ADMINISTRATOR, [
    'GET /api/admin/menus',
    'GET /api/admin/options',
    'GET /api/admin/sample-certificate',
    'GET /api/admin/users',
    'GET /api/admin/messages',
    'GET /api/admin/overview',
    'GET /api/admin/audit-events',
    'GET /api/admin/health',
    'GET /api/admin/unsent-mail',
    'POST /api/admin/unsent-mail/retry'
  ]),
  createRules(ADMINISTRATOR, 'PUT /api/admin/options', (actors) =>
    prepareEdit(actors, '/api/admin/options')
  ),
  createRules(ADMINISTRATOR, 'PUT /api/admin/menus', async (actors) => ({
    ...(await prepareEdit(actors, '/api/admin/menus')),
    footer: [{ title: randomUUID(), slug: '/courses' }]
  })),
  createRules(ADMINISTRATOR, 'POST /api/admin/learning-paths/[id]/archive', () =>
    createLearningPath()
  ),
  createRules(ADMINISTRATOR, 'POST /api/admin/learning-paths/[id]/restore', async (actors) => {
    const { id } = await createLearningPath();
    await createApiClient(actors.administrator).post(`/api/admin/learning-paths/${id}/archive`);
    return { id };
  }),
  createRules(
    ADMINISTRATOR,
    [
      'GET /api/admin/users/[id]',
      'PATCH /api/admin/users/[id]',
      'DELETE /api/admin/users/[id]/login-sessions',
      'DELETE /api/admin/users/[id]/mfa'
    ],
    async () => ({ ...(await createUser({ mfaMethod: 'email' })), is_disabled: true })
  ),
  createRules(
    ADMINISTRATOR,
    ['PATCH /api/admin/messages/[id]', 'DELETE /api/admin/messages/[id]'],
    () => createContactMessage()
  ),
  createRules(ADMINISTRATOR, 'GET /api/admin/overview/courses/[id]', () => createCourse())
];
