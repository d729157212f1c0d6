import { mapPage, type Page } from '@/lib/domain/pagination';
import { NotFoundError } from '@/lib/errors';
import { getDatabase } from '@/lib/server/database';
import type { EntryListQuery } from '@/lib/validation/site-content';
import type { Post as PostRow, Prisma } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { Post } from '@/types/site-content';

function createPublishedPostFilter(): Prisma.PostWhereInput {
  return { isPublished: true, publishedAt: { lte: new Date() } };
}

function serializePost(post: PostRow): Post {
  return {
    id: post.id,
    slug: post.slug,
    title: post.title,
    excerpt: post.excerpt,
    content_html: post.contentHtml,
    published_at: post.publishedAt.toISOString()
  };
}

export async function listPosts(query: EntryListQuery): Promise<Page<Post>> {
  const posts = await findPage(getDatabase().post, query, {
    where: { ...createPublishedPostFilter(), slug: query.slug },
    orderBy: [{ publishedAt: 'desc' }, { id: 'desc' }]
  });
  return mapPage(posts, serializePost);
}

export async function getPost(key: { id: number } | { slug: string }): Promise<Post> {
  const post = await getDatabase().post.findFirst({
    where: { ...createPublishedPostFilter(), ...key }
  });
  if (!post) throw new NotFoundError('article');
  return serializePost(post);
}
