import type { ReactNode } from 'react';
import { SectionHeading } from '@/components/ui/section-heading';
import { Skeleton } from '@/components/ui/skeleton';

export function CertificatesSkeleton(): ReactNode {
  return (
    <div role="status" aria-label="Loading certificates">
      <Skeleton className="h-44 rounded-xl" />
    </div>
  );
}

export function BadgesSkeleton(): ReactNode {
  return (
    <div role="status" aria-label="Loading badges" className="-mt-3 space-y-4">
      <Skeleton className="h-5 w-24" />
      <div className="grid grid-cols-2 gap-4 sm:grid-cols-3 lg:grid-cols-6">
        <Skeleton className="h-48 rounded-xl" count={6} />
      </div>
    </div>
  );
}

export function AchievementsSkeleton(): ReactNode {
  return (
    <div className="space-y-10">
      <section>
        <SectionHeading title="Certificates" />
        <CertificatesSkeleton />
      </section>
      <section>
        <SectionHeading title="Badges" />
        <BadgesSkeleton />
      </section>
    </div>
  );
}
