'use client';

import type { ReactNode } from 'react';
import { AccountAccess } from '@/components/administration/account-access';
import { AccountStatusLabel } from '@/components/administration/account-columns';
import { AccountRecords } from '@/components/administration/account-records';
import { AdminHeaderSkeleton } from '@/components/administration/admin-header-skeleton';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { AdminRecordBoundary } from '@/components/layout/admin-record-boundary';
import { TableSkeleton } from '@/components/tables/table';
import { Card, CardHeader } from '@/components/ui/card';
import { DateTime } from '@/components/ui/date-time';
import { Skeleton } from '@/components/ui/skeleton';
import { useAccount } from '@/hooks/administration';

const USER_LIST_LINK = { label: 'Users', href: '/admin/users' };

function UserSkeleton(): ReactNode {
  return (
    <>
      <AdminHeaderSkeleton />
      <Skeleton className="mb-8 h-80 rounded-xl" />
      <TableSkeleton />
    </>
  );
}

export function UserScreen({ userId }: { userId: number }): ReactNode {
  const accountQuery = useAccount(userId);

  return (
    <AdminRecordBoundary
      fallbackTitle="User"
      listLink={USER_LIST_LINK}
      query={accountQuery}
      skeleton={<UserSkeleton />}
    >
      {(account) => (
        <>
          <AdminPageHeader
            title={account.display_name}
            description={
              <>
                {[account.email, ...account.group_names].join(' · ')} · Registered{' '}
                <DateTime value={account.created_at} />
              </>
            }
            actions={<AccountStatusLabel status={account.status} />}
            parentLinks={[USER_LIST_LINK]}
          />
          <Card className="mb-8">
            <CardHeader title="Access" />
            <AccountAccess account={account} />
          </Card>
          <AccountRecords account={account} />
        </>
      )}
    </AdminRecordBoundary>
  );
}
