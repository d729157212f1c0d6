'use client';

import type { ReactNode } from 'react';
import { PasswordField } from '@/components/forms/text-field';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { RECENT_LOGIN_MINUTES } from '@/constants/accounts';
import { useRestartLogin, useSignInSettings } from '@/hooks/account-security';
import type { SignInSettings } from '@/types/accounts';

export function isPasswordRequested(settings: SignInSettings): boolean {
  return settings.has_password && !settings.is_new_login_required;
}

export function ReauthenticationField(): ReactNode {
  const { data: settings } = useSignInSettings();
  const loginRestart = useRestartLogin();

  if (!settings || isPasswordRequested(settings)) {
    return (
      <PasswordField
        name="current_password"
        label="Current password"
        autoComplete="current-password"
      />
    );
  }
  return (
    <Alert
      actions={
        <Button
          variant="outline"
          size="sm"
          isLoading={loginRestart.isPending}
          onClick={() => loginRestart.mutate()}
        >
          Log in again
        </Button>
      }
    >
      {settings.has_password ? 'Two-step verification is on' : 'Your account has no password'}, so
      this works only within {RECENT_LOGIN_MINUTES} minutes of logging in.
    </Alert>
  );
}
