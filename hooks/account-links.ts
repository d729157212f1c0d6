import { useMutation, useQueryClient, type UseMutationResult } from '@tanstack/react-query';
import { useSyncExternalStore } from 'react';
import { confirmEmail, requestPasswordReset, resetPassword } from '@/lib/client/api/authentication';
import { hasErrorCode } from '@/lib/client/api-error';
import { showMailDelayNotice } from '@/lib/client/notices';
import { markErrorHandled } from '@/lib/client/query-client';
import { parseReturnPath } from '@/lib/client/return-path';
import { clearAuth } from '@/lib/client/stores/auth-store';
import type { EmailRequest, PasswordReset } from '@/lib/validation/accounts';
import type { MailStatus } from '@/types/common';

const RETURN_PATH_STORAGE_KEY = 'password-reset-return-path';

function subscribeToFragment(onChange: () => void): () => void {
  window.addEventListener('hashchange', onChange);
  return () => window.removeEventListener('hashchange', onChange);
}

function readFragmentToken(): string {
  return new URLSearchParams(window.location.hash.slice(1)).get('token') ?? '';
}

/** The URL's `#token=`. Empty if there is none, and undefined until hydration ends. */
export function useFragmentToken(): string | undefined {
  return useSyncExternalStore(subscribeToFragment, readFragmentToken, () => undefined);
}

export function isInvalidLinkError(error: unknown): boolean {
  return hasErrorCode(error, 'invalid_link');
}

/** The page itself explains an invalid link, so that error needs no toast. */
function handleLinkError(error: Error): void {
  if (isInvalidLinkError(error)) markErrorHandled(error);
}

export function useConfirmEmail(): UseMutationResult<MailStatus, Error, string> {
  const queryClient = useQueryClient();

  return useMutation({
    mutationFn: confirmEmail,
    onSuccess: (response) => {
      showMailDelayNotice(response);
      void queryClient.invalidateQueries();
    },
    onError: handleLinkError
  });
}

/** Keeps `returnPath` in `localStorage`, because the link in the mail opens in another tab. */
export function useRequestPasswordReset(
  returnPath: string
): UseMutationResult<MailStatus, Error, EmailRequest> {
  return useMutation({
    mutationFn: requestPasswordReset,
    onSuccess: (response) => {
      showMailDelayNotice(response);
      localStorage.setItem(RETURN_PATH_STORAGE_KEY, returnPath);
    }
  });
}

/** Resolves to the `returnPath` with which this browser requested the link. */
export function useResetPassword(): UseMutationResult<
  { returnPath: string },
  Error,
  PasswordReset
> {
  return useMutation({
    mutationFn: async (passwordReset) => {
      showMailDelayNotice(await resetPassword(passwordReset));
      return { returnPath: parseReturnPath(localStorage.getItem(RETURN_PATH_STORAGE_KEY)) };
    },
    onSuccess: () => {
      clearAuth();
      localStorage.removeItem(RETURN_PATH_STORAGE_KEY);
    },
    onError: handleLinkError
  });
}
