'use client';

import type { ReactNode } from 'react';
import { CourseCover } from '@/components/courses/course-cover';
import { OverviewDescription, OverviewLayout } from '@/components/courses/overview-layout';
import { LearningPathActions } from '@/components/learning-paths/learning-path-actions';
import { LearningPathTimeline } from '@/components/learning-paths/learning-path-timeline';
import { formatPathDetails } from '@/lib/domain/format-catalog';
import type { LearningPathPageData } from '@/types/catalog-pages';

export function LearningPathOverview(pageData: LearningPathPageData): ReactNode {
  const { path } = pageData;
  const sidebar = (
    <>
      <CourseCover course={path} className="h-44" />
      <div className="p-6">
        <LearningPathActions pathId={path.id} />
      </div>
    </>
  );

  return (
    <OverviewLayout
      parentLink={{ label: 'Learning paths', href: '/learning-paths' }}
      title={path.title}
      excerpt={path.excerpt}
      details={formatPathDetails(path)}
      sidebar={sidebar}
    >
      <LearningPathTimeline {...pageData} />
      <OverviewDescription title="About this path" html={path.content_html} />
    </OverviewLayout>
  );
}
