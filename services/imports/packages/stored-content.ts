import type { Readable } from 'node:stream';
import { ConflictError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import { getFileStorage } from '@/lib/server/file-storage';
import type { CourseDocument } from '@/lib/validation/course-document';
import type { Media } from '@/prisma/generated/client';
import { createCertificateTemplateDocument } from '@/services/certificates/certificate-templates';
import { LIBRARY_FILTER } from '@/services/media/media-usage';
import {
  PATH_DOCUMENT_INCLUDE,
  createLearningPathDocument
} from '@/services/publishing/learning-path-documents';
import { getMenusDocument, getOptionsDocument } from '@/services/site-content/settings-documents';
import {
  listChampionDocuments,
  listPageDocuments,
  listPostDocuments,
  listTestimonialDocuments
} from '@/services/site-content/stored-documents';
import type { ContentPackage, PackageMedia } from './content-package';

const CREATION_ORDER = { orderBy: { id: 'asc' } } as const;

interface ArchivableRow {
  slug: string;
  archivedAt: Date | null;
}

function listArchivedSlugs(rows: ArchivableRow[]): string[] {
  return rows.flatMap((row) => (row.archivedAt ? row.slug : [])).sort();
}

function listPublishedCourses(
  slugs: string[] | null
): Promise<(ArchivableRow & { document: CourseDocument })[]> {
  return getDatabase().$queryRaw`
    WITH RECURSIVE selected AS (
      SELECT id FROM courses WHERE ${slugs}::text[] IS NULL OR slug = ANY(${slugs}::text[])
      UNION
      SELECT prerequisite_id FROM course_prerequisites JOIN selected ON selected.id = course_id
    )
    SELECT slug, archived_at AS "archivedAt", document
    FROM courses JOIN course_revisions ON course_revisions.id = published_revision_id
    WHERE courses.id IN (SELECT id FROM selected)
    ORDER BY slug`;
}

async function openStoredFile({ name, storageKey }: Media): Promise<Readable> {
  const stream = await getFileStorage().openFile(storageKey);
  if (stream) return stream;
  throw new ConflictError(
    'media_file_missing',
    `The media file “${name}” is missing from storage.`
  );
}

async function listStoredMedia(): Promise<PackageMedia[]> {
  const rows = await getDatabase().media.findMany({ where: LIBRARY_FILTER, ...CREATION_ORDER });
  return rows.map((media) => ({
    name: media.name,
    alt_text: media.altText,
    is_public: media.visibility === 'public',
    checksums: media.checksums,
    byteCount: media.byteCount,
    openStream: () => openStoredFile(media)
  }));
}

/**
 * Returns the academy's content as a package. Course drafts are not part of it. `courseSlugs` limits
 * its courses to those and their prerequisites.
 */
export async function readStoredContent(
  courseSlugs: string[] | null = null
): Promise<ContentPackage> {
  const database = getDatabase();
  const courses = await listPublishedCourses(courseSlugs);
  const paths = await database.learningPath.findMany({
    include: PATH_DOCUMENT_INCLUDE,
    orderBy: { slug: 'asc' }
  });
  const templates = await database.certificateTemplate.findMany(CREATION_ORDER);
  const options = await getOptionsDocument(database);
  return {
    manifest: {
      format_version: 1,
      name: options.site_name,
      archived_courses: listArchivedSlugs(courses),
      archived_learning_paths: listArchivedSlugs(paths)
    },
    categories: await database.category.findMany({ omit: { id: true }, ...CREATION_ORDER }),
    certificateTemplates: templates.map(createCertificateTemplateDocument),
    courses: courses.map((course) => course.document),
    learningPaths: paths.map(createLearningPathDocument),
    pages: await listPageDocuments(database),
    posts: await listPostDocuments(database),
    champions: await listChampionDocuments(database),
    testimonials: await listTestimonialDocuments(database),
    menus: await getMenusDocument(database),
    options,
    media: await listStoredMedia()
  };
}
