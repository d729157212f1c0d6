import { screen } from '@testing-library/react';
import { userEvent } from '@testing-library/user-event';
import { CertificateNameNotice } from '@/components/certificates/certificate-name-notice';
import { OUTAGE_RESPONSE } from '../support/api-responses';
import { setUpApiServer } from '../support/api-server';
import { renderInApp } from '../support/render-app';

const NAME_PATH = '/lms/certificate-name';

const api = setUpApiServer();

test('offers its own Retry when the name fails to load', async () => {
  api.handlers[NAME_PATH] = () => OUTAGE_RESPONSE;
  renderInApp(<CertificateNameNotice />);
  await screen.findByText('We couldn’t load the name for your certificate.');

  api.handlers[NAME_PATH] = () => ({ body: { name: 'Ana Rivera', is_printable: true } });
  await userEvent.click(screen.getByRole('button', { name: 'Retry' }));

  expect(await screen.findByText('Ana Rivera')).toBeInTheDocument();
});
