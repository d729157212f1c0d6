import {
  keepPreviousData,
  useMutation,
  useMutationState,
  useQuery,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult
} from '@tanstack/react-query';
import { useState } from 'react';
import { toast } from 'react-hot-toast';
import { getErrorMessage } from '@/lib/client/api-error';
import {
  deleteMedia,
  listCaptionFiles,
  listMedia,
  updateMedia,
  uploadMedia
} from '@/lib/client/api/media';
import type { Page } from '@/lib/domain/pagination';
import type { MediaChanges, MediaListQuery } from '@/lib/validation/media';
import type { MediaFile } from '@/types/media';

const MEDIA_KEY = 'media';
const UPLOAD_KEY = [MEDIA_KEY, 'upload'];

export function useInvalidateMedia(): () => Promise<void> {
  const queryClient = useQueryClient();
  return () => queryClient.invalidateQueries({ queryKey: [MEDIA_KEY] });
}

export function useMediaList(params: Partial<MediaListQuery>): UseQueryResult<Page<MediaFile>> {
  return useQuery({
    queryKey: [MEDIA_KEY, params],
    queryFn: () => listMedia(params),
    placeholderData: keepPreviousData
  });
}

export function useCaptionFiles(): UseQueryResult<MediaFile[]> {
  return useQuery({ queryKey: [MEDIA_KEY, 'captions'], queryFn: listCaptionFiles });
}

interface MediaUpload {
  startUpload: (file: File) => void;
  /** The file that is uploading, followed by the queued ones. */
  pendingFiles: File[];
  percentage: number;
}

export function useMediaUpload(onUpload: (media: MediaFile) => void): MediaUpload {
  const invalidateMedia = useInvalidateMedia();
  const [percentage, setPercentage] = useState(0);
  const pendingFiles = useMutationState({
    filters: { mutationKey: UPLOAD_KEY, status: 'pending' },
    select: ({ state }) => state.variables as File
  });
  const { mutate } = useMutation({
    mutationKey: UPLOAD_KEY,
    // Files upload one at a time, so that `percentage` describes one file.
    scope: { id: MEDIA_KEY },
    mutationFn: (file: File) => uploadMedia(file, setPercentage).finally(() => setPercentage(0)),
    meta: { isSilent: true },
    onError: (error, file) => toast.error(`${file.name}: ${getErrorMessage(error)}`),
    onSuccess: async (media) => {
      await invalidateMedia();
      onUpload(media);
    }
  });
  return { startUpload: mutate, pendingFiles, percentage };
}

export function useUpdateMedia(id: number): UseMutationResult<MediaFile, Error, MediaChanges> {
  return useMutation({
    mutationFn: (changes) => updateMedia(id, changes),
    onSuccess: useInvalidateMedia()
  });
}

export function useDeleteMedia(id: number): UseMutationResult<void, Error, void> {
  return useMutation({
    mutationFn: () => deleteMedia(id),
    onSuccess: useInvalidateMedia(),
    meta: { isSilent: true }
  });
}
