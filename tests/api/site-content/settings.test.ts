import { DEFAULT_SITE_OPTIONS } from '@/constants/site-options';
import {
  createChampion,
  createPage,
  createPost,
  setMenus,
  setOptions
} from '@/tests/factories/site-content';
import { createApiClient } from '@/tests/utils/api-client';

const COURSES = { title: 'Courses', slug: '/courses' };
const CONTACT = { title: 'Contact us', slug: '/contact-us' };

const visitor = createApiClient();

async function getPrimaryMenu() {
  return (await visitor.get('/api/core/nav?location=primary')).body;
}

test.each(['primary', 'footer'])('returns the items of the %s menu in order', async (location) => {
  const menus = { primary: [COURSES, CONTACT], footer: [CONTACT, COURSES] };
  await setMenus(menus);

  expect((await visitor.get(`/api/core/nav?location=${location}`)).body).toEqual(menus[location]);
});

test('returns both menus, an empty one included', async () => {
  await setMenus({ footer: [CONTACT] });

  expect((await visitor.get('/api/core/nav-menus')).body).toEqual({
    primary: [],
    footer: [CONTACT]
  });
});

test('refuses an unknown menu location', async () => {
  expect((await visitor.get('/api/core/nav?location=sidebar')).status).toBe(400);
});

test.each([
  ['/champions', createChampion],
  ['/posts', createPost],
  ['/entry', createPage]
])('shows the menu item %s only once it has published content', async (slug, createEntry) => {
  await setMenus({ primary: [{ title: 'Section', slug }] });

  await createEntry({ slug: 'entry', is_published: false });
  expect(await getPrimaryMenu()).toHaveLength(0);

  await createEntry({ slug: 'entry' });
  expect(await getPrimaryMenu()).toHaveLength(1);
});

test('keeps one whole menu after concurrent saves', async () => {
  const menus = [[COURSES], [CONTACT, COURSES], [COURSES, CONTACT]];

  await Promise.all(menus.map((primary) => setMenus({ primary })));

  expect(menus).toContainEqual(await getPrimaryMenu());
});

test('returns the saved options without the contact address', async () => {
  await setOptions({ site_name: 'Acme Academy', contact_email: 'private@example.com' });

  const { body } = await visitor.get('/api/core/options');

  expect(body).toEqual({ ...DEFAULT_SITE_OPTIONS, site_name: 'Acme Academy' });
});
