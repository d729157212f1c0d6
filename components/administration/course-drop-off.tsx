import type { ColumnDef } from '@tanstack/react-table';
import { BookOpen } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { LinkCell } from '@/components/tables/text-cells';
import { createNumberColumn } from '@/components/tables/value-columns';
import { LocalDataTable } from '@/components/tables/local-data-table';
import { createActionsColumn } from '@/components/tables/row-menu';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { EmptyState } from '@/components/ui/empty-state';
import { ProgressBar } from '@/components/ui/progress-bar';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Skeleton } from '@/components/ui/skeleton';
import { useCourseDropOff } from '@/hooks/administration';
import { formatCount, formatNumber } from '@/lib/domain/format-number';
import type { CourseTotals } from '@/types/administration';

function StepBars({ course }: { course: CourseTotals }): ReactNode {
  const stepsQuery = useCourseDropOff(course.id);

  return (
    <QueryBoundary query={stepsQuery} skeleton={<Skeleton className="h-72" />}>
      {(steps) => (
        <ol aria-label="Steps" className="grid gap-2.5 text-sm">
          {steps.map(({ id, title, stopped_count: stoppedCount }) => (
            <li
              key={id}
              className="grid grid-cols-[minmax(0,3fr)_minmax(0,2fr)_3rem] items-center gap-3"
            >
              <span className={stoppedCount > 0 ? 'font-medium' : 'text-muted-foreground'}>
                {title}
              </span>
              <ProgressBar
                label={`Share who stopped at ${title}`}
                percentage={Math.round((stoppedCount * 100) / course.stopped_count)}
                className="h-2.5"
              />
              <span className="text-right tabular-nums">{formatNumber(stoppedCount)}</span>
            </li>
          ))}
        </ol>
      )}
    </QueryBoundary>
  );
}

function StepsButton({ course }: { course: CourseTotals }): ReactNode {
  const [isOpen, setIsOpen] = useState(false);

  return (
    <>
      <Button
        variant="outline"
        size="sm"
        aria-label={`See where in ${course.title}`}
        onClick={() => setIsOpen(true)}
      >
        See where
      </Button>
      <Dialog
        open={isOpen}
        onOpenChange={setIsOpen}
        title={course.title}
        description={`The first unfinished step of the ${formatCount(course.stopped_count, 'learner')} who stopped.`}
        className="max-w-2xl"
      >
        <StepBars course={course} />
      </Dialog>
    </>
  );
}

const COURSE_COLUMNS: ColumnDef<CourseTotals>[] = [
  {
    header: 'Course',
    accessorKey: 'title',
    enableSorting: true,
    cell: ({ row }) => (
      <LinkCell href={`/admin/courses/${row.original.id}`} label={row.original.title} />
    )
  },
  {
    ...createNumberColumn<CourseTotals>('Enrolled', (course) => course.enrollment_count),
    enableSorting: true
  },
  {
    ...createNumberColumn<CourseTotals>('Not started', (course) => course.not_started_count),
    enableSorting: true
  },
  {
    ...createNumberColumn<CourseTotals>('Completed', (course) => course.completion_count),
    enableSorting: true
  },
  {
    ...createNumberColumn<CourseTotals>('Stopped', (course) => course.stopped_count),
    enableSorting: true
  },
  createActionsColumn((course) => course.stopped_count > 0 && <StepsButton course={course} />, {
    isPinned: false
  })
];

export function CourseDropOff({ courses }: { courses: CourseTotals[] }): ReactNode {
  return (
    <LocalDataTable
      label="Courses"
      columns={COURSE_COLUMNS}
      rows={courses}
      pageSize={10}
      getRowId={({ id }) => id}
      emptyState={<EmptyState icon={BookOpen} title="Nobody has enrolled yet" />}
    />
  );
}
