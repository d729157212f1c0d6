'use client';

import type { ReactNode } from 'react';
import { AuthMessage } from '@/components/accounts/auth-message';
import { AuthSkeleton } from '@/components/accounts/auth-skeleton';
import { NewPasswordField } from '@/components/accounts/new-password-field';
import { Form, SubmitButton } from '@/components/forms/form';
import { useLazyZodForm } from '@/components/forms/use-lazy-zod-form';
import { AuthHeading } from '@/components/layout/auth-heading';
import { RESET_LINK_LIFETIME_MINUTES } from '@/constants/accounts';
import { isInvalidLinkError, useFragmentToken, useResetPassword } from '@/hooks/account-links';
import { appendReturnPath } from '@/lib/client/return-path';

export function ResetPasswordClient(): ReactNode {
  const token = useFragmentToken();
  return token === undefined ? <AuthSkeleton /> : <ResetPasswordForm key={token} token={token} />;
}

function ResetPasswordForm({ token }: { token: string }): ReactNode {
  const form = useLazyZodForm(
    async () => (await import('@/lib/validation/accounts')).passwordResetSchema,
    { token, password: '' }
  );
  const passwordReset = useResetPassword();

  if (passwordReset.isSuccess) {
    return (
      <AuthMessage
        title="Your password is changed"
        description="Every device has been signed out. Log in with your new password."
        href={appendReturnPath('/login', passwordReset.data.returnPath)}
        linkLabel="Continue to log in"
      />
    );
  }
  if (!token || isInvalidLinkError(passwordReset.error)) {
    return (
      <AuthMessage
        title="This link no longer works"
        description={`A reset link works once, for ${RESET_LINK_LIFETIME_MINUTES} minutes.`}
        href="/forgot-password"
        linkLabel="Get a new link"
      />
    );
  }
  return (
    <>
      <AuthHeading
        title="Choose a new password"
        description="Saving it signs you out on every device."
      />
      <Form form={form} onSubmit={passwordReset.mutateAsync}>
        <NewPasswordField name="password" label="New password" />
        <SubmitButton>Save password</SubmitButton>
      </Form>
    </>
  );
}
