import { getDatabase } from '@/lib/server/database';
import {
  buildLesson,
  buildQuiz,
  buildTopic,
  createCategory,
  createCourse
} from '@/tests/factories/courses';
import { createApiClient } from '@/tests/utils/api-client';

const visitor = createApiClient();
let category, course, archivedCourse, draftCourse;

async function fetchSlugs(path: string) {
  return (await visitor.get(path)).body.map((item) => item.slug);
}

beforeAll(async () => {
  category = await createCategory({ slug: 'networks' });
  course = await createCourse({
    slug: 'ports',
    title: 'Ports',
    description: 'All about **ports**.',
    level: 'intermediate',
    duration_minutes: 45,
    categories: ['networks'],
    work_roles: ['PD-WRL-001'],
    is_featured: true,
    steps: [buildLesson('remote', { children: [buildTopic('ssh')] }), buildQuiz('exam')]
  });
  await createCourse({ slug: 'firewalls', title: 'Firewalls', level: 'advanced' });
  await createCourse({ slug: 'zones', title: 'Zones' });
  archivedCourse = await createCourse({ categories: ['networks'], is_featured: true });
  await getDatabase().course.update({
    where: { id: archivedCourse.id },
    data: { archivedAt: new Date() }
  });
  draftCourse = await getDatabase().course.create({ data: { slug: 'draft', title: 'Draft' } });
});

test.each([
  ['', ['zones', 'firewalls', 'ports']],
  ['per_page=100&order=desc&orderby=date', ['zones', 'firewalls', 'ports']],
  ['order=asc&orderby=date', ['ports', 'firewalls', 'zones']],
  ['order=asc&orderby=title', ['firewalls', 'ports', 'zones']],
  ['slug=ports', ['ports']],
  ['slug=draft', []],
  ['category=networks', ['ports']],
  ['level=advanced', ['firewalls']],
  ['per_page=2&page=2', ['ports']]
])('lists only the published courses that match "%s"', async (query, expectedSlugs) => {
  expect(await fetchSlugs(`/api/lms/sfwd-courses?${query}`)).toEqual(expectedSlugs);
});

test('describes a course with its rendered description and its references', async () => {
  const { body } = await visitor.get('/api/lms/sfwd-courses?slug=ports');

  expect(body[0]).toMatchObject({
    id: course.id,
    title: 'Ports',
    excerpt: 'Ports, protocols and addresses.',
    level: 'intermediate',
    duration_minutes: 45,
    featured_media_id: null,
    published_at: course.publishedAt.toISOString(),
    content_html: '<p>All about <strong>ports</strong>.</p>\n',
    category_ids: [category.id],
    cert_id: course.certificateTemplateId,
    work_roles: ['PD-WRL-001']
  });
});

test('lists the featured courses', async () => {
  expect(await fetchSlugs('/api/core/users/featured-courses')).toEqual(['ports']);
});

test('lists the categories', async () => {
  expect(await fetchSlugs('/api/core/ld_course_category?per_page=100')).toEqual(['networks']);
});

test('counts only the published courses of a category', async () => {
  const { body } = await visitor.get(`/api/core/ld_course_category/${category.id}`);

  expect(body).toMatchObject({ name: 'Networks', course_count: 1 });
});

test('gives a visitor the outline without bodies', async () => {
  const { body, bytes } = await visitor.get(`/api/lms/course/${course.id}/course-steps`);

  expect(body).toMatchObject([
    { slug: 'remote', children: [{ slug: 'ssh' }] },
    { slug: 'exam', type: 'quiz' }
  ]);
  expect(bytes.toString()).not.toContain('The body of');
});

test('lists the children of a lesson', async () => {
  expect(
    await fetchSlugs(`/api/lms/course/${course.id}/lesson-steps/${course.stepIds.remote}`)
  ).toEqual(['ssh']);
});

test('does not find a lesson under another course', async () => {
  const response = await visitor.get(
    `/api/lms/course/${course.id}/lesson-steps/${archivedCourse.stepIds.intro}`
  );

  expect(response.status).toBe(404);
});

test('hides the outline of a draft or archived course', async () => {
  for (const { id } of [draftCourse, archivedCourse]) {
    expect((await visitor.get(`/api/lms/course/${id}/course-steps`)).status).toBe(404);
  }
});

test.each([
  ['lessons-paths', ['ports/remote', 'firewalls/intro', 'zones/intro']],
  ['topics-paths', ['ports/ssh']],
  ['quiz-paths', ['ports/exam', 'firewalls/exam', 'zones/exam']]
])('%s lists the published steps of its type', async (route, expectedPaths) => {
  const { body } = await visitor.get(`/api/lms/${route}`);

  expect(body.map((step) => `${step.course_slug}/${step.slug}`)).toEqual(expectedPaths);
});

test('names the course of a step', async () => {
  const { body } = await visitor.get(`/api/lms/course-id/${course.stepIds.ssh}`);

  expect(body).toEqual({ course_id: course.id });
});
