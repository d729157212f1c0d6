import { createChampion, createPage, createPost } from '@/tests/factories/site-content';
import { EVERYONE, createRules } from '../actors';

export const rules = [
  createRules(EVERYONE, [
    'GET /api/core/nav',
    'GET /api/core/nav-menus',
    'GET /api/core/options',
    'GET /api/core/pages',
    'GET /api/core/posts',
    'GET /api/core/testimonials',
    'GET /api/core/champions',
    'POST /api/core/contact-us'
  ]),
  createRules(EVERYONE, 'GET /api/core/pages/[id]', () => createPage()),
  createRules(EVERYONE, 'GET /api/core/posts/[id]', () => createPost()),
  createRules(
    EVERYONE,
    ['GET /api/core/champions/[id]', 'GET /api/core/champions/slug/[slug]'],
    () => createChampion()
  )
];
