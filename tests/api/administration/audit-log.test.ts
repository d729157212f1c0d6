import { randomUUID } from 'node:crypto';
import { getDatabase } from '@/lib/server/database';
import { LEADER, createActors } from '@/tests/api/access-control/actors';
import { rules } from '@/tests/api/access-control/all-rules';
import { buildRequestPath, prepareSampleRequest } from '@/tests/api/access-control/sample-requests';
import { createAssignment } from '@/tests/factories/assignments';
import { createCourse } from '@/tests/factories/courses';
import { createUser } from '@/tests/factories/users';
import { createAdminClient } from '@/tests/utils/administration';
import { createApiClient } from '@/tests/utils/api-client';
import { resolveRoute } from '@/tests/utils/routes';

describe('the audit log', () => {
  let admin, user;
  beforeEach(async () => {
    admin = await createAdminClient({ lastName: randomUUID() });
    user = await createUser();
    await admin.patch(`/api/admin/users/${user.id}`, { is_disabled: true });
    await admin.post('/api/admin/pages', { slug: randomUUID(), title: 'About' });
  });

  const listEvents = async (query) =>
    (await admin.get(`/api/admin/audit-events?${new URLSearchParams(query)}`)).body;

  test('lists an actor’s events newest first, with the people involved', async () => {
    expect(await listEvents({ actor: admin.user.lastName })).toMatchObject([
      { summary: 'Created the page “About”', actor: { id: admin.user.id }, target_user: null },
      { summary: 'Disabled an account', target_user: { id: user.id } }
    ]);
  });

  test('filters by the text of the summary', async () => {
    expect(await listEvents({ actor: admin.user.email, filter: 'DISABLED' })).toMatchObject([
      { action: 'user.disable' }
    ]);
  });

  test('keeps an event about a deleted account, without its name', async () => {
    await getDatabase().user.delete({ where: { id: user.id } });

    expect(await listEvents({ user_id: user.id })).toMatchObject([
      { action: 'user.disable', target_user: null }
    ]);
  });
});

const leaderWrites = rules.filter(
  ({ route, allowedRoles }) => allowedRoles === LEADER && !/^GET |-previews$/.test(route)
);

test.each(leaderWrites)('$route records an audit event', async ({ route }) => {
  const actors = await createActors();
  // A reminder is sent only to a member who has something to finish.
  await createAssignment(actors.group, await createCourse());
  const [method, routePath] = route.split(' ');
  const { description } = (await resolveRoute(method, routePath)).handler;
  const { user, request } = await prepareSampleRequest({ method, routePath, description }, actors);
  await getDatabase().auditEvent.deleteMany();
  const path = buildRequestPath(routePath, request);

  await createApiClient(user).request(method, path, request.body);

  expect(await getDatabase().auditEvent.count({ where: { actorId: user.id } })).toBe(1);
});
