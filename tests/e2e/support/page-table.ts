import { ENTRY_LABELS } from '@/constants/administration';
import { getDatabase } from '@/lib/server/database';
import { createAssignment } from '@/tests/factories/assignments';
import { passQuiz } from '@/tests/factories/attempts';
import { earnCertificate } from '@/tests/factories/certificates';
import { createTierGroup } from '@/tests/factories/partner-tiers';
import { createChampion, createTestimonial } from '@/tests/factories/site-content';
import { createAdministrator } from '@/tests/factories/users';

/** Every page of `app/`, under the role that opens it. */
export const ROUTES_BY_ROLE = {
  visitor: [
    '/',
    '/[slug]',
    '/champions',
    '/champions/[slug]',
    '/confirm-email',
    '/contact-us',
    '/courses',
    '/cyber-range',
    '/forgot-password',
    '/learning-paths',
    '/login',
    '/login/linkedin',
    '/posts',
    '/posts/[slug]',
    '/register',
    '/reset-password',
    '/verify/[token]'
  ],
  learner: [
    '/courses/[courseSlug]',
    '/courses/[courseSlug]/[stepSlug]',
    '/cyber-range/[labSlug]',
    '/dashboard',
    '/dashboard/achievements',
    '/join',
    '/learning-paths/[pathSlug]',
    '/profile'
  ],
  leader: [
    '/academy-enterprise',
    '/academy-enterprise/[groupId]',
    '/academy-enterprise/[groupId]/add-people',
    '/academy-enterprise/[groupId]/assignments',
    '/academy-enterprise/[groupId]/leaderboard',
    '/academy-enterprise/[groupId]/members',
    '/academy-enterprise/[groupId]/members/[userId]',
    '/academy-enterprise/[groupId]/reports',
    '/academy-enterprise/[groupId]/settings'
  ],
  administrator: [
    '/admin',
    '/admin/[entryType]',
    '/admin/[entryType]/[entryId]',
    '/admin/audit-log',
    '/admin/courses',
    '/admin/courses/[id]',
    '/admin/courses/[id]/preview',
    '/admin/essays',
    '/admin/groups',
    '/admin/health',
    '/admin/import',
    '/admin/media',
    '/admin/menus',
    '/admin/messages',
    '/admin/options',
    '/admin/partner-tiers',
    '/admin/quizzes/[quizId]',
    '/admin/users',
    '/admin/users/[id]'
  ]
};

/** Each entry type has its own list and editor behind the same two routes. */
export function expandEntryTypes(route: string) {
  if (!route.includes('[entryType]')) return [route];
  return Object.keys(ENTRY_LABELS).map((entryType) => route.replace('[entryType]', entryType));
}

/** The lowest id belongs to the bundled content, which no test deletes. */
async function findBundledId(model) {
  return (await model.findFirstOrThrow({ orderBy: { id: 'asc' } })).id;
}

/** Creates a user for each role, and a value for each route prefix that ends in a parameter. */
export async function createPageRecords() {
  const { leader, member, group, sales } = await createTierGroup();
  const { course, certificate } = await earnCertificate({ user: member });
  await passQuiz(member, course.stepIds.exam);
  await createAssignment(group, sales);
  const champion = await createChampion({
    slug: `champion-${member.id}`,
    body: 'Her story.',
    is_featured: true
  });
  const testimonial = await createTestimonial();
  const database = getDatabase();

  return {
    usersByRole: { learner: member, leader, administrator: await createAdministrator() },
    parameterValues: {
      '/[slug]': 'partner-program',
      '/academy-enterprise/[groupId]': group.id,
      '/academy-enterprise/[groupId]/members/[userId]': member.id,
      '/admin/categories/[entryId]': await findBundledId(database.category),
      '/admin/certificate-templates/[entryId]': await findBundledId(database.certificateTemplate),
      '/admin/champions/[entryId]': champion.id,
      '/admin/courses/[id]': course.id,
      '/admin/learning-paths/[entryId]': await findBundledId(database.learningPath),
      '/admin/pages/[entryId]': await findBundledId(database.page),
      '/admin/posts/[entryId]': await findBundledId(database.post),
      '/admin/quizzes/[quizId]': course.stepIds.exam,
      '/admin/testimonials/[entryId]': testimonial.id,
      '/admin/users/[id]': member.id,
      '/champions/[slug]': champion.slug,
      '/courses/[courseSlug]': course.slug,
      '/courses/[courseSlug]/[stepSlug]': 'intro',
      '/cyber-range/[labSlug]': 'ssh-compromise',
      '/learning-paths/[pathSlug]': 'soc-analyst',
      '/posts/[slug]': 'five-questions-for-any-log',
      '/verify/[token]': certificate.verificationToken
    }
  };
}

export function resolveRoute(route: string, parameterValues) {
  return route.replace(
    /\[\w+\]/g,
    (parameter, offset) => parameterValues[route.slice(0, offset) + parameter]
  );
}
