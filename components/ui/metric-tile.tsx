import type { LucideIcon } from 'lucide-react';
import type { ComponentProps, ReactNode } from 'react';
import { Card } from '@/components/ui/card';
import { Skeleton } from '@/components/ui/skeleton';
import { mergeClassNames } from '@/lib/client/class-names';
import { formatNumber } from '@/lib/domain/format-number';

interface MetricTileProps {
  label: string;
  icon: LucideIcon;
  value: ReactNode;
  note?: ReactNode;
}

export function MetricTile({ label, icon: Icon, value, note }: MetricTileProps): ReactNode {
  return (
    <Card className="row-span-3 grid grid-cols-1 grid-rows-subgrid gap-0 p-4 sm:p-6">
      <div className="flex items-start justify-between gap-2">
        <p className="text-sm font-medium">{label}</p>
        <Icon className="mt-0.5 size-4 shrink-0 text-primary-text" />
      </div>
      <div className="mt-2 text-2xl font-bold tabular-nums">
        {typeof value === 'number' ? formatNumber(value) : value}
      </div>
      {note && <p className="mt-1 text-xs text-muted-foreground">{note}</p>}
    </Card>
  );
}

export function MetricGrid({ className, ...props }: ComponentProps<'div'>): ReactNode {
  return (
    <div
      className={mergeClassNames('grid grid-cols-2 gap-4 lg:grid-cols-4', className)}
      {...props}
    />
  );
}

export function MetricGridSkeleton(): ReactNode {
  return (
    <MetricGrid>
      <Skeleton count={4} className="h-32 rounded-xl" />
    </MetricGrid>
  );
}
