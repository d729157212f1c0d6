import {
  keepPreviousData,
  useMutation,
  useQuery,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult
} from '@tanstack/react-query';
import { useRouter } from 'next/navigation';
import { toast } from 'react-hot-toast';

export const ADMIN_QUERY_KEY = ['administration'];

/** Fetches at each visit. The previous result stays on screen while `params` change. */
export function useAdminQuery<Result, Params>(
  queryName: string,
  fetchResult: (params: Params) => Promise<Result>,
  params: Params
): UseQueryResult<Result> {
  return useQuery({
    queryKey: [...ADMIN_QUERY_KEY, queryName, params],
    queryFn: () => fetchResult(params),
    placeholderData: keepPreviousData,
    staleTime: 0
  });
}

/** A write can change any screen, so it drops every cached query and server-rendered page. */
export function useAdminMutation<Result, Variables>(
  sendRequest: (variables: Variables) => Promise<Result>,
  successMessage: string,
  reportResult?: (result: Result) => void
): UseMutationResult<Result, Error, Variables> {
  const queryClient = useQueryClient();
  const router = useRouter();
  return useMutation({
    mutationFn: sendRequest,
    onSuccess: (result) => {
      toast.success(successMessage);
      reportResult?.(result);
      void queryClient.invalidateQueries();
      router.refresh();
    }
  });
}
