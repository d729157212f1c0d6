import { screen } from '@testing-library/react';
import { RosterForm } from '@/components/memberships/roster-form';
import { renderInApp } from '../support/render-app';

test('says that the addresses are being checked while the preview loads', () => {
  renderInApp(<RosterForm isLoading onFileSelect={() => {}} />);

  expect(screen.getByText('Checking the addresses…')).toBeInTheDocument();
});
