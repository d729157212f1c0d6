import type { ReactNode } from 'react';
import { AdminHeaderSkeleton } from '@/components/administration/admin-header-skeleton';
import { MetricGridSkeleton } from '@/components/ui/metric-tile';
import { Skeleton } from '@/components/ui/skeleton';

export function QuestionListSkeleton(): ReactNode {
  return <Skeleton count={2} className="h-64 rounded-xl" />;
}

export function QuizStatisticsSkeleton(): ReactNode {
  return (
    <div className="space-y-4">
      <AdminHeaderSkeleton />
      <MetricGridSkeleton />
      <QuestionListSkeleton />
    </div>
  );
}
