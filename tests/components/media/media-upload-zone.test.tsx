import { screen, waitFor } from '@testing-library/react';
import { userEvent } from '@testing-library/user-event';
import { MediaUploadZone } from '@/components/media/media-upload-zone';
import { holdResponse } from '../support/api-responses';
import { renderInApp } from '../support/render-app';
import { setUpUploadServer } from '../support/upload-server';

const api = setUpUploadServer();

async function uploadTwoFiles() {
  renderInApp(<MediaUploadZone multiple onUpload={() => {}} />);
  const files = [new File(['1'], 'first.log'), new File(['2'], 'second.log')];
  await userEvent.upload(screen.getByLabelText('Upload files'), files);
  // A request that arrived after its test had ended would count toward the next test.
  await waitFor(() => expect(api.requests).not.toHaveLength(0));
}

test('names the current upload and counts the queued ones', async () => {
  api.handlers['/admin/media'] = holdResponse;

  await uploadTwoFiles();

  expect(await screen.findByText('Uploading “first.log”, then 1 more…')).toBeInTheDocument();
});

test('names the next file when an upload finishes', async () => {
  api.handlers['/admin/media'] = () => (api.requests.length === 1 ? { body: {} } : holdResponse());

  await uploadTwoFiles();

  expect(await screen.findByText('Uploading “second.log”…')).toBeInTheDocument();
});
