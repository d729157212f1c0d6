'use client';

import { MailCheck, RefreshCw } from 'lucide-react';
import type { ReactNode } from 'react';
import { AdminSection } from '@/components/administration/admin-section';
import { HealthTiles } from '@/components/administration/health-tiles';
import { MAIL_COLUMNS, RetryMailButton } from '@/components/administration/mail-columns';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { DataTable } from '@/components/tables/data-table';
import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { ErrorState } from '@/components/ui/error-state';
import { MetricGridSkeleton } from '@/components/ui/metric-tile';
import { useHealth, useUnsentMail } from '@/hooks/administration';
import { useListState } from '@/hooks/list-state';
import { getErrorMessage } from '@/lib/client/api-error';

export function HealthScreen(): ReactNode {
  const list = useListState();
  const healthQuery = useHealth();
  const mailQuery = useUnsentMail(list.params);

  function refetchHealth(): Promise<unknown> {
    return Promise.all([healthQuery.refetch(), mailQuery.refetch()]);
  }

  return (
    <>
      <AdminPageHeader
        title="Health"
        description="The services that the academy depends on, checked when you open this page."
        actions={
          <Button variant="outline" isLoading={healthQuery.isFetching} onClick={refetchHealth}>
            <RefreshCw />
            Check again
          </Button>
        }
      />
      {/* QueryBoundary would keep showing “Working” after a check that failed. */}
      {healthQuery.isPending && <MetricGridSkeleton />}
      {healthQuery.isError && (
        <ErrorState message={getErrorMessage(healthQuery.error)} onRetry={refetchHealth} />
      )}
      {healthQuery.isSuccess && <HealthTiles health={healthQuery.data} />}
      <AdminSection
        title="Unsent email"
        description="Delayed email is tried again automatically for more than a day. After that it has failed, and waits for you to retry it."
        actions={Boolean(mailQuery.data?.totalCount) && <RetryMailButton />}
      >
        <DataTable
          label="Unsent email"
          columns={MAIL_COLUMNS}
          query={mailQuery}
          list={list}
          getRowId={({ id }) => id}
          emptyState={<EmptyState icon={MailCheck} title="No email is waiting" />}
        />
      </AdminSection>
    </>
  );
}
