import {
  keepPreviousData,
  useMutation,
  useQuery,
  type UseMutationResult,
  type UseQueryResult
} from '@tanstack/react-query';
import { useAdminMutation, useAdminQuery } from '@/hooks/admin-requests';
import {
  changeCourseSlug,
  createCourse,
  deleteCourse,
  fetchAuthoredCourse,
  fetchDraft,
  fetchStepPreview,
  listAllAuthoredCourses,
  listAuthoredCourses,
  previewAttempt,
  setCourseArchived
} from '@/lib/client/api/authoring';
import type { ListParams } from '@/lib/client/requests';
import { listStepEntries, type StepEntry } from '@/lib/domain/drafts/draft-steps';
import type { Page } from '@/lib/domain/pagination';
import type { NewCourse, PreviewAttemptRequest } from '@/lib/validation/authoring';
import type {
  AuthoredCourse,
  AuthoredCourseDetails,
  CourseDraft,
  StepPreview
} from '@/types/authoring';
import type { CatalogLink } from '@/types/catalog';
import type { Attempt } from '@/types/quizzes';

export function useAuthoredCourses(params: ListParams): UseQueryResult<Page<AuthoredCourse>> {
  return useAdminQuery('courses', listAuthoredCourses, params);
}

export function useAllAuthoredCourses(): UseQueryResult<AuthoredCourse[]> {
  return useQuery({
    queryKey: ['all-authored-courses'],
    queryFn: listAllAuthoredCourses,
    staleTime: 0
  });
}

export function useAuthoredCourse(id: number): UseQueryResult<AuthoredCourseDetails> {
  return useQuery({
    queryKey: ['authored-course', id],
    queryFn: () => fetchAuthoredCourse(id),
    gcTime: 0
  });
}

/** Loads once for each visit to the builder, whose session owns the document from then on. */
export function useInitialDraft(id: number): UseQueryResult<CourseDraft> {
  return useQuery({
    queryKey: ['course-draft', id],
    queryFn: () => fetchDraft(id),
    // `refetchQueries` skips a static query, and Retry must reach one that has failed.
    staleTime: ({ state }) => (state.data ? 'static' : 0),
    gcTime: 0
  });
}

/** Has a key of its own, so that the builder never starts from this copy of the draft. */
export function useDraftSteps(id: number): UseQueryResult<StepEntry[]> {
  return useQuery({
    queryKey: ['draft-steps', id],
    queryFn: async () => listStepEntries((await fetchDraft(id)).document),
    gcTime: 0
  });
}

export function useCreateCourse(): UseMutationResult<CatalogLink, Error, NewCourse> {
  return useMutation({ mutationFn: createCourse });
}

export function useChangeCourseSlug(id: number): UseMutationResult<void, Error, string> {
  return useAdminMutation((slug: string) => changeCourseSlug(id, slug), 'Slug changed.');
}

export function useSetCourseArchived(
  id: number,
  isArchived: boolean
): UseMutationResult<void, Error, void> {
  return useAdminMutation(
    () => setCourseArchived(id, isArchived),
    isArchived ? 'Course archived.' : 'Course restored.'
  );
}

export function useDeleteCourse(id: number): UseMutationResult<void, Error, void> {
  return useAdminMutation(() => deleteCourse(id), 'Course deleted.');
}

export function useStepPreview(id: number, stepSlug?: string): UseQueryResult<StepPreview> {
  return useQuery({
    queryKey: ['step-preview', id, stepSlug],
    queryFn: () => fetchStepPreview(id, stepSlug),
    placeholderData: keepPreviousData,
    gcTime: 0
  });
}

export function usePreviewAttempt(
  id: number
): UseMutationResult<Attempt, Error, PreviewAttemptRequest> {
  return useMutation({ mutationFn: (request) => previewAttempt(id, request) });
}
