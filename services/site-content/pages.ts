import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import type { EntryListQuery } from '@/lib/validation/site-content';
import type { Page as PageRow } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { ContentPage } from '@/types/site-content';

function serializePage(page: PageRow): ContentPage {
  return {
    id: page.id,
    slug: page.slug,
    title: page.title,
    excerpt: page.excerpt,
    content_html: page.contentHtml,
    no_layout: page.noLayout
  };
}

export async function listPages(query: EntryListQuery): Promise<Page<ContentPage>> {
  const pages = await findPage(getDatabase().page, query, {
    where: { isPublished: true, slug: query.slug },
    orderBy: { slug: 'asc' }
  });
  return mapPage(pages, serializePage);
}

export async function getPage(key: { id: number } | { slug: string }): Promise<ContentPage> {
  const page = await getDatabase().page.findUnique({ where: { ...key, isPublished: true } });
  if (!page) throw new NotFoundError('page');
  return serializePage(page);
}
