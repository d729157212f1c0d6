import { createJoinCode } from '@/services/memberships/join-codes';
import { createAssignment } from '@/tests/factories/assignments';
import { createCourse } from '@/tests/factories/courses';
import { createGroup, createInvitation, createJoinRequest } from '@/tests/factories/groups';
import { ADMINISTRATOR, LEADER, SELF, USERS, createRules } from '../actors';
import { prepareImageUpload } from './media';

/** `prepareFields` returns the request's fields other than `groupId`. */
export function createLeaderRule(method: string, path: string, prepareFields?) {
  return {
    route: `${method} /api/enterprise/groups/[groupId]${path}`,
    allowedRoles: LEADER,
    prepareFields: async (actors) => ({
      ...(await prepareFields?.(actors)),
      groupId: actors.group.id
    })
  };
}

export const prepareMember = ({ member }) => ({ userId: member.id });

const prepareRoster = () => ({ file: new File(['ana@example.com'], 'roster.csv') });
// An invitation cannot be resent on the day that it was sent.
const prepareInvitation = ({ group, nonMember }) =>
  createInvitation(group, nonMember.email, { sentAt: new Date('2020-01-01') });
const prepareJoinRequest = ({ group, nonMember }) => createJoinRequest(group, nonMember);
const prepareAssignment = async ({ group }) => createAssignment(group, await createCourse());

function createOtherGroup({ otherLeader }) {
  return createGroup({ leaders: [otherLeader], acceptsJoinRequests: true });
}

export const rules = [
  createLeaderRule('PATCH', '', () => ({ receives_digest: false })),
  createLeaderRule('POST', '/logo', prepareImageUpload),
  createLeaderRule('DELETE', '/logo'),
  createLeaderRule('PATCH', '/members/[userId]', prepareMember),
  createLeaderRule('DELETE', '/members/[userId]', prepareMember),
  createLeaderRule('POST', '/roster-previews', prepareRoster),
  createLeaderRule('POST', '/roster-imports', prepareRoster),
  createLeaderRule('GET', '/invitations'),
  createLeaderRule('DELETE', '/invitations/[id]', prepareInvitation),
  createLeaderRule('POST', '/invitations/[id]/resend', prepareInvitation),
  createLeaderRule('GET', '/join-codes'),
  createLeaderRule('POST', '/join-codes'),
  createLeaderRule('DELETE', '/join-codes/[id]', ({ leader, group }) =>
    createJoinCode(leader.id, group.id, {})
  ),
  createLeaderRule('GET', '/join-requests'),
  createLeaderRule('DELETE', '/join-requests/[id]', prepareJoinRequest),
  createLeaderRule('POST', '/join-requests/[id]/approve', prepareJoinRequest),
  createLeaderRule('GET', '/assignable-resources'),
  createLeaderRule('GET', '/assignments'),
  createLeaderRule('POST', '/assignments', async () => ({
    resource_id: (await createCourse()).id,
    user_ids: null
  })),
  createLeaderRule('PATCH', '/assignments/[id]', prepareAssignment),
  createLeaderRule('DELETE', '/assignments/[id]', prepareAssignment),
  createLeaderRule('GET', '/assignees'),
  createLeaderRule('POST', '/assignees/reminders', prepareAssignment),
  createLeaderRule('POST', '/reminders', ({ member }) => ({ user_ids: [member.id] })),
  createRules(USERS, [
    'GET /api/enterprise/groups',
    'GET /api/core/users/group-membership',
    'GET /api/core/users/group-leaders',
    'GET /api/core/users/groups'
  ]),
  createRules(USERS, 'POST /api/core/users/selected-group-leaders', async (actors) => {
    const { id } = await createOtherGroup(actors);
    return { selections: [{ leader_id: actors.otherLeader.id, group_id: id }] };
  }),
  createRules(
    USERS,
    ['POST /api/core/users/join-group', 'POST /api/core/users/join-group/preview'],
    async (actors) => createJoinCode(actors.otherLeader.id, (await createOtherGroup(actors)).id, {})
  ),
  createRules(USERS, 'DELETE /api/core/users/groups/[groupId]', ({ group }) => ({
    groupId: group.id
  })),
  createRules(
    USERS,
    [
      'POST /api/core/users/groups/[groupId]/invitation',
      'DELETE /api/core/users/groups/[groupId]/invitation'
    ],
    async (actors) => createInvitation(await createOtherGroup(actors), actors.member.email)
  ),
  createRules(USERS, 'DELETE /api/core/users/groups/[groupId]/join-request', async (actors) =>
    createJoinRequest(await createOtherGroup(actors), actors.member)
  ),
  createRules(
    ADMINISTRATOR,
    [
      'GET /api/admin/groups',
      'POST /api/admin/groups',
      'PATCH /api/admin/groups/[id]',
      'DELETE /api/admin/groups/[id]',
      'POST /api/admin/groups/[id]/leaders',
      'DELETE /api/admin/groups/[id]/leaders'
    ],
    ({ group }) => group
  ),
  createRules(SELF, 'GET /api/lms/users/[id]/groups', ({ member }) => member)
];
