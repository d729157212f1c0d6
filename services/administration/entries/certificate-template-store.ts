import { ConflictError } from '@/lib/errors';
import type { DatabaseClient } from '@/lib/server/database';
import {
  certificateTemplateDocumentSchema,
  type CertificateTemplateDocument
} from '@/lib/validation/certificate-templates';
import { Prisma } from '@/prisma/generated/client';
import {
  createCertificateTemplateDocument,
  saveCertificateTemplate
} from '@/services/certificates/certificate-templates';
import { assertUsableTemplate } from '@/services/publishing/certificate-rules';
import { createNameFilter, type DeletableEntryStore } from './entry-store';

const TITLE_SELECT = { title: true } as const;

async function findDeletionRefusal(
  transaction: DatabaseClient,
  id: number,
  slug: string
): Promise<string | undefined> {
  if (slug === 'default') return 'New courses start with this template, so it can’t be deleted.';
  if (
    await transaction.certificate.findFirst({ where: { templateId: id }, select: { id: true } })
  ) {
    return 'Certificates have been issued from this template, so it can’t be deleted.';
  }

  const usesTemplate = { certificateTemplate: { slug } };
  const draftFilter = {
    publishedAt: null,
    document: { path: ['certificate_template'], equals: slug }
  };
  const course = await transaction.course.findFirst({
    where: { OR: [usesTemplate, { revisions: { some: draftFilter } }] },
    select: TITLE_SELECT
  });
  const path = await transaction.learningPath.findFirst({
    where: usesTemplate,
    select: TITLE_SELECT
  });
  const resource = course ?? path;
  return resource
    ? `“${resource.title}” uses this template. Give it another one first.`
    : undefined;
}

export const CERTIFICATE_TEMPLATE_STORE: DeletableEntryStore<CertificateTemplateDocument> = {
  type: 'certificate-templates',
  table: Prisma.sql`certificate_templates`,
  hasFixedSlug: true,
  documentSchema: certificateTemplateDocumentSchema,
  async findEntries(database, { where, ...range }) {
    const templates = await database.certificateTemplate.findMany({
      where: createNameFilter(where),
      include: { _count: { select: { courses: true, learningPaths: true } } },
      orderBy: { id: 'asc' },
      ...range
    });
    return templates.map((template) => ({
      id: template.id,
      document: createCertificateTemplateDocument(template),
      usage_count: template._count.courses + template._count.learningPaths
    }));
  },
  countEntries: (database, where) =>
    database.certificateTemplate.count({ where: createNameFilter(where) }),
  async saveDocument(transaction, document) {
    await assertUsableTemplate(transaction, document);
    return saveCertificateTemplate(transaction, document);
  },
  async deleteRows(transaction, { id, document }) {
    const refusal = await findDeletionRefusal(transaction, id, document.slug);
    if (refusal) throw new ConflictError('entry_in_use', refusal);
    await transaction.certificateTemplate.deleteMany({ where: { id } });
  }
};
