import { backdateAttempt } from '@/tests/factories/attempts';
import { QUESTIONS, buildQuestions } from '@/tests/factories/questions';
import { createAdministrator } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { QUESTION_PARTS, createQuizClient } from './quiz-client';

test('gives the settings of a quiz without its questions', async () => {
  const quiz = await createQuizClient({ question_draw_count: 2, questions: buildQuestions(3) });

  const { body } = await quiz.api.get(`/api/lms/sfwd-quiz/${quiz.quizId}`);

  expect(body).toMatchObject({ question_count: 2, pass_percentage: 80, time_limit_seconds: null });
});

test('lists the published quizzes', async () => {
  const quiz = await createQuizClient();

  const { body } = await quiz.api.get('/api/lms/sfwd-quiz?per_page=100');

  expect(body.map(({ id }) => id)).toContain(quiz.quizId);
});

test('shows no questions before an attempt starts', async () => {
  const quiz = await createQuizClient();

  expect((await quiz.api.get(`/api/lms/quizzes/questions/${quiz.quizId}`)).status).toBe(409);
});

test('answers every question call with 409 once the deadline has passed', async () => {
  const quiz = await createQuizClient({ time_limit_seconds: 60 });
  const attempt = await quiz.startAttempt();
  await backdateAttempt(attempt, 61);
  const questionId = attempt.questions[0].id;
  const paths = [
    `quizzes/questions/${quiz.quizId}`,
    `quizzes/questions/${quiz.quizId}/steps`,
    'questions-paths',
    'sfwd-question',
    `sfwd-question/${questionId}`,
    ...QUESTION_PARTS.map((part) => `quiz/${quiz.quizId}/question/${questionId}/${part}`)
  ];

  const responses = await Promise.all(paths.map((path) => quiz.api.get(`/api/lms/${path}`)));

  expect(responses.map(({ status }) => status)).toEqual(paths.map(() => 409));
});

test.each(['', '/steps'])(
  'lists all 12 questions of an attempt at quizzes/questions/{id}%s',
  async (suffix) => {
    const quiz = await createQuizClient({ questions: buildQuestions(12) });
    await quiz.startAttempt();

    const { body } = await quiz.api.get(`/api/lms/quizzes/questions/${quiz.quizId}${suffix}`);

    expect(body).toHaveLength(12);
  }
);

test('lists only the drawn questions, in the order of the attempt', async () => {
  const { api, quizId, startAttempt } = await createQuizClient({
    question_draw_count: 3,
    questions: buildQuestions(9)
  });
  const { questions } = await startAttempt();
  const getBody = async (path: string) => (await api.get(`/api/lms/${path}`)).body;

  expect(await getBody(`quizzes/questions/${quizId}`)).toMatchObject(questions);
  expect(await getBody('sfwd-question')).toMatchObject(questions);
  expect(await getBody(`quizzes/questions/${quizId}/steps`)).toEqual(questions.map(({ id }) => id));
  expect(await getBody('questions-paths')).toEqual(
    questions.map(({ id }) => ({ id, quiz_id: quizId }))
  );
});

test('gives one question of an open attempt', async () => {
  const quiz = await createQuizClient();
  const [question] = (await quiz.startAttempt()).questions;

  expect((await quiz.api.get(`/api/lms/sfwd-question/${question.id}`)).body).toMatchObject(
    question
  );
});

test('does not serve a question of another quiz through an open attempt', async () => {
  const [{ id }] = (await (await createQuizClient()).startAttempt()).questions;
  const { api, quizId, startAttempt } = await createQuizClient();
  await startAttempt();

  expect((await api.get(`/api/lms/sfwd-question/${id}`)).body.code).toBe('no_open_attempt');
  expect((await api.get(`/api/lms/quiz/${quizId}/question/${id}/options`)).status).toBe(404);
});

function buildOptions(...texts: string[]) {
  return texts.map((text) => ({ id: expect.any(Number), text }));
}

test.each([
  ['points', 'essay', { points: 4 }],
  ['options', 'single', { options: expect.arrayContaining(buildOptions('SSH', 'Telnet', 'FTP')) }],
  [
    'options/matrix',
    'matching',
    {
      criteria: buildOptions('DNS', 'SMTP', 'NTP'),
      options: expect.arrayContaining(buildOptions('Names', 'Mail', 'Time'))
    }
  ],
  ['options/cloze', 'cloze', { cloze_text: 'Confidentiality, {{1}} and {{2}}.', blank_count: 2 }],
  ['options/assessment', 'survey', { options: buildOptions('Not at all', 'Somewhat', 'Very') }]
])('gives the part %s of a question', async (part, questionName, expectedPart) => {
  const quiz = await createQuizClient({ questions: [QUESTIONS[questionName]] });
  const [question] = (await quiz.startAttempt()).questions;

  const { body } = await quiz.api.get(
    `/api/lms/quiz/${quiz.quizId}/question/${question.id}/${part}`
  );

  expect(body).toEqual(expectedPart);
  expect(question).toMatchObject(body);
});

test('shows an administrator every question without an attempt', async () => {
  const [{ id }] = (await (await createQuizClient()).startAttempt()).questions;
  const api = createApiClient(await createAdministrator());

  const list = await api.get('/api/lms/sfwd-question?per_page=100');

  expect(list.body.map((question) => question.id)).toContain(id);
  expect((await api.get(`/api/lms/sfwd-question/${id}`)).body.id).toBe(id);
});
