'use client';

import type { ReactNode } from 'react';
import { BuilderSkeleton } from '@/components/authoring/builder-layout';
import { CourseBuilder } from '@/components/authoring/course-builder';
import { COURSE_LIST_LINK } from '@/components/authoring/course-list/course-list-link';
import { AdminRecordBoundary } from '@/components/layout/admin-record-boundary';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { useAuthoredCourse, useInitialDraft } from '@/hooks/authored-courses';

export function BuilderScreen({ courseId }: { courseId: number }): ReactNode {
  const courseQuery = useAuthoredCourse(courseId);
  const draftQuery = useInitialDraft(courseId);

  return (
    <AdminRecordBoundary
      fallbackTitle="Course builder"
      listLink={COURSE_LIST_LINK}
      query={courseQuery}
      skeleton={<BuilderSkeleton />}
    >
      {(course) => (
        <QueryBoundary query={draftQuery} skeleton={<BuilderSkeleton />}>
          {(draft) => <CourseBuilder course={course} initialDraft={draft} />}
        </QueryBoundary>
      )}
    </AdminRecordBoundary>
  );
}
