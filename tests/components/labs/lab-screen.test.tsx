import { screen } from '@testing-library/react';
import { LabScreen } from '@/app/(site)/cyber-range/[labSlug]/lab-screen';
import { OUTAGE_RESPONSE } from '../support/api-responses';
import { setUpApiServer } from '../support/api-server';
import { renderInApp } from '../support/render-app';

const api = setUpApiServer();

test('keeps the lab’s title when its instance fails to load', async () => {
  api.handlers['/core/cyber-range-lab/latest-instance'] = () => OUTAGE_RESPONSE;

  renderInApp(<LabScreen lab={{ slug: 'ssh-compromise', title: 'SSH Compromise' }} />);

  await screen.findByText(OUTAGE_RESPONSE.body.message);
  expect(screen.getByRole('heading', { level: 1 })).toHaveTextContent('SSH Compromise');
});
