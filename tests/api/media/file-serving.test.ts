import { jest } from '@jest/globals';
import { randomUUID } from 'node:crypto';
import { MILLISECONDS_PER_DAY } from '@/constants/durations';
import { getMediaUrl } from '@/lib/domain/media-urls';
import { getDatabase } from '@/lib/server/database';
import { getFileStorage } from '@/lib/server/file-storage';
import { createSignedMediaUrl } from '@/services/media/media-access';
import { createApiClient } from '@/tests/utils/api-client';
import { runWithUnreadableStorage } from '@/tests/utils/storage';

const visitor = createApiClient();

async function storeFile(visibility: string, mimeType = 'image/png') {
  const storedFile = await getFileStorage().writeFile(Buffer.from('0123456789'));
  const name = `${randomUUID()}.bin`;
  return getDatabase().media.create({ data: { ...storedFile, name, mimeType, visibility } });
}

afterEach(() => jest.restoreAllMocks());

test('serves a byte range of a video', async () => {
  const { name } = await storeFile('public', 'video/mp4');

  const { status, headers, body } = await createApiClient(undefined, { range: 'bytes=2-4' }).get(
    getMediaUrl(name)
  );

  expect([status, headers.get('content-range'), body]).toEqual([206, 'bytes 2-4/10', '234']);
});

test('serves a document as an attachment', async () => {
  const { name } = await storeFile('public', 'application/pdf');

  expect((await visitor.get(getMediaUrl(name))).headers.get('content-disposition')).toContain(
    `attachment; filename="${name}"`
  );
});

test('answers 503 while the storage is unreadable, and serves the file afterwards', async () => {
  const url = getMediaUrl((await storeFile('public')).name);

  const { status, body } = await runWithUnreadableStorage(() => visitor.get(url));

  expect([status, body.code]).toEqual([503, 'storage_unavailable']);
  expect((await visitor.get(url)).body).toBe('0123456789');
});

test('answers 404 for a file that is missing from the storage', async () => {
  const { name, storageKey } = await storeFile('public');
  await getFileStorage().deleteFile(storageKey);

  expect((await visitor.get(getMediaUrl(name))).body.code).toBe('rest_not_found');
});

describe('a private file', () => {
  test('is served through its signed URL', async () => {
    const { name } = await storeFile('private');

    expect((await visitor.get(createSignedMediaUrl(name))).body).toBe('0123456789');
  });

  test('is not found without a signature', async () => {
    const { name } = await storeFile('private');

    expect((await visitor.get(getMediaUrl(name))).status).toBe(404);
  });

  test('is not found with the signature of another file', async () => {
    const { name } = await storeFile('private');
    const url = createSignedMediaUrl('other.bin').replace('other.bin', name);

    expect((await visitor.get(url)).status).toBe(404);
  });

  test('is not found through a URL signed a day ago', async () => {
    const { name } = await storeFile('private');
    const yesterday = Date.now() - MILLISECONDS_PER_DAY;
    jest.spyOn(Date, 'now').mockReturnValueOnce(yesterday);

    expect((await visitor.get(createSignedMediaUrl(name))).status).toBe(404);
  });

  test('is not found by id', async () => {
    const { id } = await storeFile('private');

    expect((await visitor.get(`/api/core/media/${id}`)).status).toBe(404);
  });
});

test('describes a public image by id', async () => {
  const { id, name } = await storeFile('public');

  const { body } = await visitor.get(`/api/core/media/${id}`);

  expect(body).toEqual({ id, url: getMediaUrl(name), alt_text: '', mime_type: 'image/png' });
});

test('lists only the public images among several ids', async () => {
  const files = [
    await storeFile('public'),
    await storeFile('private'),
    await storeFile('unlisted')
  ];

  const { body } = await visitor.get(
    `/api/core/get-multiple-media?ids=${files.map(({ id }) => id)}`
  );

  expect(body.map(({ id }) => id)).toEqual([files[0].id]);
});
