import { getDatabase } from '@/lib/server/database';
import { failQuiz } from '@/tests/factories/attempts';
import { completeSteps, createCourse } from '@/tests/factories/courses';
import { createGroup, createLedGroup, updateMemberships } from '@/tests/factories/groups';
import { createApiClient } from '@/tests/utils/api-client';
import { getGroupMembership, listOwnGroupIds } from '@/tests/utils/groups';
import { fillRoutePath } from '@/tests/utils/routes';

let leader, member, group, groupUrl;

beforeEach(async () => {
  ({ leader, member, group, groupUrl } = await createLedGroup());
});

function leaveGroup(user) {
  return createApiClient(user).delete(`/api/core/users/groups/${group.id}`);
}

test('lists each group that a leader leads', async () => {
  const secondGroup = await createGroup({ leaders: [leader] });
  await createGroup({ members: [leader] });

  const { body } = await createApiClient(leader).get('/api/enterprise/groups');

  expect(body).toMatchObject([
    { id: group.id, member_count: 2 },
    { id: secondGroup.id, member_count: 1 }
  ]);
});

test('reports only a leader as is_group_leader', async () => {
  expect((await getGroupMembership(leader)).is_group_leader).toBe(true);
  expect((await getGroupMembership(member)).is_group_leader).toBe(false);
});

test('shows a user all their own groups', async () => {
  const ledGroup = await createGroup({ name: 'Kestrel', leaders: [member] });

  const { body } = await createApiClient(member).get(`/api/lms/users/${member.id}/groups`);

  expect(body).toMatchObject([
    { id: group.id, name: 'Example Partners', is_leader: false },
    { id: ledGroup.id, name: 'Kestrel', is_leader: true }
  ]);
});

test('shows a leader only those of a member’s groups that they lead', async () => {
  await createGroup({ members: [member] });

  const { body } = await createApiClient(leader).get(`/api/lms/users/${member.id}/groups`);

  expect(body).toMatchObject([{ id: group.id }]);
});

test.each([
  ['course-progress/[courseId]', { percentage: 50 }],
  ['course-progress', [{ percentage: 50 }]],
  ['courses', [{ title: 'Network Basics', progress: { percentage: 50 } }]],
  ['quiz-progress', [{ quiz_title: 'Quiz exam', is_passed: false }]]
])('shows a leader the member’s %s, and not their own', async (routePath, expectedBody) => {
  const course = await createCourse();
  await completeSteps(member, course, ['intro']);
  await failQuiz(member, course.stepIds.exam);

  const { body } = await createApiClient(leader).get(
    `/api/lms/users/${member.id}/${fillRoutePath(routePath, { courseId: course.id })}`
  );

  expect(body).toMatchObject(expectedBody);
});

test('keeps the dates of a membership that has ended', async () => {
  await leaveGroup(member);

  expect(await getDatabase().membership.findMany({ where: { userId: member.id } })).toMatchObject([
    { groupId: group.id, endedAt: expect.anything() }
  ]);
});

test('hides a person’s progress from the leader once they leave', async () => {
  await leaveGroup(member);

  const { status } = await createApiClient(leader).get(
    `/api/lms/users/${member.id}/course-progress`
  );

  expect(status).toBe(404);
});

test('ends a leader’s role and access when they leave', async () => {
  const client = createApiClient(leader);
  await updateMemberships(member, { isLeader: true });

  await leaveGroup(leader);

  expect((await getGroupMembership(leader)).is_group_leader).toBe(false);
  expect((await client.get(`${groupUrl}/members`)).status).toBe(404);
  expect((await client.get(`/api/core/users/${member.id}`)).status).toBe(404);
});

test('removes a member', async () => {
  await createApiClient(leader).delete(`${groupUrl}/members/${member.id}`);

  expect(await listOwnGroupIds(member)).toEqual([]);
});

test('makes a member a leader', async () => {
  await createApiClient(leader).patch(`${groupUrl}/members/${member.id}`, { is_leader: true });

  expect((await getGroupMembership(member)).is_group_leader).toBe(true);
});

test.each(['PATCH', 'DELETE'])('answers %s for another group’s member with 404', async (method) => {
  const path = `${groupUrl}/members/${(await createLedGroup()).member.id}`;

  const { status } = await createApiClient(leader).request(method, path, { is_leader: true });

  expect(status).toBe(404);
});

test('does not let the last leader step down', async () => {
  const path = `${groupUrl}/members/${leader.id}`;

  const { body } = await createApiClient(leader).patch(path, { is_leader: false });

  expect(body.code).toBe('last_group_leader');
});

test('keeps one of two leaders who leave concurrently', async () => {
  await updateMemberships(member, { isLeader: true });

  const responses = await Promise.all([leaveGroup(leader), leaveGroup(member)]);

  expect(responses.map(({ status }) => status).sort()).toEqual([200, 409]);
});
