import type { ReactNode } from 'react';
import { Skeleton } from '@/components/ui/skeleton';

/** Has the shape of `<AdminPageHeader>`: breadcrumbs, a title and a description. */
export function AdminHeaderSkeleton(): ReactNode {
  return (
    <div role="status" aria-label="Loading" className="mb-6 border-b pb-6">
      <Skeleton className="mb-4 h-5 w-56" />
      <Skeleton className="mb-3 h-9 w-72" />
      <Skeleton className="h-5 w-96" />
    </div>
  );
}
