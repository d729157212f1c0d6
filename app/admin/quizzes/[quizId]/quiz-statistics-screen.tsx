'use client';

import { ClipboardCheck, Gauge, Target, Users } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { COURSE_LIST_LINK } from '@/components/authoring/course-list/course-list-link';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { AdminRecordBoundary } from '@/components/layout/admin-record-boundary';
import { QuestionStatisticsCard } from '@/components/quizzes/administration/question-statistics-card';
import { RegradeButton } from '@/components/quizzes/administration/regrade-button';
import { MetricGrid, MetricTile } from '@/components/ui/metric-tile';
import { Pagination } from '@/components/ui/pagination';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { useQuestionStatistics, useQuizStatistics } from '@/hooks/quiz-administration';
import { formatNumber } from '@/lib/domain/format-number';
import type { QuizStatistics } from '@/types/quiz-administration';
import { QuestionListSkeleton, QuizStatisticsSkeleton } from './quiz-statistics-skeleton';

const PAGE_SIZE = 25;

function QuizMetrics({ quiz }: { quiz: QuizStatistics }): ReactNode {
  return (
    <MetricGrid>
      <MetricTile
        label="Graded attempts"
        icon={ClipboardCheck}
        value={quiz.attempt_count}
        note={`${formatNumber(quiz.pending_review_count)} awaiting review`}
      />
      <MetricTile
        label="Learners"
        icon={Users}
        value={quiz.learner_count}
        note="With a graded attempt"
      />
      <MetricTile
        label="Passed"
        icon={Target}
        value={quiz.passed_learner_count}
        note={quiz.pass_percentage > 0 ? `Pass mark ${quiz.pass_percentage}%` : 'No pass mark'}
      />
      <MetricTile
        label="Average score"
        icon={Gauge}
        value={quiz.average_percentage === null ? 'None yet' : `${quiz.average_percentage}%`}
        note="Across graded attempts"
      />
    </MetricGrid>
  );
}

export function QuizStatisticsScreen({ quizId }: { quizId: number }): ReactNode {
  const [page, setPage] = useState(1);
  const quizQuery = useQuizStatistics(quizId);
  const questionsQuery = useQuestionStatistics(quizId, { page, per_page: PAGE_SIZE });

  const questionList = (
    <QueryBoundary query={questionsQuery} skeleton={<QuestionListSkeleton />}>
      {({ items, totalCount }) => (
        <>
          {items.map((question, index) => (
            <QuestionStatisticsCard
              key={question.id}
              quizId={quizId}
              title={`Question ${(page - 1) * PAGE_SIZE + index + 1}`}
              question={question}
            />
          ))}
          <Pagination
            label="Questions"
            page={page}
            pageSize={PAGE_SIZE}
            totalCount={totalCount}
            onPageChange={setPage}
          />
        </>
      )}
    </QueryBoundary>
  );

  return (
    <AdminRecordBoundary
      fallbackTitle="Quiz statistics"
      listLink={COURSE_LIST_LINK}
      query={quizQuery}
      skeleton={<QuizStatisticsSkeleton />}
    >
      {(quiz) => (
        <>
          <AdminPageHeader
            title={quiz.title}
            description="How learners answer each question. A popular wrong answer can mean an unclear question or a wrong answer key."
            parentLinks={[
              COURSE_LIST_LINK,
              { label: quiz.course_title, href: `/admin/courses/${quiz.course_id}` }
            ]}
            actions={<RegradeButton quizId={quizId} title="Regrade all questions" />}
          />
          <div className="space-y-4">
            <QuizMetrics quiz={quiz} />
            {questionList}
          </div>
        </>
      )}
    </AdminRecordBoundary>
  );
}
