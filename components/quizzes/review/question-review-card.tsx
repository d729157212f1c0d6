import type { ReactNode } from 'react';
import { RichText } from '@/components/markdown/rich-text';
import { Card } from '@/components/ui/card';
import { StatusLabel } from '@/components/ui/status-label';
import { formatPoints } from '@/lib/domain/attempts/format-score';
import { describeAnswer } from '@/lib/domain/questions/answers';
import type { AnswerValue } from '@/lib/domain/questions/contract';
import type { Question, QuestionReview } from '@/types/quizzes';
import { AnswerComparison } from './answer-comparison';

interface QuestionReviewCardProps {
  title: string;
  question: Question;
  answer: AnswerValue;
  review: QuestionReview;
  /** A reviewer's comment on an essay. */
  feedback?: string;
}

function GradeLabel({
  question,
  answer,
  pointsScored
}: {
  question: Question;
  answer: AnswerValue;
  pointsScored: number | null;
}): ReactNode {
  if (question.points === 0) return <StatusLabel>Not scored</StatusLabel>;
  if (pointsScored === null) return <StatusLabel tone="info">Awaiting review</StatusLabel>;
  const isAnswered = describeAnswer(question.question_type, question, answer).length > 0;
  if (question.question_type === 'essay' && isAnswered) {
    return <StatusLabel tone="info">Graded</StatusLabel>;
  }
  if (pointsScored === question.points) return <StatusLabel tone="success">Correct</StatusLabel>;
  if (pointsScored > 0) return <StatusLabel tone="warning">Partly correct</StatusLabel>;
  return <StatusLabel tone="danger">{isAnswered ? 'Incorrect' : 'Not answered'}</StatusLabel>;
}

function ReviewNote({ title, children }: { title: string; children: ReactNode }): ReactNode {
  return (
    <div className="border-l-2 border-info-text pl-4 text-sm">
      <p className="mb-1 text-xs font-semibold text-info-text">{title}</p>
      {children}
    </div>
  );
}

export function QuestionReviewCard({
  title,
  question,
  answer,
  review,
  feedback
}: QuestionReviewCardProps): ReactNode {
  const pointsScored = review.points_scored;

  return (
    <Card className="space-y-4 max-sm:p-4">
      <div className="flex flex-wrap items-center gap-x-3 gap-y-1">
        <h3 className="text-sm font-semibold">{title}</h3>
        <GradeLabel question={question} answer={answer} pointsScored={pointsScored} />
        {pointsScored !== null && (
          <p className="ml-auto text-sm text-muted-foreground tabular-nums">
            {formatPoints(pointsScored, question.points)}
          </p>
        )}
      </div>
      <RichText html={question.prompt_html} className="text-base" />
      <AnswerComparison
        question={question}
        answer={answer}
        correctAnswer={review.correct_answer}
        hasFullPoints={pointsScored === question.points}
      />
      {feedback && (
        <ReviewNote title="Reviewer’s feedback">
          <p className="wrap-anywhere whitespace-pre-wrap">{feedback}</p>
        </ReviewNote>
      )}
      {review.explanation_html && (
        <ReviewNote title="Explanation">
          <RichText html={review.explanation_html} className="text-sm leading-relaxed" />
        </ReviewNote>
      )}
    </Card>
  );
}
