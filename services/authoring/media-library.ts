import { findMediaType, listMediaTypes } from '@/lib/domain/media-files';
import { mapPage, type Page } from '@/lib/domain/pagination';
import { ConflictError, NotFoundError } from '@/lib/errors';
import { getDatabase, runTransaction, type DatabaseClient } from '@/lib/server/database';
import { getFileStorage } from '@/lib/server/file-storage';
import { createTextFilter } from '@/lib/server/text-filter';
import type { MediaChanges, MediaListQuery } from '@/lib/validation/media';
import type { Media } from '@/prisma/generated/client';
import { recordAuditEvent } from '@/services/audit/audit-events';
import { findPage } from '@/services/pagination/find-page';
import type { MediaFile } from '@/types/media';
import { createSignedMediaUrl } from '@/services/media/media-access';
import { LIBRARY_FILTER, listTitlesUsingMedia } from '@/services/media/media-usage';

const MAX_NAMED_TITLES = 3;

export function serializeMedia(media: Media): MediaFile {
  return {
    id: media.id,
    name: media.name,
    url: createSignedMediaUrl(media.name),
    kind: findMediaType(media.name)?.kind ?? 'attachment',
    mime_type: media.mimeType,
    byte_count: media.byteCount,
    alt_text: media.altText,
    is_public: media.visibility === 'public',
    created_at: media.createdAt.toISOString()
  };
}

export async function listMedia(query: MediaListQuery): Promise<Page<MediaFile>> {
  const { name, kind, filter } = query;
  const where = {
    ...LIBRARY_FILTER,
    name,
    ...(kind && { mimeType: { in: listMediaTypes(kind).map((type) => type.mimeType) } }),
    ...(filter && {
      OR: [{ name: createTextFilter(filter) }, { altText: createTextFilter(filter) }]
    })
  };
  const rows = await findPage(getDatabase().media, query, { where, orderBy: { id: 'desc' } });
  return mapPage(rows, serializeMedia);
}

async function getLibraryMedia(transaction: DatabaseClient, id: number): Promise<Media> {
  const media = await transaction.media.findFirst({ where: { id, ...LIBRARY_FILTER } });
  if (!media) throw new NotFoundError('file');
  return media;
}

export function updateMedia(
  actorId: number,
  id: number,
  changes: MediaChanges
): Promise<MediaFile> {
  return runTransaction(async (transaction) => {
    const { name, visibility } = await getLibraryMedia(transaction, id);
    const isPublic = changes.is_public ?? visibility === 'public';
    const media = await transaction.media.update({
      where: { id },
      data: { altText: changes.alt_text, visibility: isPublic ? 'public' : 'private' }
    });
    await recordAuditEvent(transaction, {
      actorId,
      action: 'media.update',
      targetId: id,
      summary: `Edited the ${media.visibility} file “${name}”`
    });
    return serializeMedia(media);
  });
}

async function assertUnused(transaction: DatabaseClient, media: Media): Promise<void> {
  const titles = await listTitlesUsingMedia(transaction, media);
  if (titles.length === 0) return;

  const labels = titles.slice(0, MAX_NAMED_TITLES).map((title) => `“${title}”`);
  if (titles.length > labels.length) labels.push(`${titles.length - labels.length} more`);
  throw new ConflictError(
    'media_in_use',
    `This file is used in ${new Intl.ListFormat('en').format(labels)}. Remove it there first.`
  );
}

export async function deleteMedia(actorId: number, id: number): Promise<void> {
  const { storageKey } = await runTransaction(async (transaction) => {
    const media = await getLibraryMedia(transaction, id);
    await assertUnused(transaction, media);
    await recordAuditEvent(transaction, {
      actorId,
      action: 'media.delete',
      targetId: id,
      summary: `Deleted “${media.name}”`
    });
    return transaction.media.delete({ where: { id } });
  });
  await getFileStorage().deleteFile(storageKey);
}
