import { MAX_PAGE_SIZE } from '@/constants/limits';
import { getAllPages, getJson, postJson } from '@/lib/client/requests';
import { splitIntoBatches } from '@/lib/domain/batches';
import type { CourseStatus, PlayerView, Progress, Step, StepCompletion } from '@/types/progress';

export async function fetchCourseProgressList(
  userId: number,
  courseIds: number[]
): Promise<Progress[]> {
  const requests = splitIntoBatches(courseIds, MAX_PAGE_SIZE).map((batch) =>
    getAllPages<Progress>(`/lms/users/${userId}/course-progress`, { course_ids: batch.join(',') })
  );
  return (await Promise.all(requests)).flat();
}

export function fetchCourseStatus(courseId: number): Promise<CourseStatus> {
  return getJson(`/lms/course/${courseId}/status`);
}

export function requestEnrollment(courseId: number): Promise<Progress> {
  return postJson('/lms/users/enroll', { course_id: courseId });
}

export function fetchPlayerView(courseSlug: string, stepSlug: string): Promise<PlayerView> {
  return getJson(`/lms/player/${courseSlug}/${stepSlug}`);
}

export function requestStepCompletion({ id, type }: Step): Promise<StepCompletion> {
  if (type === 'topic') return postJson('/lms/topic/complete', { topic_id: id });
  return postJson('/lms/lessons/complete', { lesson_id: id });
}
