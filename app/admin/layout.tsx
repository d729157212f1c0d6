import type { Metadata } from 'next';
import type { ReactNode } from 'react';
import { AdminHeaderSkeleton } from '@/components/administration/admin-header-skeleton';
import { AccessGate } from '@/components/layout/access-gate';
import { AdminFrame } from '@/components/layout/admin-frame';
import { TableSkeleton } from '@/components/tables/table';

export const metadata: Metadata = { robots: { index: false } };

export default function AdminLayout({ children }: { children: ReactNode }): ReactNode {
  return (
    <AdminFrame>
      <AccessGate access="administrator" skeleton={<AdminPageSkeleton />}>
        {children}
      </AccessGate>
    </AdminFrame>
  );
}

function AdminPageSkeleton(): ReactNode {
  return (
    <>
      <AdminHeaderSkeleton />
      <TableSkeleton />
    </>
  );
}
