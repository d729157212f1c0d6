'use client';

import { Clock } from 'lucide-react';
import type { ReactNode } from 'react';
import { DownloadButton } from '@/components/labs/evidence/download-button';
import { LabRulesLayout } from '@/components/labs/lab-rules-layout';
import { LabStartCard } from '@/components/labs/lab-start-card';
import { LabWorkspace } from '@/components/labs/lab-workspace';
import { DateTime } from '@/components/ui/date-time';
import { PageHeading } from '@/components/ui/page-heading';
import { QueryBoundary } from '@/components/ui/query-boundary';
import type { Lab } from '@/constants/labs';
import { useLatestLabInstance } from '@/hooks/labs';
import type { LabInstance } from '@/types/labs';
import { LabSkeleton } from './lab-skeleton';

function InstanceActions({ instance }: { instance: LabInstance }): ReactNode {
  return (
    <>
      {instance.status === 'open' && (
        <p className="mr-2 flex items-center gap-1.5 text-sm text-muted-foreground">
          <Clock className="size-4" />
          <span>
            Open until <DateTime value={instance.expires_at} format="time" />
          </span>
        </p>
      )}
      {instance.evidence_files.length > 1 && (
        <DownloadButton instanceId={instance.id}>Download all</DownloadButton>
      )}
    </>
  );
}

export function LabScreen({ lab }: { lab: Lab }): ReactNode {
  const instanceQuery = useLatestLabInstance(lab.slug);

  return (
    <>
      {instanceQuery.isLoadingError && <PageHeading title={lab.title} className="mb-5" />}
      <QueryBoundary query={instanceQuery} skeleton={<LabSkeleton />}>
        {({ instance }) => (
          <>
            <PageHeading
              title={lab.title}
              actions={instance && <InstanceActions instance={instance} />}
              className="mb-5"
            />
            {instance ? (
              <LabWorkspace key={instance.id} labSlug={lab.slug} instance={instance} />
            ) : (
              <LabRulesLayout>
                <LabStartCard lab={lab} />
              </LabRulesLayout>
            )}
          </>
        )}
      </QueryBoundary>
    </>
  );
}
