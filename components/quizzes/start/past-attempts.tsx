import { ChevronRight } from 'lucide-react';
import type { ReactNode } from 'react';
import { getAttemptOutcome } from '@/components/quizzes/attempt-outcome';
import { Card } from '@/components/ui/card';
import { DateTime } from '@/components/ui/date-time';
import { StatusLabel } from '@/components/ui/status-label';
import type { AttemptSummary } from '@/types/quizzes';

interface PastAttemptsProps {
  /** Newest first. */
  attempts: AttemptSummary[];
  onSelect: (attemptId: number) => void;
}

export function PastAttempts({ attempts, onSelect }: PastAttemptsProps): ReactNode {
  if (attempts.length === 0) return null;

  return (
    <Card className="overflow-hidden p-0">
      <h2 className="p-4 font-semibold sm:px-6">Past attempts</h2>
      <ul>
        {attempts.map((attempt, index) => {
          const { label, tone } = getAttemptOutcome(attempt);
          return (
            <li key={attempt.id} className="border-t">
              <button
                type="button"
                onClick={() => onSelect(attempt.id)}
                className="flex w-full items-center gap-2 px-4 py-3 text-left text-sm transition-colors hover:bg-secondary/50 focus-visible:-outline-offset-2 sm:gap-3 sm:px-6"
              >
                <span className="mr-auto grid">
                  <span className="font-medium">Attempt {attempts.length - index}</span>
                  <span className="text-xs text-muted-foreground">
                    <DateTime
                      value={attempt.submitted_at ?? attempt.started_at}
                      format="dateTime"
                    />
                  </span>
                </span>
                {Boolean(attempt.points_total) && (
                  <span className="font-semibold tabular-nums">{attempt.percentage}%</span>
                )}
                <StatusLabel tone={tone}>{label}</StatusLabel>
                <ChevronRight className="size-4 shrink-0 text-muted-foreground" />
              </button>
            </li>
          );
        })}
      </ul>
    </Card>
  );
}
