import { toast } from 'react-hot-toast';
import { getErrorMessage } from '@/lib/client/api-error';

const MAIL_DELAY_MESSAGE =
  'Email is delayed right now. It’s in our queue, and we’ll keep trying to send it.';
const MAIL_DELAY_DURATION_MS = 10_000;

export function showErrorToast(error: unknown): void {
  const message = getErrorMessage(error);
  // The id merges repeats, so an error that passes through several handlers shows once.
  toast.error(message, { id: message });
}

/** Call with every response that queues mail. Shows nothing unless the mail is delayed. */
export function showMailDelayNotice(response: { is_mail_delayed?: boolean }): void {
  if (!response.is_mail_delayed) return;
  toast(MAIL_DELAY_MESSAGE, { id: 'mail-delay', duration: MAIL_DELAY_DURATION_MS });
}
