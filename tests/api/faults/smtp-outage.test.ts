import { getCorrectAnswers } from '@/tests/factories/attempts';
import {
  buildLesson,
  buildQuiz,
  createCourse,
  createLearningPath,
  enrollUser,
  finishCourse
} from '@/tests/factories/courses';
import { createUser } from '@/tests/factories/users';
import { NEW_PASSWORD, postWithPassword, receiveSubjects } from '@/tests/utils/accounts';
import { createApiClient } from '@/tests/utils/api-client';
import { runQueuedJobs } from '@/tests/utils/jobs';
import { mailServer } from '@/tests/utils/mail-server';

async function completeLastLesson(user) {
  const course = await createCourse({ steps: [buildLesson('intro')] });
  await enrollUser(user, course);
  return createApiClient(user).post('/api/lms/lessons/complete', {
    lesson_id: course.stepIds.intro
  });
}

async function passFinalExam(user) {
  const client = createApiClient(user);
  const course = await createCourse({ steps: [buildQuiz('exam')] });
  await enrollUser(user, course);
  const { body: attempt } = await client.post(`/api/lms/quiz/${course.stepIds.exam}/attempts`);
  const answers = await getCorrectAnswers(attempt);
  return client.post('/api/lms/quiz/submit', { attempt_id: attempt.id, answers });
}

async function startFinishedPath(user) {
  const course = await createCourse({ certificate_template: null });
  await finishCourse(user, course);
  const path = await createLearningPath({ courses: [course] });
  return createApiClient(user).get(`/api/core/users/start-learning-path/${path.id}`);
}

function changePassword(user) {
  return postWithPassword(user, '/api/core/users/change-password', { new_password: NEW_PASSWORD });
}

function enableMfa(user) {
  return postWithPassword(user, '/api/core/users/mfa', { method: 'email', is_enabled: true });
}

test.each([
  ['completing the last lesson', completeLastLesson, 'Your certificate: Network Basics'],
  ['passing the final exam', passFinalExam, 'Your certificate: Network Basics'],
  ['starting a finished learning path', startFinishedPath, 'Your certificate: Network Defender'],
  ['changing the password', changePassword, 'Your password was changed'],
  ['enabling MFA', enableMfa, 'Two-step verification is on']
])(
  '%s reports the delay, and its mail is sent once SMTP recovers',
  async (_action, sendRequest, expectedSubject) => {
    const user = await createUser();
    mailServer.refusedStage = 'connection';

    const { body } = await sendRequest(user);
    await runQueuedJobs();
    mailServer.refusedStage = undefined;

    expect(body.is_mail_delayed).toBe(true);
    expect(await receiveSubjects(user.email)).toEqual([expectedSubject]);
  }
);
