import { screen } from '@testing-library/react';
import { userEvent } from '@testing-library/user-event';
import { HistoryImport } from '@/components/imports/history-import';
import { holdResponse, OUTAGE_RESPONSE } from '../support/api-responses';
import { renderInApp } from '../support/render-app';
import { setUpUploadServer } from '../support/upload-server';

const PREVIEW_PATH = '/admin/history-previews';
const PREVIEW_RESPONSE = {
  body: {
    date_order: 'day_first',
    row_counts: { new: 1, pending: 0, recorded: 0 },
    rows: [],
    skipped_rows: []
  }
};

const api = setUpUploadServer();

async function chooseFile(handlePreview) {
  api.handlers[PREVIEW_PATH] = handlePreview;
  renderInApp(<HistoryImport />);
  await userEvent.upload(
    screen.getByLabelText('Choose a history file'),
    new File(['Email'], 'history.csv')
  );
}

test('names the file while its preview loads', async () => {
  await chooseFile(holdResponse);

  expect(await screen.findByText('Checking “history.csv”…')).toBeInTheDocument();
});

test('sends the same file again on Retry after an outage', async () => {
  await chooseFile(() => OUTAGE_RESPONSE);
  await screen.findByText('We couldn’t check “history.csv”');

  api.handlers[PREVIEW_PATH] = () => PREVIEW_RESPONSE;
  await userEvent.click(screen.getByRole('button', { name: 'Retry' }));

  expect(await screen.findByText('history.csv')).toBeInTheDocument();
});

test('offers no Retry for a file that the API refuses', async () => {
  await chooseFile(() => ({ status: 400, body: { message: 'The file has no Course column.' } }));

  await screen.findByText('“history.csv” can’t be imported');
  expect(screen.queryByRole('button', { name: 'Retry' })).not.toBeInTheDocument();
});

test('does not let the file be replaced during its import', async () => {
  api.handlers['/admin/history-imports'] = holdResponse;
  await chooseFile(() => PREVIEW_RESPONSE);

  await userEvent.click(await screen.findByRole('button', { name: 'Import 1 completion' }));

  await screen.findByText('Importing…');
  expect(screen.getByRole('button', { name: 'Choose another file' })).toBeDisabled();
});
