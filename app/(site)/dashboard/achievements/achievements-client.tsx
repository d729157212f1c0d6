'use client';

import type { ReactNode } from 'react';
import { BadgeCollection } from '@/components/badges/badge-collection';
import { CertificateList } from '@/components/certificates/certificate-list';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { SectionHeading } from '@/components/ui/section-heading';
import { useBadges } from '@/hooks/badges';
import { useCertificates } from '@/hooks/certificates';
import type { Badge } from '@/types/badges';
import { BadgesSkeleton, CertificatesSkeleton } from './achievements-skeleton';

function describeBadgeCount(badges: Badge[] = []): string | undefined {
  if (badges.length === 0) return undefined;
  const earnedCount = badges.filter((badge) => badge.earned_at && !badge.is_revoked).length;
  return `${earnedCount} of ${badges.length} earned`;
}

export function AchievementsClient(): ReactNode {
  const certificatesQuery = useCertificates();
  const badgesQuery = useBadges();

  return (
    <div className="space-y-10">
      <section>
        <SectionHeading title="Certificates" />
        <QueryBoundary query={certificatesQuery} skeleton={<CertificatesSkeleton />}>
          {(certificates) => <CertificateList certificates={certificates} />}
        </QueryBoundary>
      </section>
      <section>
        <SectionHeading title="Badges" description={describeBadgeCount(badgesQuery.data)} />
        <QueryBoundary query={badgesQuery} skeleton={<BadgesSkeleton />}>
          {(badges) => <BadgeCollection badges={badges} />}
        </QueryBoundary>
      </section>
    </div>
  );
}
