import {
  backdateAttempt,
  buildAnswer,
  failQuiz,
  getCorrectAnswers
} from '@/tests/factories/attempts';
import { buildLesson, buildQuiz } from '@/tests/factories/courses';
import { QUESTIONS, buildQuestions } from '@/tests/factories/questions';
import { QUESTION_PARTS, createQuizClient } from './quiz-client';

test('holds no answer key or explanation in any response about an open attempt', async () => {
  const quiz = await createQuizClient({
    questions: Object.values(QUESTIONS),
    answer_visibility: 'after_submit'
  });
  const attempt = await quiz.startAttempt();
  const paths = [
    'sfwd-question',
    `sfwd-quiz/${quiz.quizId}`,
    `quizzes/questions/${quiz.quizId}`,
    `player/${quiz.course.slug}/exam`,
    `users/${quiz.user.id}/quiz-progress`,
    ...attempt.questions.flatMap(({ id }) => [
      `sfwd-question/${id}`,
      ...QUESTION_PARTS.map((part) => `quiz/${quiz.quizId}/question/${id}/${part}`)
    ])
  ];

  const responses = await Promise.all(paths.map((path) => quiz.api.get(`/api/lms/${path}`)));
  const bodies = [
    attempt,
    await quiz.getAttempt(attempt),
    await quiz.getOverview(),
    ...responses.map(({ body }) => body)
  ];

  expect(attempt.questions).toHaveLength(8);
  expect(responses.filter(({ status }) => status !== 200)).toEqual([]);
  expect(JSON.stringify(bodies)).not.toMatch(
    /correct|accepted|explanation|plain text|zero trust|integrity/
  );
});

test('does not give the right option the same id in 30 identical questions', async () => {
  const quiz = await createQuizClient({ questions: buildQuestions(30) });

  const { questions } = await quiz.startAttempt();

  const optionIds = questions.map((question) => buildAnswer(question, 'SSH').option_id);
  expect(new Set(optionIds).size).toBeGreaterThan(1);
});

test('signs the media URLs of a prompt', async () => {
  const quiz = await createQuizClient({
    questions: [{ ...QUESTIONS.single, prompt: '![A capture](media/capture.png)' }]
  });

  const { questions } = await quiz.startAttempt();

  expect(questions[0].prompt_html).toContain('signature=');
});

test('continues the only allowed attempt when the learner returns', async () => {
  const quiz = await createQuizClient({ max_attempt_count: 1, questions: buildQuestions(2) });
  const attempt = await quiz.startAttempt();
  const answers = (await getCorrectAnswers(attempt)).slice(0, 1);
  await quiz.saveAnswers(attempt, answers);

  expect(await quiz.startAttempt()).toMatchObject({ id: attempt.id, answers });
});

test('keeps the 10 questions drawn from 40, in their order, after a reload', async () => {
  const quiz = await createQuizClient({ question_draw_count: 10, questions: buildQuestions(40) });
  const { questions } = await quiz.startAttempt();

  const overview = await quiz.getOverview();

  expect(questions).toHaveLength(10);
  expect(overview.open_attempt.questions).toEqual(questions);
});

test('draws other questions for the next attempt', async () => {
  const quiz = await createQuizClient({ question_draw_count: 10, questions: buildQuestions(40) });
  const firstAttempt = await failQuiz(quiz.user, quiz.quizId);

  const secondAttempt = await quiz.startAttempt();

  expect(secondAttempt.questions.map(({ id }) => id)).not.toEqual(
    firstAttempt.questions.map(({ id }) => id)
  );
});

test('grades one attempt when five tabs start and submit at once with a limit of 1', async () => {
  const quiz = await createQuizClient({ max_attempt_count: 1 });

  await Promise.all(
    Array.from({ length: 5 }, async () => quiz.submitAttempt(await quiz.startAttempt()))
  );

  expect(await quiz.getOverview()).toMatchObject({
    open_attempt: null,
    past_attempts: [{ status: 'graded' }]
  });
});

test('refuses a third attempt of two and names the next step', async () => {
  const quiz = await createQuizClient({ max_attempt_count: 2 });
  await failQuiz(quiz.user, quiz.quizId);
  await failQuiz(quiz.user, quiz.quizId);

  const { body } = await quiz.requestAttempt();

  expect(body).toMatchObject({
    code: 'attempt_limit_reached',
    message: expect.stringContaining('An administrator can give you one more'),
    data: { status: 403, attempt_count: 2, can_attempt: false }
  });
});

test.each([
  [59, 403],
  [60, 200]
])(
  'answers a retry %i minutes into a 60-minute delay with %i',
  async (minuteCount, expectedStatus) => {
    const quiz = await createQuizClient({ retry_delay_minutes: 60 });
    await backdateAttempt(await failQuiz(quiz.user, quiz.quizId), minuteCount * 60);

    expect((await quiz.requestAttempt()).status).toBe(expectedStatus);
  }
);

test('reports when the retry delay ends', async () => {
  const quiz = await createQuizClient({ retry_delay_minutes: 1 });
  const attempt = await failQuiz(quiz.user, quiz.quizId);

  expect(await quiz.getEligibility()).toEqual({
    attempt_count: 1,
    max_attempt_count: null,
    can_attempt: false,
    next_attempt_at: new Date(Date.parse(attempt.submitted_at) + 60_000).toISOString()
  });
});

test('refuses to start a locked quiz', async () => {
  const quiz = await createQuizClient({}, { steps: [buildLesson('intro'), buildQuiz('exam')] });

  expect((await quiz.requestAttempt()).body.code).toBe('step_locked');
});
