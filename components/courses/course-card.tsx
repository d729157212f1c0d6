import type { ReactNode } from 'react';
import { CardFooter, LockedCardFooter } from '@/components/courses/card-footer';
import { CourseCover } from '@/components/courses/course-cover';
import { CoverCard } from '@/components/courses/cover-card';
import { getResumePath } from '@/lib/domain/course-paths';
import { formatCourseDetails } from '@/lib/domain/format-catalog';
import type { CatalogLink, CourseSummary } from '@/types/catalog';
import type { Progress } from '@/types/progress';

interface CourseCardProps {
  course: CourseSummary;
  progress?: Pick<Progress, 'progress_status' | 'percentage' | 'next_step_slug'>;
  /** They lock the course only for a user who is not enrolled, and so has no `progress`. */
  missingPrerequisites?: CatalogLink[];
  as?: 'h2' | 'h3';
}

/** Links to the next step of a course in progress, and otherwise to the course page. */
export function CourseCard({
  course,
  progress,
  missingPrerequisites = [],
  as = 'h3'
}: CourseCardProps): ReactNode {
  return (
    <CoverCard
      href={getResumePath(course.slug, progress)}
      cover={<CourseCover course={course} />}
      details={formatCourseDetails(course)}
      title={course.title}
      as={as}
    >
      <p className="mt-2 line-clamp-2 text-sm leading-6 text-muted-foreground">{course.excerpt}</p>
      {!progress && missingPrerequisites.length > 0 ? (
        <LockedCardFooter prerequisites={missingPrerequisites} />
      ) : (
        <CardFooter title={course.title} percentage={progress?.percentage} />
      )}
    </CoverCard>
  );
}
