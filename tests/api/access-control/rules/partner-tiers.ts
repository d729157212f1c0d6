import { randomUUID } from 'node:crypto';
import { createEvidenceExport } from '@/services/partner-tiers/create-evidence';
import { createCourse } from '@/tests/factories/courses';
import { createPartnerTier } from '@/tests/factories/partner-tiers';
import { ADMINISTRATOR, createRules } from '../actors';
import { createLeaderRule } from './groups';

const DATE = '2030-01-15';

async function prepareTier() {
  const course = await createCourse();
  const { id } = await createPartnerTier([[course, 1]]);
  const requirements = [{ resource: { type: 'course', id: course.id }, required_count: 2 }];
  return { id, name: randomUUID(), requirements };
}

async function addTier({ group }) {
  return createPartnerTier([[await createCourse(), 1]], { groups: { connect: { id: group.id } } });
}

export const rules = [
  createRules(
    ADMINISTRATOR,
    [
      'GET /api/admin/partner-tiers',
      'POST /api/admin/partner-tiers',
      'PUT /api/admin/partner-tiers/[id]',
      'DELETE /api/admin/partner-tiers/[id]',
      'GET /api/admin/certified-resources'
    ],
    prepareTier
  ),
  createLeaderRule('PUT', '/audit-date', () => ({ audit_date: DATE })),
  createLeaderRule('GET', '/evidence-exports'),
  createLeaderRule('POST', '/evidence-exports', async (actors) => {
    await addTier(actors);
    return { date: DATE };
  }),
  createLeaderRule('GET', '/evidence-exports/[id]', async (actors) => {
    if (!actors.group.partnerTierId) await addTier(actors);
    return createEvidenceExport(actors.leader.id, actors.group.id, DATE);
  })
];
