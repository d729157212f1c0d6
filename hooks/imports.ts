import {
  useIsMutating,
  useMutation,
  useQuery,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult
} from '@tanstack/react-query';
import { useInvalidateMedia } from '@/hooks/media';
import {
  exportContent,
  importHistory,
  importPackage,
  importQuestions,
  listExportableCourses,
  previewHistory,
  previewPackage,
  previewQuestions,
  type FileRequest,
  type HistoryRequest,
  type PackageRequest
} from '@/lib/client/api/imports';
import type { QuestionDefinition } from '@/lib/validation/questions';
import type { CatalogLink } from '@/types/catalog';
import type {
  HistoryPreview,
  PackagePreview,
  PackageSummary,
  QuestionPreview
} from '@/types/imports';

// A preview shows its error beside the file input.
const PREVIEW_META = { isSilent: true };
const IMPORT_KEY = ['import'];

export function useIsImporting(file: File): boolean {
  const importCount = useIsMutating({
    mutationKey: IMPORT_KEY,
    predicate: ({ state }) => (state.variables as FileRequest).file === file
  });
  return importCount > 0;
}

function useImport<Result, Request>(
  mutationFn: (request: Request) => Promise<Result>,
  onImported: () => void
): UseMutationResult<Result, Error, Request> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationKey: IMPORT_KEY,
    mutationFn,
    onSuccess: () => {
      onImported();
      // An import can change what any screen shows.
      return queryClient.invalidateQueries();
    }
  });
}

export function usePreviewPackage(): UseMutationResult<PackagePreview, Error, FileRequest> {
  return useMutation({ mutationFn: previewPackage, meta: PREVIEW_META });
}

export function useImportPackage(
  onImported: () => void
): UseMutationResult<PackageSummary, Error, PackageRequest> {
  return useImport(importPackage, onImported);
}

export function usePreviewQuestions(): UseMutationResult<QuestionPreview, Error, FileRequest> {
  return useMutation({ mutationFn: previewQuestions, meta: PREVIEW_META });
}

export function useImportQuestions(
  addQuestions: (questions: QuestionDefinition[]) => unknown
): UseMutationResult<unknown, Error, FileRequest> {
  return useMutation({
    mutationKey: IMPORT_KEY,
    mutationFn: async (request) => addQuestions((await importQuestions(request)).questions),
    onSuccess: useInvalidateMedia()
  });
}

export function usePreviewHistory(): UseMutationResult<HistoryPreview, Error, HistoryRequest> {
  return useMutation({ mutationFn: previewHistory, meta: PREVIEW_META });
}

export function useImportHistory(
  onImported: () => void
): UseMutationResult<HistoryPreview, Error, HistoryRequest> {
  return useImport(importHistory, onImported);
}

export function useExportableCourses(): UseQueryResult<CatalogLink[]> {
  return useQuery({
    queryKey: ['exportable-courses'],
    queryFn: listExportableCourses,
    staleTime: 0
  });
}

/** Mutate with a course's slug, or with undefined for all content. */
export function useExportContent(): UseMutationResult<void, Error, string | undefined> {
  return useMutation({ mutationFn: exportContent });
}
