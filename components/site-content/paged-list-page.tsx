import { notFound } from 'next/navigation';
import type { ReactNode } from 'react';
import { PageError } from '@/components/layout/page-error';
import { PageLinks } from '@/components/site-content/page-links';
import { PageContainer } from '@/components/ui/page-container';
import { PageHeading } from '@/components/ui/page-heading';
import type { Page } from '@/lib/domain/pagination';
import { pageNumberSchema } from '@/lib/validation/site-content';

export interface PagedRouteProps {
  searchParams: Promise<{ page?: string }>;
}

interface PagedListPageProps<Item> extends PagedRouteProps {
  pathname: string;
  heading: { title: string; description: string };
  pageSize: number;
  loadPage: (
    page: number,
    pageSize: number
  ) => Promise<{ data?: Page<Item>; errorMessage?: string }>;
  emptyState: ReactNode;
  children: (items: Item[]) => ReactNode;
}

/** A server component that loads the page that `?page=` names. One past the last is a 404. */
export async function PagedListPage<Item>({
  searchParams,
  pathname,
  heading,
  pageSize,
  loadPage,
  emptyState,
  children
}: PagedListPageProps<Item>): Promise<ReactNode> {
  const page = pageNumberSchema.parse((await searchParams).page);
  const { data, errorMessage } = await loadPage(page, pageSize);
  if (!data) return <PageError message={errorMessage} />;
  if (page > 1 && data.items.length === 0) notFound();

  return (
    <PageContainer>
      <PageHeading {...heading} />
      {data.totalCount === 0 ? emptyState : children(data.items)}
      <PageLinks
        pathname={pathname}
        page={page}
        pageCount={Math.ceil(data.totalCount / pageSize)}
      />
    </PageContainer>
  );
}
