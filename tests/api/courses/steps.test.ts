import { getDatabase } from '@/lib/server/database';
import { completeStep } from '@/services/progress/complete-step';
import { failQuiz, passQuiz, takeQuiz } from '@/tests/factories/attempts';
import {
  buildLesson,
  buildQuiz,
  buildTopic,
  completeSteps,
  createCourse,
  enrollUser,
  republishCourse
} from '@/tests/factories/courses';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { receiveMail } from '@/tests/utils/jobs';
import { countStatements } from '@/tests/utils/statements';
import { runDuringTransaction } from '@/tests/utils/transactions';

let user, client, course, stepIds;

beforeEach(async () => {
  user = await createUser();
  client = createApiClient(user);
  course = await createCourse({
    steps: [
      buildLesson('ports', { children: [buildTopic('ssh'), buildTopic('dns')] }),
      buildLesson('summary'),
      buildQuiz('exam')
    ]
  });
  stepIds = course.stepIds;
  await enrollUser(user, course);
});

function completeTopic(slug: string) {
  return client.post('/api/lms/topic/complete', { topic_id: stepIds[slug] });
}

function completeLesson(slug: string) {
  return client.post('/api/lms/lessons/complete', { lesson_id: stepIds[slug] });
}

async function isLessonComplete(slug: string) {
  const { body } = await client.post('/api/lms/lessons/is-complete', { lesson_id: stepIds[slug] });
  return body.is_complete;
}

async function isExamComplete() {
  const { body } = await client.post('/api/lms/quizzes/is-complete', { quiz_id: stepIds.exam });
  return body.is_complete;
}

test('serves the body of an unlocked lesson and of its first topic', async () => {
  expect((await client.get(`/api/lms/sfwd-lessons/${stepIds.ports}`)).body.content_html).toContain(
    'The body of ports.'
  );
  expect((await client.get(`/api/lms/sfwd-topic/${stepIds.ssh}`)).body.content_html).toContain(
    'The body of ssh.'
  );
});

test('the player gets the step, the outline and the progress in one response', async () => {
  await completeTopic('ssh');

  expect((await client.get(`/api/lms/player/${course.slug}/dns`)).body).toMatchObject({
    step: { content_html: '<p>The body of dns.</p>\n' },
    progress: { percentage: 25 },
    steps: [{ is_locked: false }, { is_locked: true }, { is_locked: true }]
  });
});

test('the outlines of a course and of a lesson mark the caller’s completed and locked steps', async () => {
  await completeTopic('ssh');

  const { body: steps } = await client.get(`/api/lms/course/${course.id}/course-steps`);
  const { body: topics } = await client.get(
    `/api/lms/course/${course.id}/lesson-steps/${stepIds.ports}`
  );

  expect(topics).toMatchObject([
    { id: stepIds.ssh, title: 'Topic ssh', is_complete: true, is_locked: false },
    { id: stepIds.dns, title: 'Topic dns', is_complete: false, is_locked: false }
  ]);
  expect(steps).toMatchObject([
    { id: stepIds.ports, is_complete: false, is_locked: false, children: topics },
    { id: stepIds.summary, is_complete: false, is_locked: true },
    { id: stepIds.exam, is_complete: false, is_locked: true }
  ]);
});

test('no route returns the body of a locked lesson', async () => {
  const responses = await Promise.all([
    client.get(`/api/lms/sfwd-lessons/${stepIds.summary}`),
    client.get(`/api/lms/sfwd-topic/${stepIds.summary}`),
    client.get(`/api/lms/sfwd-quiz/${stepIds.summary}`),
    client.get(`/api/lms/player/${course.slug}/summary`),
    client.get(`/api/lms/player/${course.slug}/ssh`),
    client.get(`/api/lms/course/${course.id}/course-steps`),
    client.get(`/api/lms/course/${course.id}/lesson-steps/${stepIds.summary}`),
    client.get(`/api/lms/course/${course.id}/status`),
    client.get('/api/lms/lessons-paths?per_page=100'),
    completeLesson('summary')
  ]);

  expect(responses.map(({ bytes }) => bytes).join()).not.toContain('The body of summary');
});

