'use client';

import Link from 'next/link';
import type { ReactNode } from 'react';
import { AuthFooterLink } from '@/components/accounts/auth-footer-link';
import { LinkedInButton } from '@/components/accounts/linkedin-button';
import { MfaChallengeForm } from '@/components/accounts/mfa-challenge-form';
import { Form, SubmitButton } from '@/components/forms/form';
import { PasswordField, TextField } from '@/components/forms/text-field';
import { useLazyZodForm } from '@/components/forms/use-lazy-zod-form';
import { AuthHeading } from '@/components/layout/auth-heading';
import { usePasswordLogin, useRedirectAfterLogin } from '@/hooks/authentication';
import { appendReturnPath } from '@/lib/client/return-path';
import { storeTypedEmail, useTypedEmailStore } from '@/lib/client/stores/typed-email-store';

interface LoginFormProps {
  returnPath: string;
  hasLinkedIn: boolean;
}

export function LoginForm({ returnPath, hasLinkedIn }: LoginFormProps): ReactNode {
  const { email } = useTypedEmailStore();
  const form = useLazyZodForm(
    async () => (await import('@/lib/validation/accounts')).loginRequestSchema,
    { username: email, password: '' }
  );
  const login = usePasswordLogin();
  const isRedirecting = useRedirectAfterLogin(returnPath);

  if (login.data?.token === null) {
    return <MfaChallengeForm challenge={login.data} onRestart={login.reset} />;
  }

  return (
    <>
      <AuthHeading title="Welcome back" description="Log in to pick up where you left off." />
      <Form form={form} onSubmit={login.mutateAsync}>
        <TextField name="username" label="Email" type="email" autoComplete="username" />
        <PasswordField
          name="password"
          label="Password"
          autoComplete="current-password"
          description={
            <Link
              href={appendReturnPath('/forgot-password', returnPath)}
              onClick={() => storeTypedEmail(form.getValues('username'))}
              className="inline-link"
            >
              Forgot your password?
            </Link>
          }
        />
        <SubmitButton isLoading={isRedirecting}>Log in</SubmitButton>
      </Form>
      {hasLinkedIn && <LinkedInButton returnPath={returnPath} />}
      <AuthFooterLink prompt="New here?" href={appendReturnPath('/register', returnPath)}>
        Create an account
      </AuthFooterLink>
    </>
  );
}
