import { completeStep } from '@/services/progress/complete-step';
import {
  completeSteps,
  createCourse,
  createLearningPath,
  finishCourse,
  republishCourse
} from '@/tests/factories/courses';
import { passQuiz } from '@/tests/factories/attempts';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { runDuringTransaction } from '@/tests/utils/transactions';

let user, client, firstCourse, secondCourse, path;

beforeEach(async () => {
  user = await createUser();
  client = createApiClient(user);
  secondCourse = await createCourse({ title: 'Second', duration_minutes: 45 });
  firstCourse = await createCourse({ title: 'First', duration_minutes: 30 });
  path = await createLearningPath({ title: 'Path', courses: [firstCourse, secondCourse] });
});

async function startPath() {
  return (await client.get(`/api/core/users/start-learning-path/${path.id}`)).body;
}

async function fetchPathProgress() {
  return (await client.get(`/api/core/learning_paths/${path.id}/progress`)).body;
}

async function fetchTitles(url: string) {
  return (await client.get(url)).body.map(({ title }) => title);
}

async function fetchCertificateTitles() {
  return (await fetchTitles('/api/lms/certificates')).sort();
}

/** Runs `runAction` while the transaction that completes the second course is open. */
async function runWhileSecondCourseCompletes(runAction) {
  await completeSteps(user, secondCourse, ['intro']);
  const completion = { userId: user.id, stepId: secondCourse.stepIds.exam };
  await runDuringTransaction((transaction) => completeStep(transaction, completion), runAction);
}

test('finds a path by slug', async () => {
  expect(await fetchTitles(`/api/core/learning_paths?slug=${path.slug}`)).toEqual(['Path']);
});

test('describes a path with its courses and their total duration', async () => {
  expect((await client.get(`/api/core/learning_paths/${path.id}`)).body).toMatchObject({
    id: path.id,
    slug: path.slug,
    title: 'Path',
    duration_minutes: 75,
    courses: [{ id: firstCourse.id }, { id: secondCourse.id }]
  });
});

test('lists the courses of a path in order', async () => {
  expect(await fetchTitles(`/api/lms/courses-by-id/${path.id}`)).toEqual(['First', 'Second']);
});

test('sends the totals of a list that is not paged', async () => {
  const { headers } = await client.get(`/api/lms/courses-by-id/${path.id}`);

  expect(Object.fromEntries(headers)).toMatchObject({ 'x-wp-total': '2', 'x-wp-totalpages': '1' });
});

test('lists the paths that hold a course', async () => {
  await createLearningPath({ title: 'Other', courses: [secondCourse] });

  expect(await fetchTitles(`/api/core/course/${firstCourse.id}/learning_path`)).toEqual(['Path']);
});

test('features up to the requested number of paths, without the selected one', async () => {
  const selectedPath = await createLearningPath({ title: 'A', is_featured: true });
  await createLearningPath({ title: 'B', is_featured: true });
  await createLearningPath({ title: 'C', is_featured: true });

  expect(await fetchTitles('/api/core/users/featured-learning-paths/2?selected=')).toEqual([
    'A',
    'B'
  ]);
  expect(
    await fetchTitles(`/api/core/users/featured-learning-paths/2?selected=${selectedPath.id}`)
  ).toEqual(['B', 'C']);
});

test('reports whether the caller has started a path', async () => {
  const url = `/api/core/users/is-learning-path-started/${path.id}`;
  expect((await client.get(url)).body.is_started).toBe(false);

  await startPath();

  expect((await client.get(url)).body.is_started).toBe(true);
});

test('starting a path again changes nothing, not even its completion date', async () => {
  await finishCourse(user, firstCourse);
  await finishCourse(user, secondCourse);
  const firstResult = await startPath();

  expect(await startPath()).toEqual({ ...firstResult, is_started: true });
});

test('a course taken through a path issues its own certificate', async () => {
  await startPath();
  await client.post('/api/lms/lessons/complete', { lesson_id: firstCourse.stepIds.intro });
  await passQuiz(user, firstCourse.stepIds.exam);

  expect(await fetchCertificateTitles()).toEqual(['First']);
});

test('starting a path does not enroll past a prerequisite', async () => {
  await republishCourse(secondCourse, { prerequisites: [firstCourse.slug] });

  const progress = await startPath();

  expect(progress.courses[1].missing_prerequisites).toMatchObject([{ title: 'First' }]);
  expect(await fetchTitles('/api/core/users/enrolled-courses-list')).toEqual(['First']);
});

test('the next course is the first that is not locked by a prerequisite', async () => {
  await republishCourse(firstCourse, { prerequisites: [secondCourse.slug] });

  expect((await startPath()).next_course.title).toBe('Second');
});

test('a course finished before the start counts', async () => {
  await finishCourse(user, firstCourse);
  await startPath();

  expect((await client.get('/api/core/users/started-learning-paths')).body).toMatchObject([
    { progress: { completed_course_count: 1, percentage: 50, next_course: { title: 'Second' } } }
  ]);
});

test('starting a path whose courses are all done completes it', async () => {
  await finishCourse(user, firstCourse);
  await finishCourse(user, secondCourse);

  expect(await startPath()).toMatchObject({
    completed_at: expect.any(String),
    is_mail_delayed: false
  });
  expect(await fetchCertificateTitles()).toEqual(['First', 'Path', 'Second']);
});

test('completes a path once when its last two courses finish concurrently', async () => {
  await startPath();
  await completeSteps(user, firstCourse, ['intro']);

  await runWhileSecondCourseCompletes(() => completeSteps(user, firstCourse, ['exam']));

  expect(await fetchCertificateTitles()).toEqual(['First', 'Path', 'Second']);
});

test('completes a path that is started while its last course finishes', async () => {
  await finishCourse(user, firstCourse);

  await runWhileSecondCourseCompletes(startPath);

  expect(await fetchCertificateTitles()).toContain('Path');
});

test('removing a learner’s last remaining course completes the path', async () => {
  await startPath();
  await finishCourse(user, firstCourse);

  await createLearningPath({ slug: path.slug, title: 'Path', courses: [firstCourse] });

  expect(await fetchCertificateTitles()).toEqual(['First', 'Path']);
});

test('adding a course leaves a completed path completed', async () => {
  await finishCourse(user, firstCourse);
  await finishCourse(user, secondCourse);
  const { completed_at } = await startPath();

  await createLearningPath({ slug: path.slug, courses: [...path.courses, await createCourse()] });

  expect(await fetchPathProgress()).toMatchObject({ completed_at, percentage: 100 });
});
