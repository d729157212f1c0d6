import type { ReactNode } from 'react';
import { Skeleton } from '@/components/ui/skeleton';

export function StepPlayerSkeleton(): ReactNode {
  return (
    <div
      role="status"
      aria-label="Loading"
      className="mx-auto flex w-full max-w-7xl flex-1 max-lg:flex-col"
    >
      <div className="border-b px-4 py-3 sm:px-6 lg:hidden">
        <Skeleton className="h-13.5" />
      </div>
      <div className="w-80 shrink-0 space-y-4 border-r p-6 max-lg:hidden">
        <Skeleton className="mb-10 h-16" />
        <Skeleton className="h-6" count={8} />
      </div>
      <div className="mx-auto w-full max-w-3xl min-w-0 space-y-6 px-4 py-8 sm:px-6 lg:px-10 lg:py-12">
        <Skeleton className="h-16 w-96" />
        <Skeleton className="h-28" count={4} />
      </div>
    </div>
  );
}
