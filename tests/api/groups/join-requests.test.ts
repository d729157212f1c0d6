import { createGroup, createJoinRequest, createLedGroup } from '@/tests/factories/groups';
import { createUser } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { getOwnGroups, listOwnGroupIds } from '@/tests/utils/groups';
import { receiveMail } from '@/tests/utils/jobs';

let user;

beforeEach(async () => {
  user = await createUser();
});

function listLeaders(filter: string) {
  return createApiClient(user).get(
    `/api/core/users/group-leaders?${new URLSearchParams({ filter })}`
  );
}

function selectLeader({ leader, group }, requester = user) {
  return createApiClient(requester).post('/api/core/users/selected-group-leaders', {
    selections: [{ leader_id: leader.id, group_id: group.id }]
  });
}

async function createPendingRequest() {
  const { leader, group, groupUrl } = await createLedGroup();
  const { id } = await createJoinRequest(group, user);
  return {
    group,
    leaderClient: createApiClient(leader),
    requestUrl: `${groupUrl}/join-requests/${id}`
  };
}

test('lists only the leaders of groups that have opted in', async () => {
  const { leader, group } = await createLedGroup({
    name: 'Kestrel Open',
    acceptsJoinRequests: true
  });
  await createLedGroup({ name: 'Kestrel Private' });

  expect((await listLeaders('kestrel')).body).toEqual([
    { id: leader.id, display_name: 'Lena Fischer', group_id: group.id, group_name: 'Kestrel Open' }
  ]);
});

test('lists 10 of 11 leaders whose name matches', async () => {
  const leaders = await Promise.all(
    Array.from({ length: 11 }, () => createUser({ lastName: 'Okafor' }))
  );
  await createGroup({ leaders, acceptsJoinRequests: true });

  expect((await listLeaders('oka')).body).toHaveLength(10);
});

test('refuses a filter of fewer than 3 characters', async () => {
  expect((await listLeaders(' le ')).status).toBe(400);
});

test.each(['%%%', '___', '@example.com'])(
  'matches no leader with the filter %s',
  async (filter) => {
    await createLedGroup({ acceptsJoinRequests: true });

    expect((await listLeaders(filter)).body).toEqual([]);
  }
);

test('creates a request and no membership', async () => {
  const company = await createLedGroup({ acceptsJoinRequests: true });

  await selectLeader(company);

  expect(await getOwnGroups(user)).toMatchObject({
    groups: [],
    join_requests: [{ group_id: company.group.id }]
  });
});

test('responds with an array of only the selected requests', async () => {
  await createPendingRequest();
  const company = await createLedGroup({ acceptsJoinRequests: true });

  expect((await selectLeader(company)).body).toMatchObject([
    { group_id: company.group.id, is_mail_delayed: false }
  ]);
});

test('mails the leader once for a repeated request', async () => {
  const company = await createLedGroup({ acceptsJoinRequests: true });

  await Promise.all([selectLeader(company), selectLeader(company)]);

  expect(await receiveMail(company.leader.email)).toHaveLength(1);
});

test('refuses a request to a group that has not opted in', async () => {
  expect((await selectLeader(await createLedGroup())).status).toBe(404);
});

test('refuses a request that names an ordinary member as the leader', async () => {
  const { member, group } = await createLedGroup({ acceptsJoinRequests: true });

  expect((await selectLeader({ leader: member, group })).status).toBe(404);
});

test('refuses a request from a member of the group', async () => {
  const company = await createLedGroup({ acceptsJoinRequests: true });

  expect((await selectLeader(company, company.member)).body.code).toBe('already_group_member');
});

test('adds and notifies the requester on approval', async () => {
  const { group, leaderClient, requestUrl } = await createPendingRequest();

  await leaderClient.post(`${requestUrl}/approve`);

  expect(await listOwnGroupIds(user)).toEqual([group.id]);
  expect(await receiveMail(user.email)).toMatchObject([{ subject: `You’ve joined ${group.name}` }]);
});

test('deletes a declined request', async () => {
  const { leaderClient, requestUrl } = await createPendingRequest();

  await leaderClient.delete(requestUrl);

  expect(await getOwnGroups(user)).toMatchObject({ groups: [], join_requests: [] });
});

test('cannot approve a cancelled request', async () => {
  const { group, leaderClient, requestUrl } = await createPendingRequest();

  await createApiClient(user).delete(`/api/core/users/groups/${group.id}/join-request`);

  expect((await leaderClient.post(`${requestUrl}/approve`)).status).toBe(404);
});

test('cannot approve a request that was sent to another group', async () => {
  const { id } = await createJoinRequest((await createLedGroup()).group, user);
  const { leader, groupUrl } = await createLedGroup();

  const { status } = await createApiClient(leader).post(`${groupUrl}/join-requests/${id}/approve`);

  expect(status).toBe(404);
});
