import { useQuery } from '@tanstack/react-query';
import { screen } from '@testing-library/react';
import { userEvent } from '@testing-library/user-event';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { getJson } from '@/lib/client/requests';
import { OUTAGE_RESPONSE } from '../support/api-responses';
import { setUpApiServer } from '../support/api-server';
import { renderInApp } from '../support/render-app';

const api = setUpApiServer();

function NestedBoundaries() {
  const outerQuery = useQuery({ queryKey: ['outer'], queryFn: () => getJson('/outer') });
  const innerQuery = useQuery({ queryKey: ['inner'], queryFn: () => getJson('/inner') });
  return (
    <>
      <p>Inner status: {innerQuery.status}</p>
      <QueryBoundary query={outerQuery}>
        {() => <QueryBoundary query={innerQuery}>{() => <p>Loaded</p>}</QueryBoundary>}
      </QueryBoundary>
    </>
  );
}

async function retryAfterOutage() {
  api.handlers = { '/outer': () => ({ body: {} }), '/inner': () => ({ body: {} }) };
  await userEvent.click(await screen.findByRole('button', { name: 'Retry' }));
}

test('one Retry refetches every query that failed', async () => {
  api.handlers = { '/outer': () => OUTAGE_RESPONSE, '/inner': () => OUTAGE_RESPONSE };
  renderInApp(<NestedBoundaries />);
  await screen.findByText('Inner status: error');

  await retryAfterOutage();

  expect(await screen.findByText('Loaded')).toBeInTheDocument();
});

test('Retry does not refetch a query that succeeded', async () => {
  api.handlers = { '/outer': () => OUTAGE_RESPONSE, '/inner': () => ({ body: {} }) };
  renderInApp(<NestedBoundaries />);
  await screen.findByText('Inner status: success');

  await retryAfterOutage();
  await screen.findByText('Loaded');

  expect(api.requests.filter(({ path }) => path === '/inner')).toHaveLength(1);
});
