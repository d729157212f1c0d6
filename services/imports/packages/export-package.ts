import { buffer } from 'node:stream/consumers';
import AdmZip from 'adm-zip';
import { findMediaReferences } from '@/lib/domain/media-files';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import { recordAuditEvent } from '@/services/audit/audit-events';
import type { FileDownload } from '@/types/requests';
import { selectWithPrerequisites, type ContentPackage } from './content-package';
import { serializePackage } from './serialize-package';
import { readStoredContent } from './stored-content';
import { assertEntryCount, assertUnpackedSize, assertZippedSize } from './zip-limits';

/** Reads one course and everything that it needs in an empty academy. */
async function readCourseContent(slug: string): Promise<ContentPackage> {
  const content = await readStoredContent([slug]);
  const courses = selectWithPrerequisites(content.courses, [slug]);
  const course = courses.at(-1);
  if (!course) throw new NotFoundError('published course');

  const categorySlugs = courses.flatMap((entry) => entry.categories);
  const templateSlugs = courses.map((entry) => entry.certificate_template);
  const mediaNames = [
    ...findMediaReferences(courses),
    ...courses.map((entry) => entry.cover_image)
  ];
  return {
    manifest: {
      format_version: 1,
      name: course.title,
      archived_courses: content.manifest.archived_courses.filter((archivedSlug) =>
        courses.some((entry) => entry.slug === archivedSlug)
      ),
      archived_learning_paths: []
    },
    courses,
    categories: content.categories.filter((category) => categorySlugs.includes(category.slug)),
    certificateTemplates: content.certificateTemplates.filter((template) =>
      templateSlugs.includes(template.slug)
    ),
    media: content.media.filter((media) => mediaNames.includes(media.name)),
    learningPaths: [],
    pages: [],
    posts: [],
    champions: [],
    testimonials: []
  };
}

/** Applies the limits of an import, so that every exported zip can be imported. */
async function createZip(content: ContentPackage): Promise<Buffer> {
  const textByPath = serializePackage(content);
  const fileSizes = [
    ...[...textByPath.values()].map((text) => Buffer.byteLength(text)),
    ...content.media.map((media) => media.byteCount)
  ];
  assertEntryCount(fileSizes.length);
  assertUnpackedSize(fileSizes.reduce((sum, size) => sum + size, 0));

  const zip = new AdmZip();
  for (const [filePath, text] of textByPath) zip.addFile(filePath, Buffer.from(text));
  for (const { name, openStream } of content.media) {
    zip.addFile(`media/${name}`, await buffer(await openStream()));
  }
  const zipBytes = await zip.toBufferPromise();
  assertZippedSize(zipBytes.length);
  return zipBytes;
}

/** Without `courseSlug`, exports all content. */
export async function exportZipPackage(
  actorId: number,
  courseSlug?: string
): Promise<FileDownload> {
  const content = courseSlug ? await readCourseContent(courseSlug) : await readStoredContent();
  const zipBytes = await createZip(content);
  await recordAuditEvent(getDatabase(), {
    actorId,
    action: 'content.export',
    summary: `Exported the package “${content.manifest.name}”`
  });
  return {
    fileName: `${courseSlug ?? 'academy-content'}.zip`,
    contentType: 'application/zip',
    content: zipBytes
  };
}
