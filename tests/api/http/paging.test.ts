import { startAttempt } from '@/services/quizzes/start-attempt';
import { createCertificate, createCertificateTemplate } from '@/tests/factories/certificates';
import {
  buildLesson,
  buildQuiz,
  buildTopic,
  completeSteps,
  createCategory,
  createCourse,
  createLearningPath
} from '@/tests/factories/courses';
import { createGroup } from '@/tests/factories/groups';
import {
  createChampion,
  createPage,
  createPost,
  createTestimonial
} from '@/tests/factories/site-content';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { fillRoutePath } from '@/tests/utils/routes';

let user;

beforeAll(async () => {
  user = await createUser();
});

async function getListPage(path: string) {
  const { body, headers } = await createApiClient(user).get(`/api/${path}`);
  return {
    items: body,
    totalCount: Number(headers.get('x-wp-total')),
    pageCount: Number(headers.get('x-wp-totalpages'))
  };
}

describe('with three items in each list', () => {
  const courses = [];

  async function addItemToEachList() {
    const course = await createCourse({
      is_featured: true,
      steps: [buildLesson('ports', { children: [buildTopic('ssh')] }), buildQuiz('exam')]
    });
    courses.push(course);
    await completeSteps(user, course, ['ssh']);
    await startAttempt(user, course.stepIds.exam);
    await createCertificate({ user, course });
    await createLearningPath({ courses });
    await createGroup({ members: [user] });
    await Promise.all([createCategory(), createChampion(), createPost(), createTestimonial()]);
  }

  beforeAll(async () => {
    for (let index = 0; index < 3; index++) await addItemToEachList();
    // The default template is the third.
    await Promise.all([createCertificateTemplate(), createCertificateTemplate()]);
  });

  test.each([
    'core/champions',
    'core/course/[courseId]/learning_path',
    'core/ld_course_category',
    'core/learning_paths',
    'core/posts',
    'core/testimonials',
    'core/users/enrolled-courses-list',
    'core/users/featured-courses',
    'core/users/in-progress-courses',
    'lms/certificate-paths',
    'lms/certificates',
    'lms/lessons-paths',
    'lms/questions-paths',
    'lms/quiz-paths',
    'lms/sfwd-courses',
    'lms/sfwd-question',
    'lms/sfwd-quiz',
    'lms/topics-paths',
    'lms/users/[userId]/course-progress',
    'lms/users/[userId]/courses/',
    'lms/users/[userId]/groups',
    'lms/users/[userId]/quiz-progress'
  ])('%s has the third item on its second page of two', async (routePath) => {
    const path = fillRoutePath(routePath, { userId: user.id, courseId: courses[0].id });
    const { items } = await getListPage(`${path}?per_page=100`);

    const secondPage = await getListPage(`${path}?per_page=2&page=2`);

    expect(secondPage).toEqual({ items: [items[2]], totalCount: 3, pageCount: 2 });
  });
});

describe('with 101 items in a list', () => {
  beforeAll(async () => {
    for (let index = 0; index < 101; index++) await createPage();
  });

  test.each([
    ['', 10, 11],
    ['per_page=100', 100, 2],
    ['per_page=100&page=2', 1, 2],
    ['per_page=100&page=3', 0, 2]
  ])('the query "%s" gives %i items and %i pages', async (query, itemCount, pageCount) => {
    const { items, ...totals } = await getListPage(`core/pages?${query}`);

    expect(items).toHaveLength(itemCount);
    expect(totals).toEqual({ totalCount: 101, pageCount });
  });
});

test.each([0, 101])('refuses per_page=%i and names the limit', async (pageSize) => {
  const { body } = await createApiClient().get(`/api/core/pages?per_page=${pageSize}`);

  expect(body.data).toEqual({
    status: 400,
    params: { per_page: expect.stringContaining('1 to 100') }
  });
});
