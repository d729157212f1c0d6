'use client';

import Link from 'next/link';
import { useState, type ReactNode } from 'react';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { ItemList, ItemRow } from '@/components/ui/item-list';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Select } from '@/components/ui/select';
import { Skeleton } from '@/components/ui/skeleton';
import { useAllAuthoredCourses, useDraftSteps } from '@/hooks/authored-courses';
import { COURSE_LIST_PATH, getBuilderPath } from '@/lib/domain/drafts/builder-paths';
import { getDraftTitle, type StepEntry } from '@/lib/domain/drafts/draft-steps';
import { formatCount } from '@/lib/domain/format-number';

function QuizList({ courseId, entries }: { courseId: number; entries: StepEntry[] }): ReactNode {
  const quizzes = entries.flatMap(({ step }) => (step.type === 'quiz' ? step : []));
  if (quizzes.length === 0) {
    return (
      <Alert>
        This course has no quiz yet.{' '}
        <Link href={getBuilderPath(courseId)} className="inline-link">
          Add one in the course builder
        </Link>
        .
      </Alert>
    );
  }

  return (
    <ItemList label="Quizzes">
      {quizzes.map((quiz) => (
        <ItemRow
          key={quiz.slug}
          title={getDraftTitle(quiz)}
          detail={formatCount(quiz.questions.length, 'question')}
        >
          <Button variant="outline" size="sm" asChild>
            <Link
              href={getBuilderPath(courseId, { step: quiz.slug, dialog: 'import' })}
              prefetch={false}
              aria-label={`Import questions into ${getDraftTitle(quiz)}`}
            >
              Import questions
            </Link>
          </Button>
        </ItemRow>
      ))}
    </ItemList>
  );
}

function CourseQuizzes({ courseId }: { courseId: number }): ReactNode {
  return (
    <QueryBoundary query={useDraftSteps(courseId)} skeleton={<Skeleton className="h-32" />}>
      {(entries) => <QuizList courseId={courseId} entries={entries} />}
    </QueryBoundary>
  );
}

/** Leads to a quiz's import dialog in the builder, which owns the draft. */
export function QuizPicker(): ReactNode {
  const [courseId, setCourseId] = useState<number>();
  const coursesQuery = useAllAuthoredCourses();

  if (coursesQuery.data?.length === 0) {
    return (
      <Alert>
        There is no course to import into yet.{' '}
        <Link href={COURSE_LIST_PATH} className="inline-link">
          Create one under Courses
        </Link>
        .
      </Alert>
    );
  }

  return (
    <div className="space-y-4">
      <QueryBoundary query={coursesQuery} skeleton={<Skeleton className="h-9 sm:w-80" />}>
        {(courses) => (
          <Select
            aria-label="Course"
            placeholder="Choose a course…"
            className="sm:w-80"
            options={courses.map(({ id, title }) => ({ value: id, label: title }))}
            value={courseId}
            onValueChange={setCourseId}
          />
        )}
      </QueryBoundary>
      {courseId && <CourseQuizzes courseId={courseId} />}
    </div>
  );
}
