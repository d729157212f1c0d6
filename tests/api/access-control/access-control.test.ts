import assert from 'node:assert/strict';
import { createApiClient } from '@/tests/utils/api-client';
import { setUpLinkedInFake } from '@/tests/utils/linkedin';
import { listOperations } from '@/tests/utils/routes';
import { EVERYONE, getActors } from './actors';
import { rules } from './all-rules';
import { buildRequestPath, prepareSampleRequest } from './sample-requests';

const operations = await listOperations();

setUpLinkedInFake();

async function findAdmittedRoles(operation, actors, sample) {
  const { allowedRoles } = sample;
  // Where every user is allowed, the access level alone decides. The sample request may hold one
  // user's password or token, so the other roles send an empty one.
  const isOpenToUsers = allowedRoles.includes('nonMember');
  const refusalStatuses = isOpenToUsers ? [401, 403] : [401, 403, 404];

  // The roles to refuse go first, because an admitted request may delete the resource.
  const roles = [...EVERYONE.filter((role) => !allowedRoles.includes(role)), ...allowedRoles];
  const admittedRoles = [];
  for (const role of roles) {
    const isSampleUser = actors[role] === sample.user;
    const request = isOpenToUsers && !isSampleUser ? {} : sample.request;
    const client = createApiClient(actors[role], sample.headers);
    const path = buildRequestPath(operation.routePath, request);
    const { status, body } = await client.request(operation.method, path, request.body);
    assert.ok(status < (isSampleUser ? 300 : 500), `${role} received ${JSON.stringify(body)}`);
    if (!refusalStatuses.includes(status)) admittedRoles.push(role);
  }
  return admittedRoles;
}

test('has exactly one rule for each route', () => {
  const routes = operations.map(({ method, routePath }) => `${method} ${routePath}`);

  expect(rules.map((rule) => rule.route).sort()).toEqual(routes.sort());
});

test.each(operations)('$method $routePath admits only its allowed roles', async (operation) => {
  const actors = await getActors(operation);
  const sample = await prepareSampleRequest(operation, actors);

  expect(await findAdmittedRoles(operation, actors, sample)).toEqual(sample.allowedRoles);
});
