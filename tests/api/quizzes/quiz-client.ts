import { createEnrolledQuiz } from '@/tests/factories/attempts';
import { buildQuiz, republishCourse } from '@/tests/factories/courses';
import { createApiClient } from '@/tests/utils/api-client';

export const QUESTION_PARTS = [
  'points',
  'options',
  'options/matrix',
  'options/cloze',
  'options/assessment'
];

/** Enrolls a learner in a new one-quiz course, and returns their calls to that quiz. */
export async function createQuizClient(quizOverrides = {}, courseOverrides = {}) {
  const { user, course, quizId } = await createEnrolledQuiz(quizOverrides, courseOverrides);
  const api = createApiClient(user);
  const getBody = async (path: string) => (await api.get(path)).body;
  const requestAttempt = () => api.post(`/api/lms/quiz/${quizId}/attempts`);
  return {
    user,
    course,
    quizId,
    api,
    requestAttempt,
    startAttempt: async () => (await requestAttempt()).body,
    saveAnswers: (attempt, answers) =>
      api.put(`/api/lms/attempts/${attempt.id}/answers`, { answers }),
    submitAttempt: async (attempt, answers?) =>
      (await api.post('/api/lms/quiz/submit', { attempt_id: attempt.id, answers })).body,
    getAttempt: (attempt) => getBody(`/api/lms/attempts/${attempt.id}`),
    getOverview: () => getBody(`/api/lms/quiz/${quizId}/overview`),
    getEligibility: () => getBody(`/api/lms/check-user-attempts-quiz?id=${quizId}`),
    listCertificates: () => getBody('/api/lms/certificates'),
    republishQuiz: (changes) =>
      republishCourse(course, { steps: [buildQuiz('exam', { ...quizOverrides, ...changes })] })
  };
}
