'use client';

import { BookOpen, Plus } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { COURSE_COLUMNS } from '@/components/authoring/course-list/course-columns';
import { NewCourseDialog } from '@/components/authoring/course-list/new-course-dialog';
import { COURSE_STATUS_OPTIONS } from '@/components/authoring/course-status-labels';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { DataTable } from '@/components/tables/data-table';
import { ListFilterInput, TableToolbar } from '@/components/tables/table-toolbar';
import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { Select } from '@/components/ui/select';
import { useAuthoredCourses } from '@/hooks/authored-courses';
import { useRestoredListState } from '@/hooks/restored-list-state';

export function CoursesScreen(): ReactNode {
  const [isCreating, setIsCreating] = useState(false);
  const list = useRestoredListState({ filters: { filter: '', status: '' } });
  const coursesQuery = useAuthoredCourses(list.params);
  const isFiltered = Boolean(list.params.filter ?? list.params.status);

  return (
    <>
      <AdminPageHeader
        title="Courses"
        count={coursesQuery.data?.totalCount}
        description="Write and edit courses. Learners see a change only when you publish it."
        actions={
          <Button onClick={() => setIsCreating(true)}>
            <Plus />
            New course
          </Button>
        }
      />
      <TableToolbar>
        <ListFilterInput label="Filter by title" list={list} />
        <Select
          aria-label="Status"
          className="sm:w-40"
          options={[{ value: '', label: 'Any status' }, ...COURSE_STATUS_OPTIONS]}
          value={list.filters.status}
          onValueChange={(status) => list.setFilters({ status })}
        />
      </TableToolbar>
      <DataTable
        label="Courses"
        columns={COURSE_COLUMNS}
        query={coursesQuery}
        list={list}
        getRowId={({ id }) => id}
        emptyState={
          <EmptyState icon={BookOpen} title={isFiltered ? 'No course matches' : 'No courses yet'} />
        }
      />
      <NewCourseDialog open={isCreating} onOpenChange={setIsCreating} />
    </>
  );
}
