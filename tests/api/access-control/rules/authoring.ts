import { randomUUID } from 'node:crypto';
import { createCourse } from '@/tests/factories/courses';
import { createUnpublishedCourse, openDraft } from '@/tests/factories/drafts';
import { ADMINISTRATOR, createRules } from '../actors';

async function prepareDraft() {
  const course = await createCourse();
  const editor = await openDraft(course);
  await editor.saveFields({ title: 'Network Essentials' });
  return {
    id: course.id,
    revisionId: course.publishedRevisionId,
    step: 'exam',
    version: editor.version,
    changes: [{ path: ['title'], value: 'Network Foundations' }]
  };
}

export const rules = [
  createRules(ADMINISTRATOR, [
    'POST /api/admin/markdown-previews',
    'GET /api/admin/catalog-choices',
    'GET /api/admin/courses'
  ]),
  createRules(
    ADMINISTRATOR,
    ['POST /api/admin/courses', 'PATCH /api/admin/courses/[id]', 'DELETE /api/admin/courses/[id]'],
    async () => ({ ...(await createUnpublishedCourse()), slug: randomUUID() })
  ),
  createRules(
    ADMINISTRATOR,
    [
      'GET /api/admin/courses/[id]',
      'PUT /api/admin/courses/[id]/archival',
      'GET /api/admin/courses/[id]/draft',
      'PATCH /api/admin/courses/[id]/draft',
      'POST /api/admin/courses/[id]/draft/rebase',
      'GET /api/admin/courses/[id]/preview',
      'POST /api/admin/courses/[id]/preview/attempts',
      'POST /api/admin/courses/[id]/publish-previews',
      'POST /api/admin/courses/[id]/publish',
      'GET /api/admin/courses/[id]/revisions',
      'POST /api/admin/courses/[id]/revisions/[revisionId]/restore'
    ],
    prepareDraft
  )
];
