import { COURSE_LEVEL_NAMES } from '@/constants/course-levels';
import { MINUTES_PER_HOUR } from '@/constants/durations';
import type { CourseSummary, LearningPathSummary } from '@/types/catalog';
import { formatCount } from './format-number';

export const listFormat = new Intl.ListFormat('en-GB');

export function formatPrerequisiteNotice(prerequisites: { title: string }[]): string {
  const titles = listFormat.format(prerequisites.map(({ title }) => `“${title}”`));
  return `Finish ${titles} to unlock this course.`;
}

/** Returns text such as "45 min", "2 hr" or "1 hr 15 min". */
function formatStudyTime(minuteCount: number): string {
  const hours = Math.floor(minuteCount / MINUTES_PER_HOUR);
  const minutes = minuteCount % MINUTES_PER_HOUR;
  if (hours === 0) return `${minutes} min`;
  return minutes === 0 ? `${hours} hr` : `${hours} hr ${minutes} min`;
}

function appendStudyTime(text: string, minuteCount: number): string {
  return minuteCount > 0 ? `${text} · ${formatStudyTime(minuteCount)}` : text;
}

export function formatCourseDetails(
  course: Pick<CourseSummary, 'level' | 'duration_minutes'>
): string {
  return appendStudyTime(COURSE_LEVEL_NAMES[course.level], course.duration_minutes);
}

export function formatPathDetails(path: LearningPathSummary): string {
  const details = appendStudyTime(
    formatCount(path.courses.length, 'course'),
    path.duration_minutes
  );
  return path.cert_id ? `${details} · Certificate` : details;
}
