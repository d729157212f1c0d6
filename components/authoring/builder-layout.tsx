import type { ReactNode } from 'react';
import { AdminHeaderSkeleton } from '@/components/administration/admin-header-skeleton';
import { Skeleton } from '@/components/ui/skeleton';

/** The outline beside the editor, or above it on a narrow screen. */
export function BuilderLayout({ children }: { children: ReactNode }): ReactNode {
  return (
    <div className="grid grid-cols-1 items-start gap-4 xl:grid-cols-[19rem_minmax(0,1fr)] 2xl:grid-cols-[24rem_minmax(0,1fr)]">
      {children}
    </div>
  );
}

export function BuilderSkeleton(): ReactNode {
  return (
    <>
      <AdminHeaderSkeleton />
      <BuilderLayout>
        <Skeleton count={2} className="h-112 rounded-xl" />
      </BuilderLayout>
    </>
  );
}
