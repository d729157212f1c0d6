import type { ColumnDef } from '@tanstack/react-table';
import type { ReactNode } from 'react';
import { TextCell } from '@/components/tables/text-cells';
import { createDateColumn } from '@/components/tables/value-columns';
import { createActionsColumn } from '@/components/tables/row-menu';
import { Button } from '@/components/ui/button';
import { StatusLabel, type StatusTone } from '@/components/ui/status-label';
import { useGrantAttempt } from '@/hooks/administration';
import { formatCount, formatNumber } from '@/lib/domain/format-number';
import type { AccountCourse, AccountQuiz } from '@/types/administration';

type QuizRow = AccountQuiz & { userId: number };

const QUIZ_STATUSES: Record<AccountQuiz['status'], { label: string; tone: StatusTone }> = {
  not_started: { label: 'Renewal not started', tone: 'neutral' },
  passed: { label: 'Passed', tone: 'success' },
  in_progress: { label: 'In progress', tone: 'info' },
  pending_review: { label: 'Awaiting review', tone: 'info' },
  failed: { label: 'Not passed', tone: 'warning' }
};

function GrantAttemptButton({ quiz }: { quiz: QuizRow }): ReactNode {
  const grant = useGrantAttempt();
  const hasAttemptLeft = quiz.attempt_count < (quiz.max_attempt_count ?? Infinity);
  if (hasAttemptLeft || quiz.status !== 'failed') return null;

  return (
    <Button
      variant="outline"
      size="sm"
      isLoading={grant.isPending}
      onClick={() => grant.mutate({ user_id: quiz.userId, quiz_id: quiz.id })}
    >
      Grant an attempt
    </Button>
  );
}

export const ACCOUNT_QUIZ_COLUMNS: ColumnDef<QuizRow>[] = [
  {
    header: 'Quiz',
    cell: ({ row }) => <TextCell detail={row.original.course_title}>{row.original.title}</TextCell>
  },
  {
    header: 'Attempts',
    accessorFn: (quiz) =>
      quiz.max_attempt_count
        ? `${quiz.attempt_count} of ${quiz.max_attempt_count}`
        : quiz.attempt_count
  },
  {
    header: 'Best score',
    accessorFn: (quiz) =>
      quiz.best_percentage === null ? 'None yet' : `${formatNumber(quiz.best_percentage)}%`
  },
  {
    header: 'Result',
    cell: ({ row }) => {
      const { label, tone } = QUIZ_STATUSES[row.original.status];
      return <StatusLabel tone={tone}>{label}</StatusLabel>;
    }
  },
  createActionsColumn((quiz) => <GrantAttemptButton quiz={quiz} />, { isPinned: false })
];

export const ACCOUNT_COURSE_COLUMNS: ColumnDef<AccountCourse>[] = [
  { header: 'Course', accessorKey: 'title', meta: { className: 'font-medium' } },
  {
    header: 'Progress',
    cell: ({ row: { original: course } }) =>
      course.completed_at ? (
        <StatusLabel tone="success">Completed</StatusLabel>
      ) : (
        `${course.completed_step_count} of ${formatCount(course.step_count, 'step')}`
      )
  },
  createDateColumn('Last activity', (course) => course.last_activity_at)
];
