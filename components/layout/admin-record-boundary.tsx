import type { ComponentProps, ReactNode } from 'react';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import type { BreadcrumbLink } from '@/components/ui/breadcrumbs';
import { QueryBoundary } from '@/components/ui/query-boundary';

interface AdminRecordBoundaryProps<Data> extends ComponentProps<typeof QueryBoundary<Data>> {
  fallbackTitle: string;
  listLink: BreadcrumbLink;
}

/** For a page whose title comes from `query`. Adds a heading and breadcrumbs if `query` fails. */
export function AdminRecordBoundary<Data>({
  fallbackTitle,
  listLink,
  ...boundaryProps
}: AdminRecordBoundaryProps<Data>): ReactNode {
  return (
    <>
      {boundaryProps.query.isLoadingError && (
        <AdminPageHeader title={fallbackTitle} parentLinks={[listLink]} />
      )}
      <QueryBoundary {...boundaryProps} />
    </>
  );
}