test.each([
  ['reading a locked lesson', () => client.get(`/api/lms/sfwd-lessons/${stepIds.summary}`)],
  ['reading a locked topic', () => client.get(`/api/lms/sfwd-topic/${stepIds.dns}`)],
  ['completing a locked topic', () => completeTopic('dns')]
])('%s is refused', async (_action, sendRequest) => {
  expect(await sendRequest()).toMatchObject({ status: 403, body: { code: 'step_locked' } });
});

test('a locked step cannot be completed, and names the step to finish first', async () => {
  expect(await completeLesson('summary')).toMatchObject({
    status: 403,
    body: { code: 'step_locked', message: 'Finish “Topic ssh” to unlock this lesson.' }
  });
});

test('a course that is not linear can be taken in any order', async () => {
  await republishCourse(course, { is_linear: false });

  expect((await completeLesson('summary')).body).toMatchObject({
    percentage: 25,
    next_step_id: stepIds.ssh
  });
});

test('a lesson with incomplete children cannot be completed', async () => {
  expect((await completeLesson('ports')).status).toBe(409);
});

test('a lesson is complete once all its children are', async () => {
  await completeTopic('ssh');
  expect(await isLessonComplete('ports')).toBe(false);

  await completeTopic('dns');
  expect(await isLessonComplete('ports')).toBe(true);
});

test('completing a lesson whose children are complete adds no progress', async () => {
  await completeSteps(user, course, ['ssh', 'dns']);

  expect((await completeLesson('ports')).body.completed_step_count).toBe(2);
});

test('marking a step complete takes six statements, authentication included', async () => {
  expect(await countStatements(() => completeTopic('ssh'))).toBe(6);
});

test('ten concurrent completions of the last step each succeed, with one row and one mail', async () => {
  await republishCourse(course, { steps: [buildLesson('summary')] });

  const responses = await Promise.all(Array.from({ length: 10 }, () => completeLesson('summary')));

  expect(responses.map(({ body }) => body.progress_status)).toEqual(Array(10).fill('completed'));
  expect(await getDatabase().stepCompletion.count({ where: { userId: user.id } })).toBe(1);
  expect(await receiveMail(user.email)).toHaveLength(1);
});

test('completing the last two steps concurrently completes the course', async () => {
  await republishCourse(course, { is_linear: false });
  await completeSteps(user, course, ['ssh', 'dns']);

  const { body } = await runDuringTransaction(
    (transaction) => completeStep(transaction, { userId: user.id, stepId: stepIds.exam }),
    () => completeLesson('summary')
  );

  expect(body.progress_status).toBe('completed');
});

test('a quiz passed with 82% stays passed when its pass mark rises to 90', async () => {
  const [question] = buildQuiz('exam').questions;
  const questions = Array.from({ length: 50 }, (_, index) => ({
    ...question,
    question_key: `q${index}`
  }));
  await republishCourse(course, { steps: [buildQuiz('exam', { questions })] });
  await takeQuiz(user, stepIds.exam, 41);

  await republishCourse(course, { steps: [buildQuiz('exam', { questions, pass_percentage: 90 })] });

  expect(await isExamComplete()).toBe(true);
});

describe('with the lessons done and the quiz untouched', () => {
  beforeEach(() => completeSteps(user, course, ['ssh', 'dns', 'summary']));

  test('the quiz cannot be completed as a lesson or a topic', async () => {
    expect((await completeLesson('exam')).status).toBe(404);
    expect((await completeTopic('exam')).status).toBe(404);
  });

  test('asking for the certificate and the badge issues nothing', async () => {
    await client.get(
      `/api/lms/certificate?id=${course.certificateTemplateId}&resource=${course.id}&type=course`
    );
    const { body } = await client.get(
      `/api/lms/quiz/badge-update?course=${course.id}&quiz=${stepIds.exam}`
    );

    expect(body.is_earned).toBe(false);
    expect((await client.get('/api/lms/certificates')).body).toEqual([]);
  });

  test('the quiz is complete after a pass, and not after a failure', async () => {
    await failQuiz(user, stepIds.exam);
    expect(await isExamComplete()).toBe(false);

    await passQuiz(user, stepIds.exam);
    expect(await isExamComplete()).toBe(true);
  });

  test('passing the quiz completes the course', async () => {
    await passQuiz(user, stepIds.exam);

    const { body } = await client.get(`/api/lms/users/${user.id}/course-progress/${course.id}`);

    expect(body).toMatchObject({
      progress_status: 'completed',
      percentage: 100,
      next_step_id: null
    });
  });
});
