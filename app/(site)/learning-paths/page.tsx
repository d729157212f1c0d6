import { Route } from 'lucide-react';
import type { Metadata } from 'next';
import type { ReactNode } from 'react';
import { LearningPathCardGrid } from '@/components/learning-paths/learning-path-card-grid';
import { PagedListPage, type PagedRouteProps } from '@/components/site-content/paged-list-page';
import { EmptyState } from '@/components/ui/empty-state';
import { createPageLoader } from '@/lib/http/page-loader';
import { listLearningPaths } from '@/services/catalog/learning-paths';

export const metadata = {
  title: 'Learning paths',
  description:
    'Follow a series of courses to a certification. Courses that you have already finished count.'
} satisfies Metadata;

const loadLearningPaths = createPageLoader((page: number, pageSize: number) =>
  listLearningPaths({ page, per_page: pageSize })
);

export default function LearningPathsPage({ searchParams }: PagedRouteProps): ReactNode {
  return (
    <PagedListPage
      searchParams={searchParams}
      pathname="/learning-paths"
      heading={metadata}
      pageSize={12}
      loadPage={loadLearningPaths}
      emptyState={
        <EmptyState
          icon={Route}
          title="No learning paths yet"
          description="New learning paths will appear here."
        />
      }
    >
      {(paths) => <LearningPathCardGrid paths={paths} as="h2" />}
    </PagedListPage>
  );
}
