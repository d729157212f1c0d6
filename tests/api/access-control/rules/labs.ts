import { createLabInstance } from '@/tests/factories/labs';
import { MEMBER, USERS, createRules } from '../actors';

async function prepareInstance({ member }) {
  const { id, lab_slug } = await createLabInstance(member);
  return { id, lab: lab_slug, name: 'auth.log', answer: '172.16.0.1' };
}

export const rules = [
  createRules(USERS, [
    'GET /api/core/cyber-range-lab/claim',
    'GET /api/core/cyber-range-lab/results'
  ]),
  createRules(USERS, 'GET /api/core/cyber-range-lab/latest-instance', prepareInstance),
  createRules(
    MEMBER,
    [
      'GET /api/core/cyber-range-lab/instances/[id]',
      'GET /api/core/cyber-range-lab/instances/[id]/archive',
      'GET /api/core/cyber-range-lab/instances/[id]/files/[name]',
      'POST /api/core/cyber-range-lab/instances/[id]/tasks/[taskNumber]/guesses',
      'POST /api/core/cyber-range-lab/instances/[id]/tasks/[taskNumber]/hint'
    ],
    prepareInstance
  )
];
