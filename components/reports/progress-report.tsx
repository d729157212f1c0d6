import type { ColumnDef } from '@tanstack/react-table';
import { BookOpen } from 'lucide-react';
import type { ReactNode } from 'react';
import { MemberCell } from '@/components/groups/member-link';
import { COURSE_PROGRESS_COLUMNS } from '@/components/reports/report-columns';
import { ReportToolbar } from '@/components/reports/report-toolbar';
import { DataTable } from '@/components/tables/data-table';
import { EmptyState } from '@/components/ui/empty-state';
import { Select } from '@/components/ui/select';
import { createSelectOptions } from '@/components/ui/select-options';
import { PROGRESS_STATUS_LABELS } from '@/constants/reports';
import { useAssignableResources } from '@/hooks/assignments';
import { useListState } from '@/hooks/list-state';
import { useReport } from '@/hooks/reports';
import type { ProgressRow } from '@/types/reports';

interface Filters {
  filter: string;
  course_id: number | null;
  status: string;
}

const STATUS_OPTIONS = [
  { value: '', label: 'Any status' },
  { value: 'started', label: 'Started or completed' },
  ...createSelectOptions(PROGRESS_STATUS_LABELS)
];

const COLUMNS: ColumnDef<ProgressRow>[] = [
  {
    header: 'Member',
    accessorKey: 'display_name',
    enableSorting: true,
    cell: ({ row }) => <MemberCell member={row.original} />
  },
  ...COURSE_PROGRESS_COLUMNS
];

export function ProgressReport(): ReactNode {
  const list = useListState<Filters>({
    sorting: { orderby: 'display_name', order: 'asc' },
    filters: { filter: '', course_id: null, status: 'started' }
  });
  const isFiltered =
    Boolean(list.params.filter ?? list.params.course_id) || list.params.status !== 'started';
  const { data: resources = [] } = useAssignableResources();
  const courseOptions = resources.flatMap(({ type, id, title }) =>
    type === 'course' ? { value: id, label: title } : []
  );

  return (
    <>
      <ReportToolbar report="progress-report" list={list}>
        <Select
          aria-label="Course"
          className="sm:w-64"
          options={[{ value: null, label: 'All courses' }, ...courseOptions]}
          value={list.filters.course_id}
          onValueChange={(courseId) => list.setFilters({ course_id: courseId })}
        />
        <Select
          aria-label="Status"
          className="sm:w-52"
          options={STATUS_OPTIONS}
          value={list.filters.status}
          onValueChange={(status) => list.setFilters({ status })}
        />
      </ReportToolbar>
      <DataTable
        label="Course progress"
        columns={COLUMNS}
        query={useReport('progress-report', list.params)}
        list={list}
        getRowId={(row) => `${row.user_id}:${row.course_id}`}
        emptyState={
          <EmptyState
            icon={BookOpen}
            title={
              isFiltered ? 'No progress matches these filters' : 'Nobody has started a course yet'
            }
          />
        }
      />
    </>
  );
}
