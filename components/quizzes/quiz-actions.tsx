import { Play, RotateCcw } from 'lucide-react';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { useStartAttempt } from '@/hooks/quizzes';
import type { Quiz, QuizOverview } from '@/types/quizzes';
import { EligibilityNotice } from './start/eligibility-notice';

interface QuizActionsProps {
  overview: QuizOverview;
  continueAction: ReactNode;
}

function getQuizNoun(quiz: Quiz): string {
  if (quiz.pass_percentage === 0) return 'assessment';
  return quiz.is_final_exam ? 'exam' : 'quiz';
}

function ActionRow({
  overview,
  continueAction,
  children
}: QuizActionsProps & { children: ReactNode }): ReactNode {
  return (
    <>
      <EligibilityNotice overview={overview} />
      <div className="flex flex-wrap items-center gap-3 empty:hidden">
        {overview.is_complete && !overview.is_renewal_open && continueAction}
        {children}
      </div>
    </>
  );
}

export function StartActions(props: QuizActionsProps): ReactNode {
  const {
    quiz,
    eligibility,
    is_complete: isComplete,
    is_renewal_open: isRenewalOpen
  } = props.overview;
  const start = useStartAttempt(quiz.id);
  const isAwaitingReview = props.overview.past_attempts[0]?.status === 'pending_review';
  const isOptional = (isComplete && !isRenewalOpen) || isAwaitingReview;

  return (
    <ActionRow {...props}>
      {eligibility.can_attempt && (
        <Button
          variant={isOptional ? 'outline' : 'primary'}
          isLoading={start.isPending}
          onClick={() => start.mutate()}
        >
          {isOptional ? <RotateCcw /> : <Play />}
          {isOptional ? 'Retake' : 'Start'} {getQuizNoun(quiz)}
        </Button>
      )}
    </ActionRow>
  );
}

/** `onClose` returns to the start card, so that no clock starts before the rules are shown. */
export function ResultActions({
  onClose,
  ...props
}: QuizActionsProps & { onClose: () => void }): ReactNode {
  const { eligibility, past_attempts: pastAttempts } = props.overview;
  const shouldRetry = eligibility.can_attempt && pastAttempts[0]?.is_passed === false;

  return (
    <ActionRow {...props}>
      <Button variant={shouldRetry ? 'primary' : 'outline'} onClick={onClose}>
        {shouldRetry && <RotateCcw />}
        {shouldRetry ? 'Try again' : 'All attempts'}
      </Button>
    </ActionRow>
  );
}
