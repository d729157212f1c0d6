import { screen } from '@testing-library/react';
import { AchievementsClient } from '@/app/(site)/dashboard/achievements/achievements-client';
import { storeAuth } from '@/lib/client/stores/auth-store';
import { EMPTY_LIST_RESPONSE, OUTAGE_RESPONSE } from '../support/api-responses';
import { setUpApiServer } from '../support/api-server';
import { AUTH } from '../support/auth';
import { renderInApp } from '../support/render-app';

const api = setUpApiServer();

function renderAchievements(badgesResponse) {
  api.handlers['/lms/certificates'] = () => EMPTY_LIST_RESPONSE;
  api.handlers['/lms/badges'] = () => badgesResponse;
  storeAuth(AUTH);
  renderInApp(<AchievementsClient />);
}

test('shows an error under the heading of the section that failed', async () => {
  renderAchievements(OUTAGE_RESPONSE);

  expect((await screen.findByRole('alert')).closest('section')).toHaveTextContent(/^Badges/);
});

test('shows no badge count when the academy has no badge', async () => {
  renderAchievements(EMPTY_LIST_RESPONSE);

  await screen.findByText('No badges yet');
  expect(screen.queryByText('0 of 0 earned')).not.toBeInTheDocument();
});
