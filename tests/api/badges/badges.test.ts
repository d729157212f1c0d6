import { getDatabase } from '@/lib/server/database';
import { startLearningPath } from '@/services/enrollments/learning-path-enrollments';
import { createEnrolledQuiz, passQuiz } from '@/tests/factories/attempts';
import { earnCertificate } from '@/tests/factories/certificates';
import { completeSteps, createCourse, createLearningPath } from '@/tests/factories/courses';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';

async function requestBadge(user, call: string) {
  return (await createApiClient(user).get(`/api/lms/quiz/${call}`)).body;
}

async function listBadgeSlugs(user) {
  const { body } = await createApiClient(user).get('/api/lms/badges?per_page=100');
  return body.map((badge) => badge.slug);
}

test('awards the badge of a finished course', async () => {
  const { user, course } = await earnCertificate({ icon: 'radar', hue: 'amber' });

  expect(await requestBadge(user, `badge-get?course=${course.id}`)).toMatchObject({
    is_earned: true,
    badge: { title: 'Network Basics', icon: 'radar', hue: 'amber' }
  });
});

test('gives the badge to an update that follows the final pass', async () => {
  const { user, course, quizId } = await createEnrolledQuiz();
  await passQuiz(user, quizId);

  expect(await requestBadge(user, `badge-update?course=${course.id}&quiz=${quizId}`)).toMatchObject(
    {
      is_earned: true,
      badge: { type: 'course', resource_id: course.id }
    }
  );
});

test('awards nothing when an update names a quiz that was not passed', async () => {
  const [user, course] = [await createUser(), await createCourse()];
  await completeSteps(user, course, ['intro']);

  const status = await requestBadge(
    user,
    `badge-update?course=${course.id}&quiz=${course.stepIds.exam}`
  );

  expect(status).toEqual({ is_earned: false, badge: null });
});

test('awards nothing for a course that has no badge', async () => {
  const { user, course } = await earnCertificate({ has_badge: false });

  expect((await requestBadge(user, `badge-get?course=${course.id}`)).is_earned).toBe(false);
  expect(await listBadgeSlugs(user)).not.toContain(course.slug);
});

test('awards the badge of a finished learning path', async () => {
  const { user, course } = await earnCertificate();
  const learningPath = await createLearningPath({ courses: [course] });
  await startLearningPath(user.id, learningPath.id);

  const { badge } = await requestBadge(user, `badge-update-path?path=${learningPath.id}`);

  expect(badge).toMatchObject({ type: 'learning_path', title: 'Network Defender' });
  expect((await createApiClient(user).get(badge.credential_url)).status).toBe(200);
});

test('awards nothing when an update names an unfinished learning path', async () => {
  const { user, course } = await earnCertificate();
  const learningPath = await createLearningPath({ courses: [course, await createCourse()] });
  await startLearningPath(user.id, learningPath.id);

  const status = await requestBadge(user, `badge-update-path?path=${learningPath.id}`);

  expect(status).toEqual({ is_earned: false, badge: null });
});

test('lists earned badges, then those in progress, then the rest', async () => {
  const unstartedCourse = await createCourse({ title: 'A' });
  const startedCourse = await createCourse({ title: 'B' });
  const { user, course } = await earnCertificate({ title: 'C' });
  await completeSteps(user, startedCourse, ['intro']);

  const slugs = await listBadgeSlugs(user);

  expect(slugs.slice(0, 3)).toEqual([course.slug, startedCourse.slug, unstartedCourse.slug]);
});

test('lists the badge of an archived course for its holders only', async () => {
  const { user, course } = await earnCertificate();
  await getDatabase().course.update({ where: { id: course.id }, data: { archivedAt: new Date() } });

  expect(await listBadgeSlugs(user)).toContain(course.slug);
  expect(await listBadgeSlugs(await createUser())).not.toContain(course.slug);
});
