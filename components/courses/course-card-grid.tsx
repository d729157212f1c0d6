'use client';

import type { ReactNode } from 'react';
import { CourseCard } from '@/components/courses/course-card';
import { CardGrid } from '@/components/ui/card-grid';
import { useCourseProgressList } from '@/hooks/courses';
import type { CatalogCourse } from '@/types/catalog';

/** Course cards for a public page, to which it adds a logged-in user's progress. */
export function CourseCardGrid({
  courses,
  as
}: {
  courses: CatalogCourse[];
  as?: 'h2' | 'h3';
}): ReactNode {
  const courseIds = courses
    .flatMap((course) => [course, ...course.prerequisites])
    .map(({ id }) => id);
  const { data: progressList = [] } = useCourseProgressList([...new Set(courseIds)]);
  const progressById = new Map(progressList.map((progress) => [progress.course_id, progress]));

  return (
    <CardGrid>
      {courses.map((course) => (
        <CourseCard
          key={course.id}
          as={as}
          course={course}
          progress={progressById.get(course.id)}
          missingPrerequisites={course.prerequisites.filter(
            ({ id }) => !progressById.get(id)?.completed_at
          )}
        />
      ))}
    </CardGrid>
  );
}
