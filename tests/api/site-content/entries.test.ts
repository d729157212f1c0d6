import {
  createChampion,
  createPage,
  createPost,
  createTestimonial
} from '@/tests/factories/site-content';
import { createApiClient } from '@/tests/utils/api-client';

const visitor = createApiClient();

async function listIds(path: string) {
  return (await visitor.get(`/api/core/${path}`)).body.map((entry) => entry.id);
}

describe.each([
  ['pages', createPage, { slug: 'about', title: 'About us', no_layout: false }],
  ['posts', createPost, { slug: 'launch', title: 'Launch', excerpt: 'We are open.' }],
  [
    'champions',
    createChampion,
    { slug: 'bo-lee', name: 'Bo Lee', job_title: 'Analyst', company: 'Kestrel' }
  ]
])('%s', (collection, createEntry, fields) => {
  test('serves a published entry in the list and by id', async () => {
    const { id } = await createEntry(fields);

    const { body: entry } = await visitor.get(`/api/core/${collection}/${id}`);

    expect(entry).toMatchObject({ id, ...fields });
    expect((await visitor.get(`/api/core/${collection}?per_page=100`)).body).toContainEqual(entry);
  });

  test('serves the body as safe HTML', async () => {
    const { id } = await createEntry({ body: '**Bold** <script>' });

    const { body } = await visitor.get(`/api/core/${collection}/${id}`);

    expect(body.content_html).toContain('<strong>Bold</strong> &lt;script&gt;');
  });

  test('hides a draft', async () => {
    const { id } = await createEntry({ is_published: false });

    expect((await visitor.get(`/api/core/${collection}/${id}`)).status).toBe(404);
    expect(await listIds(collection)).not.toContain(id);
  });

  test('keeps one entry after concurrent saves of one slug', async () => {
    const entries = await Promise.all(
      Array.from({ length: 5 }, () => createEntry({ slug: 'shared' }))
    );

    expect(new Set(entries.map((entry) => entry.id)).size).toBe(1);
  });
});

test('finds a page by slug, with its no_layout flag', async () => {
  await createPage({ slug: 'campaign', no_layout: true });

  const { body } = await visitor.get('/api/core/pages?slug=campaign');

  expect(body).toMatchObject([{ slug: 'campaign', no_layout: true }]);
});

test('lists newer posts first', async () => {
  const newerPost = await createPost({ published_at: '2020-02-01T00:00:00Z' });
  const olderPost = await createPost({ published_at: '2020-01-01T00:00:00Z' });

  expect((await listIds('posts')).slice(-2)).toEqual([newerPost.id, olderPost.id]);
});

test('hides a post until its publication time', async () => {
  const { id } = await createPost({ published_at: '2999-01-01T00:00:00Z' });

  expect((await visitor.get(`/api/core/posts/${id}`)).status).toBe(404);
  expect(await listIds('posts')).not.toContain(id);
});

test('filters champions by the featured flag', async () => {
  await createChampion();
  const { id } = await createChampion({ is_featured: true });

  expect(await listIds('champions?acf[featured]=true&per_page=100')).toEqual([id]);
});

test('finds a champion by slug', async () => {
  const { id, slug } = await createChampion();

  expect((await visitor.get(`/api/core/champions/slug/${slug}`)).body.id).toBe(id);
});

test('refuses a champion whose image is not in the media library', async () => {
  await expect(createChampion({ image: 'missing.png' })).rejects.toThrow('missing.png');
});

test('lists only the published testimonials', async () => {
  const fields = { quote: 'Practical.', name: 'Bo Lee', job_title: 'Analyst', company: 'Kestrel' };
  await createTestimonial(fields);
  await createTestimonial({ is_published: false });

  const { body, headers } = await visitor.get('/api/core/testimonials');

  expect(body).toMatchObject([fields]);
  expect(headers.get('x-wp-total')).toBe('1');
});
