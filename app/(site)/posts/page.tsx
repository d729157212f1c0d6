import { Newspaper } from 'lucide-react';
import type { Metadata } from 'next';
import type { ReactNode } from 'react';
import { LinkCard } from '@/components/site-content/link-card';
import { PagedListPage, type PagedRouteProps } from '@/components/site-content/paged-list-page';
import { PostDetails } from '@/components/site-content/post-details';
import { CardGrid } from '@/components/ui/card-grid';
import { EmptyState } from '@/components/ui/empty-state';
import { createPageLoader } from '@/lib/http/page-loader';
import { listPosts } from '@/services/site-content/posts';

export const metadata = {
  title: 'Articles',
  description: 'Short, practical reads on defending systems and on learning to do it well.'
} satisfies Metadata;

const loadPosts = createPageLoader((page: number, pageSize: number) =>
  listPosts({ page, per_page: pageSize })
);

export default function PostsPage({ searchParams }: PagedRouteProps): ReactNode {
  return (
    <PagedListPage
      searchParams={searchParams}
      pathname="/posts"
      heading={metadata}
      pageSize={12}
      loadPage={loadPosts}
      emptyState={
        <EmptyState
          icon={Newspaper}
          title="No articles yet"
          description="New articles will appear here."
        />
      }
    >
      {(posts) => (
        <CardGrid>
          {posts.map((post) => (
            <LinkCard
              key={post.id}
              href={`/posts/${post.slug}`}
              excerpt={post.excerpt}
              actionLabel="Read the article"
            >
              <PostDetails post={post} />
              <h2 className="text-lg leading-snug font-semibold">{post.title}</h2>
            </LinkCard>
          ))}
        </CardGrid>
      )}
    </PagedListPage>
  );
}
