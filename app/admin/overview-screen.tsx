'use client';

import { useState, type ReactNode } from 'react';
import { AdminSection } from '@/components/administration/admin-section';
import { CampaignTable } from '@/components/administration/campaign-table';
import { CourseDropOff } from '@/components/administration/course-drop-off';
import { OverviewActivity, PERIOD_LABELS } from '@/components/administration/overview-activity';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { MetricGridSkeleton } from '@/components/ui/metric-tile';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Select } from '@/components/ui/select';
import { createSelectOptions } from '@/components/ui/select-options';
import { Skeleton } from '@/components/ui/skeleton';
import { INACTIVITY_DAY_COUNT, MAX_CAMPAIGN_COUNT } from '@/constants/administration';
import { useAcademyOverview } from '@/hooks/administration';
import type { OverviewPeriod } from '@/types/administration';

function OverviewSkeleton(): ReactNode {
  return (
    <>
      <MetricGridSkeleton />
      <Skeleton className="mt-4 h-96 rounded-xl" />
    </>
  );
}

export function OverviewScreen(): ReactNode {
  const [period, setPeriod] = useState<OverviewPeriod>('30_days');
  const overviewQuery = useAcademyOverview(period);

  return (
    <>
      <AdminPageHeader
        title="Overview"
        description="Who joins the academy, what they finish, and where they stop."
        actions={
          <Select
            aria-label="Period"
            className="w-44"
            options={createSelectOptions(PERIOD_LABELS)}
            value={period}
            onValueChange={setPeriod}
          />
        }
      />
      <QueryBoundary query={overviewQuery} skeleton={<OverviewSkeleton />}>
        {(overview) => (
          <>
            <OverviewActivity overview={overview} />
            <AdminSection
              title="Where learners stop"
              description={`All time. A learner has stopped after ${INACTIVITY_DAY_COUNT} days without progress in a course that they started.`}
            >
              <CourseDropOff courses={overview.courses} />
            </AdminSection>
            <AdminSection
              title="Registrations by campaign"
              description={`${PERIOD_LABELS[overview.period]}, by the utm parameters of the link that people arrived on. Shows the ${MAX_CAMPAIGN_COUNT} largest.`}
            >
              <CampaignTable key={overview.period} campaigns={overview.campaigns} />
            </AdminSection>
          </>
        )}
      </QueryBoundary>
    </>
  );
}
