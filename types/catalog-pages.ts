import type { CatalogCourse, CatalogLink, Course, CourseSummary, LearningPath } from './catalog';
import type { Step } from './progress';

export interface CatalogPageData {
  courses: CatalogCourse[];
  totalCount: number;
  pageCount: number;
  /** Only those that have a course. */
  categories: { slug: string; name: string }[];
}

export interface CoursePageData {
  course: Course;
  steps: Step[];
  learningPaths: CatalogLink[];
  /** Null when there is no certificate, or it does not expire. */
  validityMonths: number | null;
}

export interface LearningPathPageData extends Pick<CoursePageData, 'validityMonths'> {
  path: LearningPath;
  courses: CourseSummary[];
}
