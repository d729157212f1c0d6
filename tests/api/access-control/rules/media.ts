import { createImageBytes, createMediaFileName } from '@/tests/factories/media';
import { createApiClient } from '@/tests/utils/api-client';
import { ADMINISTRATOR, EVERYONE, createRules } from '../actors';

export async function prepareImageUpload() {
  return { file: new File([await createImageBytes()], createMediaFileName()) };
}

async function preparePublicImage({ administrator }) {
  const client = createApiClient(administrator);
  const name = createMediaFileName();
  const { id } = (await client.upload('/api/admin/media', name, await createImageBytes())).body;
  await client.patch(`/api/admin/media/${id}`, { is_public: true });
  return { id, ids: id, name, alt_text: 'A green rectangle' };
}

export const rules = [
  createRules(ADMINISTRATOR, 'POST /api/admin/media', prepareImageUpload),
  createRules(
    ADMINISTRATOR,
    ['GET /api/admin/media', 'PATCH /api/admin/media/[id]', 'DELETE /api/admin/media/[id]'],
    preparePublicImage
  ),
  createRules(
    EVERYONE,
    ['GET /api/core/files/[name]', 'GET /api/core/media/[id]', 'GET /api/core/get-multiple-media'],
    preparePublicImage
  )
];
