import { TimerOff } from 'lucide-react';
import type { ReactNode } from 'react';
import { EmptyState } from '@/components/ui/empty-state';
import { useAttemptSession, useRemainingSeconds } from '@/hooks/attempt-session';
import type { Attempt } from '@/types/quizzes';
import { AttemptForm } from './attempt-form';
import { OfflineAlert } from './attempt-status-bar';

interface OpenAttemptProps {
  attempt: Attempt;
  onEnd: (attempt: Attempt) => void;
}

export function OpenAttempt({ attempt, onEnd }: OpenAttemptProps): ReactNode {
  const session = useAttemptSession(attempt, onEnd);
  const remainingSeconds = useRemainingSeconds(session, attempt.expires_at);

  if (remainingSeconds === 0) {
    return (
      <EmptyState
        icon={TimerOff}
        as="h2"
        title="Time is up"
        description="Your saved answers count. The result appears here as soon as you’re connected."
      />
    );
  }

  return (
    <AttemptForm
      questions={attempt.questions}
      session={session}
      remainingSeconds={remainingSeconds}
      offlineAlert={
        <OfflineAlert
          hasTimeLimit={remainingSeconds !== null}
          onRetry={() => session.sendAnswers()}
        />
      }
    />
  );
}
