import type { ReactNode } from 'react';
import { CertificateNameNotice } from '@/components/certificates/certificate-name-notice';
import { Alert } from '@/components/ui/alert';
import { Card, CardHeader } from '@/components/ui/card';
import type { QuizOverview } from '@/types/quizzes';
import { QuizRules } from './quiz-rules';

const SAVE_NOTE = 'Your answers save as you go, so you can reload or switch devices.';

/** `children` are the actions. */
export function StartCard({
  overview,
  children
}: {
  overview: QuizOverview;
  children: ReactNode;
}): ReactNode {
  const { quiz, eligibility } = overview;

  return (
    <Card className="space-y-5 max-sm:p-4">
      <CardHeader
        title="Before you start"
        description={
          quiz.pass_percentage === 0
            ? `There is no pass or fail: this shows what you know today. ${SAVE_NOTE}`
            : SAVE_NOTE
        }
      />
      {overview.is_renewal_open && (
        <Alert title="Renewal is open">Pass this exam again to renew your certificate.</Alert>
      )}
      {overview.past_attempts[0]?.status === 'pending_review' && (
        <Alert title="Your last attempt is with a reviewer">
          We’ll email you when your result is ready. You don’t need to start again.
        </Alert>
      )}
      <QuizRules settings={quiz} questionCount={quiz.question_count} attemptCounts={eligibility} />
      {eligibility.can_attempt && quiz.time_limit_seconds !== null && (
        <Alert tone="warning">
          Once you start, the clock keeps running, even if you leave this page. When time is up,
          your saved answers are graded.
        </Alert>
      )}
      {eligibility.can_attempt && overview.is_certificate_pending && <CertificateNameNotice />}
      {children}
    </Card>
  );
}
