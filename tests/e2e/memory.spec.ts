import { readFile } from 'node:fs/promises';
import autocannon from 'autocannon';
import { expect } from './support/fixtures';
import { test } from './support/isolated-academy';

const REQUEST_COUNT = 200;
// A module or a database connection keeps the request that first needed it.
const MAX_RETAINED_COUNT = 40;

const REQUESTS = [
  { requestType: 'page loads', path: '/courses' },
  { requestType: 'navigations', path: '/courses', headers: { rsc: '1' } },
  { requestType: 'requests for a missing page', path: '/no/such/page', status: 404 }
];

for (const { requestType, path, headers = {}, status = 200 } of REQUESTS) {
  test(`frees concurrent ${requestType} once they end`, async ({ startApp }, testInfo) => {
    const countPath = testInfo.outputPath('response-count');
    const { appProcess, origin } = await startApp({
      variables: {
        NODE_OPTIONS: '--expose-gc --import ./tests/e2e/support/response-counter.mjs',
        RESPONSE_COUNT_PATH: countPath
      }
    });
    // Next.js redirects a router request to the URL that has its cache key.
    const { url } = await fetch(origin + path, { headers });

    const result = await autocannon({ url, headers, connections: 20, amount: REQUEST_COUNT });

    expect(result.statusCodeStats).toEqual({ [status]: { count: REQUEST_COUNT } });
    await expect(async () => {
      appProcess.kill('SIGUSR2');
      expect(parseInt(await readFile(countPath, 'utf8'))).toBeLessThan(MAX_RETAINED_COUNT);
    }).toPass({ timeout: 5_000 });
  });
}
