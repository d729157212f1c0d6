import { getDatabase } from '@/lib/server/database';
import {
  completeSteps,
  createCategory,
  createCourse,
  enrollUser,
  finishCourse,
  republishCourse
} from '@/tests/factories/courses';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';

let user, client;

beforeEach(async () => {
  user = await createUser();
  client = createApiClient(user);
});

function requestEnrollment(course) {
  return client.post('/api/lms/users/enroll', { course_id: course.id });
}

function archiveCourse({ id }) {
  return getDatabase().course.update({ where: { id }, data: { archivedAt: new Date() } });
}

test('enrolling returns progress that points at the first step', async () => {
  const course = await createCourse();

  expect((await requestEnrollment(course)).body).toMatchObject({
    progress_status: 'not_started',
    step_count: 2,
    percentage: 0,
    next_step_id: course.stepIds.intro,
    started_at: expect.any(String)
  });
});

test('reports whether the caller is enrolled', async () => {
  const [course, otherCourse] = [await createCourse(), await createCourse()];
  await requestEnrollment(course);

  expect((await client.get(`/api/core/user/is_enrolled/${course.id}`)).body.is_enrolled).toBe(true);
  expect((await client.get(`/api/core/user/is_enrolled/${otherCourse.id}`)).body.is_enrolled).toBe(
    false
  );
});

test('ten concurrent enroll requests each succeed and store one row', async () => {
  const course = await createCourse();

  const responses = await Promise.all(Array.from({ length: 10 }, () => requestEnrollment(course)));

  expect(responses.map(({ status }) => status)).toEqual(Array(10).fill(200));
  expect(await getDatabase().enrollment.count({ where: { userId: user.id } })).toBe(1);
});

test('an archived course takes no enrollments', async () => {
  const course = await archiveCourse(await createCourse());

  expect((await requestEnrollment(course)).status).toBe(404);
});

describe('prerequisites', () => {
  let prerequisite, course;

  beforeEach(async () => {
    prerequisite = await createCourse({ title: 'Ports' });
    course = await createCourse({ prerequisites: [prerequisite.slug] });
  });

  test('an unfinished prerequisite locks the course, and is named', async () => {
    await completeSteps(user, prerequisite, ['intro']);

    expect(await requestEnrollment(course)).toMatchObject({
      status: 403,
      body: { message: 'Finish “Ports” to unlock this course.' }
    });
  });

  test('finishing the prerequisite unlocks the course', async () => {
    await finishCourse(user, prerequisite);

    expect((await requestEnrollment(course)).status).toBe(200);
  });

  test('an archived prerequisite is waived', async () => {
    await archiveCourse(prerequisite);

    expect((await requestEnrollment(course)).status).toBe(200);
  });

  test('a prerequisite added later does not lock out an enrolled learner', async () => {
    const openCourse = await createCourse();
    await enrollUser(user, openCourse);
    await republishCourse(openCourse, { prerequisites: [prerequisite.slug] });

    const { body } = await client.get(`/api/lms/course/${openCourse.id}/status`);

    expect(body.missing_prerequisites).toEqual([]);
  });
});

describe('lists of a learner with five courses', () => {
  let courses;

  beforeEach(async () => {
    courses = await Promise.all(Array.from({ length: 5 }, () => createCourse()));
    await Promise.all(courses.map((course) => enrollUser(user, course)));
    await finishCourse(user, courses[3]);
    await completeSteps(user, courses[1], ['intro']);
  });

  test('a page of the user’s courses holds four', async () => {
    const { body, headers } = await client.get(`/api/lms/users/${user.id}/courses`);

    expect(body).toHaveLength(4);
    expect(headers.get('X-WP-TotalPages')).toBe('2');
  });

  test('enrolled courses come latest activity first, and completed ones last', async () => {
    const { body } = await client.get('/api/core/users/enrolled-courses-list');

    expect(body.map(({ progress }) => progress.percentage)).toEqual([50, 0, 0, 0, 100]);
  });

  test('in-progress courses leave out the untouched and the completed', async () => {
    const { body } = await client.get('/api/core/users/in-progress-courses');

    expect(body).toMatchObject([{ id: courses[1].id, progress: { next_step_slug: 'exam' } }]);
  });

  test('the progress list has the order of the enrolled courses', async () => {
    const { body } = await client.get(`/api/lms/users/${user.id}/course-progress`);

    expect(body.map(({ percentage }) => percentage)).toEqual([50, 0, 0, 0, 100]);
  });

  test('the progress list can be narrowed to given courses', async () => {
    const { body } = await client.get(
      `/api/lms/users/${user.id}/course-progress?course_ids=${courses[3].id}`
    );

    expect(body).toMatchObject([{ course_id: courses[3].id, progress_status: 'completed' }]);
  });
});

test('lists an enrolled course with the same fields as the catalog', async () => {
  const cover = await getDatabase().media.create({
    data: {
      name: 'cover.png',
      storageKey: 'cover',
      mimeType: 'image/png',
      byteCount: 1,
      visibility: 'public'
    }
  });
  await createCategory({ slug: 'networks' });
  const prerequisite = await createCourse();
  await finishCourse(user, prerequisite);
  const course = await createCourse({
    cover_image: cover.name,
    categories: ['networks'],
    prerequisites: [prerequisite.slug],
    objectives: ['Read a firewall log'],
    work_roles: ['PD-WRL-001']
  });
  await enrollUser(user, course);

  const [enrolledCourse] = (await client.get('/api/core/users/enrolled-courses-list')).body;

  const [catalogCourse] = (await client.get(`/api/lms/sfwd-courses?slug=${course.slug}`)).body;
  expect(enrolledCourse).toEqual({ ...catalogCourse, progress: expect.any(Object) });
});
