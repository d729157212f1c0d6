import { screen } from '@testing-library/react';
import { userEvent } from '@testing-library/user-event';
import { SignInCard } from '@/components/profile/sign-in-card';
import { setUpApiServer } from '../support/api-server';
import { AUTH } from '../support/auth';
import { renderInApp } from '../support/render-app';

const api = setUpApiServer();

async function openPasswordDialog({ hasPassword }) {
  api.handlers['/core/users/sign-in-settings'] = () => ({ body: { has_password: hasPassword } });
  renderInApp(<SignInCard user={{ email: AUTH.user_email }} />);
  await userEvent.click(await screen.findByRole('button', { name: /^(Change|Set a) password$/ }));
}

function clickSaveButton() {
  return userEvent.click(screen.getByRole('button', { name: 'Save password' }));
}

test('flags an empty current password together with an empty new one', async () => {
  await openPasswordDialog({ hasPassword: true });

  await clickSaveButton();

  await screen.findByText('Enter your current password.');
  expect(screen.getByLabelText('New password')).toBeInvalid();
});

test('requires no current password of an account that has none', async () => {
  api.handlers['/core/users/change-password'] = () => ({ body: AUTH });
  await openPasswordDialog({ hasPassword: false });
  await userEvent.click(screen.getByLabelText('New password'));
  await userEvent.paste('velvet compass orchard 12');

  await clickSaveButton();

  expect(await screen.findByText(/^Password saved/)).toBeInTheDocument();
});
