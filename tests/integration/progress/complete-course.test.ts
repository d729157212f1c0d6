import { getDatabase, runTransaction } from '@/lib/server/database';
import { startLearningPath } from '@/services/enrollments/learning-path-enrollments';
import { completeCourse } from '@/services/progress/complete-course';
import { getCourseProgress } from '@/services/progress/course-progress';
import { getLearningPathProgress } from '@/services/progress/learning-path-progress';
import { getAccessibleStep } from '@/services/progress/step-access';
import { createCourse, createLearningPath } from '@/tests/factories/courses';
import { createUser } from '@/tests/factories/users';
import { receiveMail } from '@/tests/utils/jobs';
import { runDuringTransaction } from '@/tests/utils/transactions';

const EARLIER_DATE = '2025-06-01T12:00:00.000Z';
const LATER_DATE = '2025-09-01T12:00:00.000Z';

let user, course;

beforeEach(async () => {
  user = await createUser();
  course = await createCourse();
});

function recordCompletion({ id: courseId }, date: string) {
  const completions = [{ userId: user.id, completedAt: new Date(date) }];
  return runTransaction((transaction) =>
    completeCourse(transaction, { courseId, completions, shouldSendMail: false })
  );
}

test('issues a certificate without mail to a user who never enrolled', async () => {
  expect(await recordCompletion(course, EARLIER_DATE)).toMatchObject({ certificateCount: 1 });
  expect(await receiveMail(user.email)).toEqual([]);
});

test('a second completion leaves the date of the first', async () => {
  await recordCompletion(course, EARLIER_DATE);
  await recordCompletion(course, LATER_DATE);

  expect((await getCourseProgress(user.id, course.id)).completed_at).toBe(EARLIER_DATE);
});

test('dates a learning path by its latest course, in whatever order they are recorded', async () => {
  const path = await createLearningPath({ courses: [course, await createCourse()] });
  await startLearningPath(user.id, path.id);

  await recordCompletion(path.courses[0], LATER_DATE);
  await recordCompletion(path.courses[1], EARLIER_DATE);

  expect((await getLearningPathProgress(user.id, path.id)).completed_at).toBe(LATER_DATE);
});

test('completes a learning path whose two courses are recorded concurrently', async () => {
  const path = await createLearningPath({ courses: [course, await createCourse()] });
  await startLearningPath(user.id, path.id);
  const completions = [{ userId: user.id, completedAt: new Date(EARLIER_DATE) }];

  await runDuringTransaction(
    (transaction) =>
      completeCourse(transaction, { courseId: course.id, completions, shouldSendMail: false }),
    () => recordCompletion(path.courses[1], LATER_DATE)
  );

  expect((await getLearningPathProgress(user.id, path.id)).completed_at).toBe(LATER_DATE);
});

test('opens the final exam although no step was completed', async () => {
  await recordCompletion(course, EARLIER_DATE);

  const { step } = await getAccessibleStep(getDatabase(), user.id, course.stepIds.exam);

  expect(step.is_locked).toBe(false);
});
