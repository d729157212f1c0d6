'use client';

import type { ReactNode } from 'react';
import { AuthFooterLink } from '@/components/accounts/auth-footer-link';
import { Form, SubmitButton } from '@/components/forms/form';
import { TextField } from '@/components/forms/text-field';
import { useLazyZodForm } from '@/components/forms/use-lazy-zod-form';
import { AuthHeading } from '@/components/layout/auth-heading';
import { Alert } from '@/components/ui/alert';
import { RESET_LINK_LIFETIME_MINUTES } from '@/constants/accounts';
import { useRequestPasswordReset } from '@/hooks/account-links';
import { appendReturnPath } from '@/lib/client/return-path';
import { storeTypedEmail, useTypedEmailStore } from '@/lib/client/stores/typed-email-store';

export function ForgotPasswordForm({ returnPath }: { returnPath: string }): ReactNode {
  const { email } = useTypedEmailStore();
  const form = useLazyZodForm(
    async () => (await import('@/lib/validation/accounts')).emailRequestSchema,
    { email }
  );
  const resetRequest = useRequestPasswordReset(returnPath);

  return (
    <>
      <AuthHeading
        title="Forgot your password?"
        description="We’ll email you a link to choose a new one."
      />
      <Form form={form} onSubmit={resetRequest.mutateAsync}>
        {resetRequest.isSuccess && (
          <Alert tone="success" title="Check your inbox">
            If {resetRequest.variables.email} has an account, a link is on its way. It works for{' '}
            {RESET_LINK_LIFETIME_MINUTES} minutes.
          </Alert>
        )}
        <TextField name="email" label="Email" type="email" autoComplete="username" />
        <SubmitButton>Send reset link</SubmitButton>
      </Form>
      <AuthFooterLink
        prompt="Remembered it?"
        href={appendReturnPath('/login', returnPath)}
        onClick={() => storeTypedEmail(form.getValues('email'))}
      >
        Log in
      </AuthFooterLink>
    </>
  );
}
