import type { ColumnDef } from '@tanstack/react-table';
import { CourseStatusLabels } from '@/components/authoring/course-status-labels';
import { createActionsColumn } from '@/components/tables/row-menu';
import { LinkCell } from '@/components/tables/text-cells';
import { createDateColumn, createNumberColumn } from '@/components/tables/value-columns';
import { getBuilderPath } from '@/lib/domain/drafts/builder-paths';
import type { AuthoredCourse } from '@/types/authoring';
import { CourseMenu } from './course-menu';

export const COURSE_COLUMNS: ColumnDef<AuthoredCourse>[] = [
  {
    header: 'Title',
    cell: ({ row }) => (
      <LinkCell href={getBuilderPath(row.original.id)} label={row.original.title} />
    ),
    meta: { className: 'min-w-48' }
  },
  {
    header: 'Status',
    cell: ({ row }) => (
      <CourseStatusLabels status={row.original.status} hasDraft={row.original.has_draft} />
    )
  },
  createDateColumn('Last edited', (course) => course.updated_at),
  createNumberColumn('Learners', (course) => course.learner_count),
  createActionsColumn((course) => <CourseMenu course={course} />)
];
