import fc from 'fast-check';
import { MAX_COURSE_DOCUMENT_BYTES } from '@/constants/limits';
import { createAdministrator } from '@/tests/factories/users';
import { createApiClient } from '@/tests/utils/api-client';
import { setUpLinkedInFake } from '@/tests/utils/linkedin';
import { fillRoutePath, listOperations } from '@/tests/utils/routes';
import { getActors } from '../access-control/actors';
import { buildRequestPath, prepareSampleRequest } from '../access-control/sample-requests';
import { countFields, createMalformedRequests } from './arbitraries';

const RUNS_PER_FIELD = 4;

const operations = await listOperations();
const oversizedBody = Buffer.alloc(MAX_COURSE_DOCUMENT_BYTES + 1);

setUpLinkedInFake();

test.each(operations)('$method $routePath never fails on malformed input', async (operation) => {
  const { method, routePath } = operation;
  const actors = await getActors(operation);
  const { user, headers, request: validRequest } = await prepareSampleRequest(operation, actors);

  function sendRequest(request) {
    const body = method === 'GET' ? undefined : request.body;
    return createApiClient(user, headers).request(
      method,
      buildRequestPath(routePath, request),
      body
    );
  }

  await fc.assert(
    fc.asyncProperty(createMalformedRequests(validRequest), async (request) => {
      expect((await sendRequest(request)).status).toBeLessThan(500);
    }),
    { numRuns: 1 + RUNS_PER_FIELD * countFields(validRequest), endOnFailure: true, unbiased: true }
  );
});

test.each(operations.filter(({ description }) => description.bodySchema))(
  '$method $routePath refuses an oversized body',
  async ({ method, routePath }) => {
    // The route reads the body before a service looks at the caller or the resource.
    const client = createApiClient(await createAdministrator());
    const path = `${fillRoutePath(routePath)}?version=1`;

    expect((await client.request(method, path, oversizedBody)).status).toBe(413);
  }
);
