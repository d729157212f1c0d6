import { screen } from '@testing-library/react';
import { QuizPicker } from '@/components/imports/quiz-picker';
import { EMPTY_LIST_RESPONSE } from '../support/api-responses';
import { setUpApiServer } from '../support/api-server';
import { renderInApp } from '../support/render-app';

const api = setUpApiServer();

test('links to the course list when the academy has no course', async () => {
  api.handlers['/admin/courses'] = () => EMPTY_LIST_RESPONSE;

  renderInApp(<QuizPicker />);

  expect(await screen.findByRole('link')).toHaveAttribute('href', '/admin/courses');
});
