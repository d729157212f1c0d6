import {
  useMutation,
  useQuery,
  useQueryClient,
  type UseMutationResult,
  type UseQueryResult
} from '@tanstack/react-query';
import { toast } from 'react-hot-toast';
import { ADMIN_QUERY_KEY, useAdminQuery } from '@/hooks/admin-requests';
import {
  fetchEssays,
  fetchQuestionStatistics,
  fetchQuizStatistics,
  gradeEssay,
  previewRegrade,
  regradeQuiz
} from '@/lib/client/api/quiz-administration';
import { showMailDelayNotice } from '@/lib/client/notices';
import type { ListParams } from '@/lib/client/requests';
import { formatCount } from '@/lib/domain/format-number';
import type { Page } from '@/lib/domain/pagination';
import type { EssayGrade, EssayListQuery } from '@/lib/validation/quiz-administration';
import type { MailStatus } from '@/types/common';
import type {
  EssayResponse,
  QuestionStatistics,
  QuizStatistics,
  RegradeResult,
  RegradeSummary
} from '@/types/quiz-administration';

export function useEssays(query: EssayListQuery): UseQueryResult<Page<EssayResponse>> {
  return useAdminQuery('essays', fetchEssays, query);
}

export function useGradeEssay(
  essay: EssayResponse
): UseMutationResult<MailStatus, Error, EssayGrade> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (grade: EssayGrade) => gradeEssay(essay, grade),
    onSuccess: (mailStatus) => {
      toast.success(`Saved the grade for ${essay.learner_name}.`);
      showMailDelayNotice(mailStatus);
      return queryClient.invalidateQueries({ queryKey: ADMIN_QUERY_KEY });
    }
  });
}

export function useQuizStatistics(quizId: number): UseQueryResult<QuizStatistics> {
  return useAdminQuery('quiz-statistics', fetchQuizStatistics, quizId);
}

export function useQuestionStatistics(
  quizId: number,
  params: ListParams
): UseQueryResult<Page<QuestionStatistics>> {
  return useAdminQuery(
    `question-statistics/${quizId}`,
    () => fetchQuestionStatistics(quizId, params),
    params
  );
}

export function useRegradePreview(
  quizId: number,
  questionId?: number
): UseQueryResult<RegradeSummary> {
  return useQuery({
    queryKey: ['regrade-preview', quizId, questionId],
    queryFn: () => previewRegrade(quizId, questionId),
    gcTime: 0
  });
}

export function useRegradeQuiz(
  quizId: number,
  questionId?: number
): UseMutationResult<RegradeResult, Error, void> {
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: () => regradeQuiz(quizId, questionId),
    onSuccess: (result) => {
      toast.success(`Regraded ${formatCount(result.attempt_count, 'attempt')}.`);
      showMailDelayNotice(result);
      return queryClient.invalidateQueries({ queryKey: ADMIN_QUERY_KEY });
    }
  });
}
