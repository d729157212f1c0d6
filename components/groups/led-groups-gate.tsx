'use client';

import type { ReactNode } from 'react';
import { AccessGate } from '@/components/layout/access-gate';
import { PageContainer } from '@/components/ui/page-container';
import { PageHeadingSkeleton } from '@/components/ui/page-heading';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Skeleton } from '@/components/ui/skeleton';
import { useLedGroups } from '@/hooks/groups';
import type { LedGroup } from '@/types/groups';

interface LedGroupsGateProps {
  children: (groups: LedGroup[]) => ReactNode;
}

export function LedGroupsGate({ children }: LedGroupsGateProps): ReactNode {
  const groupsQuery = useLedGroups();

  return (
    <PageContainer className="flex flex-1 flex-col">
      <AccessGate access="groupLeader" skeleton={<GroupFrameSkeleton />}>
        <QueryBoundary query={groupsQuery} skeleton={<GroupFrameSkeleton />}>
          {children}
        </QueryBoundary>
      </AccessGate>
    </PageContainer>
  );
}

export function GroupFrameSkeleton(): ReactNode {
  return (
    <div>
      <PageHeadingSkeleton />
      <Skeleton className="mb-8 h-24 w-3xl sm:h-8" />
      <Skeleton className="h-88 rounded-xl" />
    </div>
  );
}
