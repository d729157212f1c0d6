import { Trophy } from 'lucide-react';
import type { Metadata } from 'next';
import type { ReactNode } from 'react';
import { ChampionCard } from '@/components/site-content/champion-card';
import { PagedListPage, type PagedRouteProps } from '@/components/site-content/paged-list-page';
import { CardGrid } from '@/components/ui/card-grid';
import { EmptyState } from '@/components/ui/empty-state';
import { createPageLoader } from '@/lib/http/page-loader';
import { listChampions } from '@/services/site-content/champions';

export const metadata = {
  title: 'Champions',
  description: 'Partners and customers who put their training to work, and what they learned.'
} satisfies Metadata;

const loadChampions = createPageLoader((page: number, pageSize: number) =>
  listChampions({ page, per_page: pageSize })
);

export default function ChampionsPage({ searchParams }: PagedRouteProps): ReactNode {
  return (
    <PagedListPage
      searchParams={searchParams}
      pathname="/champions"
      heading={metadata}
      pageSize={24}
      loadPage={loadChampions}
      emptyState={
        <EmptyState
          icon={Trophy}
          title="No champions yet"
          description="Their stories will appear here."
        />
      }
    >
      {(champions) => (
        <CardGrid>
          {champions.map((champion) => (
            <ChampionCard key={champion.id} champion={champion} as="h2" />
          ))}
        </CardGrid>
      )}
    </PagedListPage>
  );
}
