import { screen } from '@testing-library/react';
import { userEvent } from '@testing-library/user-event';
import { OpenAttempt } from '@/components/quizzes/attempt/open-attempt';
import { createLearnerQuestion } from '@/lib/domain/attempts/attempt-questions';
import { QUESTIONS, buildAttemptQuestion } from '@/tests/factories/questions';
import { OUTAGE_RESPONSE } from '../support/api-responses';
import { setUpApiServer } from '../support/api-server';
import { renderInApp } from '../support/render-app';

const DEADLINE_WARNING = 'An answer counts only if it reaches us before time is up.';

const api = setUpApiServer();

afterEach(() => localStorage.clear());

/** Returns the text element of the offline alert. */
async function answerDuringOutage(expiresAt: string | null) {
  api.handlers['/lms/attempts/1/answers'] = () => OUTAGE_RESPONSE;
  const questions = [createLearnerQuestion(buildAttemptQuestion(QUESTIONS.single))];
  const attempt = { id: 1, questions, answers: [], expires_at: expiresAt };
  renderInApp(<OpenAttempt attempt={attempt} onEnd={() => {}} />);
  await userEvent.click(screen.getByRole('radio', { name: 'SSH' }));
  return screen.findByText(/Your answers are kept on this device/);
}

test('warns an offline learner that answers must arrive before the deadline', async () => {
  expect(await answerDuringOutage('2090-01-01T00:00:00Z')).toHaveTextContent(DEADLINE_WARNING);
});

test('omits the deadline warning from an attempt without a time limit', async () => {
  expect(await answerDuringOutage(null)).not.toHaveTextContent(DEADLINE_WARNING);
});
