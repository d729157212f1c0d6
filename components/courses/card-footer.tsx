import { ArrowRight, LockKeyhole } from 'lucide-react';
import type { ReactNode } from 'react';
import { ProgressBar } from '@/components/ui/progress-bar';
import { StatusLabel } from '@/components/ui/status-label';
import type { CatalogLink } from '@/types/catalog';

interface CardFooterProps {
  title: string;
  percentage?: number;
}

/** The last line of a course or learning path card: its progress, and what opening it does. */
export function CardFooter({ title, percentage = 0 }: CardFooterProps): ReactNode {
  const isInProgress = percentage > 0 && percentage < 100;

  return (
    <div className="mt-auto flex h-10 items-center gap-1.5 pt-5 text-sm font-medium text-primary-text">
      {percentage === 0 && 'Start'}
      {isInProgress && 'Continue'}
      {percentage === 100 && 'Review'}
      <ArrowRight className="mr-auto size-4 shrink-0 transition-transform group-hover:translate-x-0.5" />
      {isInProgress && (
        <>
          <ProgressBar
            percentage={percentage}
            label={`Progress in ${title}`}
            className="mr-1.5 ml-4 max-w-40"
          />
          <span className="text-xs text-muted-foreground tabular-nums">{percentage}%</span>
        </>
      )}
      {percentage === 100 && <StatusLabel tone="success">Completed</StatusLabel>}
    </div>
  );
}

export function LockedCardFooter({ prerequisites }: { prerequisites: CatalogLink[] }): ReactNode {
  const requirement =
    prerequisites.length === 1 ? prerequisites[0]?.title : `${prerequisites.length} other courses`;

  return (
    <p className="mt-auto flex gap-1.5 pt-5 text-sm font-medium text-muted-foreground">
      <LockKeyhole className="mt-0.5 size-4 shrink-0" />
      Requires {requirement}
    </p>
  );
}
