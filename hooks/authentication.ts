import {
  useMutation,
  useQuery,
  type UseMutationResult,
  type UseQueryResult
} from '@tanstack/react-query';
import { useRouter } from 'next/navigation';
import { useEffect } from 'react';
import { useIsLoggedIn } from '@/hooks/current-user';
import { useIsHydrated } from '@/hooks/hydration';
import {
  finishProviderLogin,
  logInWithMfaCode,
  logInWithPassword,
  registerWithPassword,
  registerWithProvider,
  startProviderLogin
} from '@/lib/client/api/authentication';
import { showMailDelayNotice } from '@/lib/client/notices';
import { parseReturnPath } from '@/lib/client/return-path';
import { storeAuth } from '@/lib/client/stores/auth-store';
import { useCampaignStore } from '@/lib/client/stores/campaign-store';
import { storeTypedEmail } from '@/lib/client/stores/typed-email-store';
import { isTimeZoneName } from '@/lib/domain/time-zone-name';
import type { MfaValidation } from '@/lib/validation/account-security';
import type {
  LoginRequest,
  ProviderCallback,
  RegistrationDetails,
  RegistrationRequest
} from '@/lib/validation/accounts';
import type { LoginResponse, ProviderAuthorization, ProviderLoginResponse } from '@/types/accounts';

const RETURN_PATH_STORAGE_KEY = 'provider-return-path';

/** Adds what the browser knows and no form asks for: the campaign and the time zone. */
function addBrowserDetails<Details extends RegistrationDetails>(details: Details): Details {
  const { timeZone } = Intl.DateTimeFormat().resolvedOptions();
  return {
    ...details,
    ...useCampaignStore.getState(),
    time_zone: isTimeZoneName(timeZone) ? timeZone : undefined
  };
}

function applyLoginResponse(response: LoginResponse): void {
  if (response.token !== null) storeAuth(response);
  storeTypedEmail('');
  showMailDelayNotice(response);
}

/** Leaves for `returnPath` once the user is logged in, in any tab. Returns whether they are. */
export function useRedirectAfterLogin(returnPath: string): boolean {
  const router = useRouter();
  const isLoggedIn = useIsLoggedIn();

  useEffect(() => {
    if (isLoggedIn) router.replace(returnPath);
  }, [isLoggedIn, returnPath, router]);

  return isLoggedIn;
}

export function usePasswordLogin(): UseMutationResult<LoginResponse, Error, LoginRequest> {
  return useMutation({ mutationFn: logInWithPassword, onSuccess: applyLoginResponse });
}

export function useMfaLogin(): UseMutationResult<LoginResponse, Error, MfaValidation> {
  return useMutation({ mutationFn: logInWithMfaCode, onSuccess: applyLoginResponse });
}

export function usePasswordRegistration(): UseMutationResult<
  LoginResponse,
  Error,
  RegistrationRequest
> {
  return useMutation({
    mutationFn: (request) => registerWithPassword(addBrowserDetails(request)),
    onSuccess: applyLoginResponse
  });
}

/** Leaves for the provider's consent page. The tab keeps `returnPath` until the user is back. */
export function useStartProviderLogin(
  returnPath: string
): UseMutationResult<ProviderAuthorization, Error, void> {
  return useMutation({
    mutationFn: startProviderLogin,
    onSuccess: (authorization) => {
      sessionStorage.setItem(RETURN_PATH_STORAGE_KEY, returnPath);
      window.location.assign(authorization.authorization_url);
    }
  });
}

export function useProviderReturnPath(): string {
  return parseReturnPath(useIsHydrated() && sessionStorage.getItem(RETURN_PATH_STORAGE_KEY));
}

/** A query and not a mutation: it runs on mount, and only once, because the code works once. */
export function useProviderLogin(
  callback: ProviderCallback
): UseQueryResult<ProviderLoginResponse> {
  return useQuery({
    queryKey: ['provider-login', callback],
    queryFn: async () => {
      const response = await finishProviderLogin(callback);
      if ('token' in response) applyLoginResponse(response);
      return response;
    },
    staleTime: 'static',
    retry: false
  });
}

export function useProviderRegistration(): UseMutationResult<
  LoginResponse,
  Error,
  RegistrationDetails
> {
  return useMutation({
    mutationFn: (details) => registerWithProvider(addBrowserDetails(details)),
    onSuccess: applyLoginResponse
  });
}
