import type { ReactNode } from 'react';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { ProgressBar } from '@/components/ui/progress-bar';
import { SaveIndicator, type SaveStatus } from '@/components/ui/save-indicator';
import type { AttemptState } from '@/lib/client/attempts/attempt-store';
import { Countdown } from './countdown';
import type { QuestionStatus } from './question-navigator';

interface AttemptStatusBarProps {
  state: AttemptState;
  statuses: QuestionStatus[];
  remainingSeconds: number | null;
}

function getSaveStatus({ isOffline, unsentAnswers }: AttemptState): SaveStatus {
  if (isOffline) return 'offline';
  return Object.keys(unsentAnswers).length > 0 ? 'saving' : 'saved';
}

export function AttemptStatusBar({
  state,
  statuses,
  remainingSeconds
}: AttemptStatusBarProps): ReactNode {
  const answeredCount = statuses.filter((status) => status.isAnswered).length;

  return (
    <div className="sticky top-14 z-20 bg-background py-2">
      <div className="mb-2 flex min-h-7 items-center gap-4">
        <p className="mr-auto text-sm text-muted-foreground tabular-nums">
          {answeredCount} of {statuses.length} answered
        </p>
        <SaveIndicator status={getSaveStatus(state)} />
        {remainingSeconds !== null && <Countdown remainingSeconds={remainingSeconds} />}
      </div>
      <ProgressBar
        label="Questions answered"
        percentage={Math.floor((answeredCount * 100) / statuses.length)}
      />
    </div>
  );
}

interface OfflineAlertProps {
  hasTimeLimit: boolean;
  onRetry: () => Promise<void>;
}

export function OfflineAlert({ hasTimeLimit, onRetry }: OfflineAlertProps): ReactNode {
  return (
    <Alert
      tone="warning"
      title="We can’t reach the academy"
      actions={
        <Button variant="outline" size="sm" onClick={onRetry}>
          Retry now
        </Button>
      }
    >
      Keep going. Your answers are kept on this device and sent when the connection returns. Then
      you can submit.
      {hasTimeLimit && ' An answer counts only if it reaches us before time is up.'}
    </Alert>
  );
}
