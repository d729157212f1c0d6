'use client';

import type { ReactNode } from 'react';
import { AwardSummary } from '@/components/courses/award-summary';
import { CourseActions } from '@/components/courses/course-actions';
import { CourseCover } from '@/components/courses/course-cover';
import { CourseLinks } from '@/components/courses/course-links';
import { CourseOutline } from '@/components/courses/course-outline';
import {
  CourseObjectives,
  CourseWorkRoles,
  RelatedActivities
} from '@/components/courses/course-sections';
import { CourseStructuredData } from '@/components/courses/course-structured-data';
import { OverviewDescription, OverviewLayout } from '@/components/courses/overview-layout';
import { SectionHeading } from '@/components/ui/section-heading';
import { formatCourseDetails } from '@/lib/domain/format-catalog';
import type { CoursePageData } from '@/types/catalog-pages';

export function CourseOverview({
  course,
  steps,
  learningPaths,
  validityMonths,
  url
}: CoursePageData & { url: string }): ReactNode {
  const sidebar = (
    <>
      <CourseCover course={course} className="h-44" />
      <div className="divide-y *:p-6">
        {steps[0] && (
          <CourseActions
            courseId={course.id}
            courseSlug={course.slug}
            firstStepSlug={steps[0].slug}
          />
        )}
        {(course.has_badge || course.cert_id !== null) && (
          <AwardSummary
            type="course"
            resource={course}
            hasBadge={course.has_badge}
            validityMonths={validityMonths}
          />
        )}
      </div>
    </>
  );

  return (
    <OverviewLayout
      parentLink={{ label: 'Courses', href: '/courses' }}
      title={course.title}
      excerpt={course.excerpt}
      details={formatCourseDetails(course)}
      sidebar={sidebar}
    >
      <CourseStructuredData course={course} url={url} />
      <CourseObjectives objectives={course.objectives} />
      {course.prerequisites.length > 0 && (
        <section>
          <SectionHeading title="Prerequisites" />
          <p>
            This course opens once you have finished <CourseLinks courses={course.prerequisites} />.
          </p>
        </section>
      )}
      <OverviewDescription title="About this course" html={course.content_html} />
      <CourseOutline courseId={course.id} courseSlug={course.slug} steps={steps} />
      <CourseWorkRoles workRoles={course.work_roles} />
      <RelatedActivities learningPaths={learningPaths} labSlug={course.lab_slug} />
    </OverviewLayout>
  );
}
