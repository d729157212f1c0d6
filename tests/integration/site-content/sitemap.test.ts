import { listPublicPaths } from '@/services/sitemap/public-paths';
import { createChampion, createPage, createPost } from '@/tests/factories/site-content';

test('lists published content, and no draft or empty section', async () => {
  await createPage({ slug: 'about' });
  await createPage({ is_published: false });
  await createPost({ slug: 'news', published_at: '2020-01-01T00:00:00Z' });
  await createChampion({ is_published: false });

  expect(await listPublicPaths()).toEqual([
    '/',
    '/about',
    '/contact-us',
    '/courses',
    '/cyber-range',
    '/posts',
    '/posts/news'
  ]);
});
