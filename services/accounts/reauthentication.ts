import dayjs from 'dayjs';
import { RECENT_LOGIN_MINUTES } from '@/constants/accounts';
import { ForbiddenError, InvalidInputError } from '@/lib/errors';
import { getDatabase, runTransaction, type DatabaseClient } from '@/lib/server/database';
import { logSecurityEvent } from '@/lib/server/logger';
import { consumeRateLimit, refundRateLimit } from '@/lib/server/rate-limiter';
import { MISSING_PASSWORD_MESSAGE, type Reauthentication } from '@/lib/validation/account-security';
import type { User } from '@/prisma/generated/client';
import type { AuthenticatedUser } from '@/types/requests';
import { isPasswordCorrect } from './password-hashes';
import { REAUTHENTICATION_FAILURES_PER_USER } from './rate-limits';
import { getLockedUser } from './users';

async function assertCurrentPassword(user: User, password: string | undefined): Promise<void> {
  if (!password) throw new InvalidInputError({ current_password: MISSING_PASSWORD_MESSAGE });

  await consumeRateLimit(REAUTHENTICATION_FAILURES_PER_USER, String(user.id));
  const isAccepted = await isPasswordCorrect(password, user.passwordHash);
  logSecurityEvent('factorChecked', { userId: user.id, factor: 'currentPassword', isAccepted });
  if (!isAccepted) {
    throw new InvalidInputError({ current_password: 'That isn’t your current password.' });
  }
  await refundRateLimit(REAUTHENTICATION_FAILURES_PER_USER, String(user.id));
}

/** Only a login checks a second factor, or the provider of an account without a password. */
export async function isNewLoginRequired(
  { passwordHash, mfaMethod }: Pick<User, 'passwordHash' | 'mfaMethod'>,
  loginSessionId: number
): Promise<boolean> {
  if (passwordHash && !mfaMethod) return false;

  const earliestLoginTime = dayjs().subtract(RECENT_LOGIN_MINUTES, 'minute').toDate();
  const recentSessionCount = await getDatabase().loginSession.count({
    where: { id: loginSessionId, createdAt: { gt: earliestLoginTime } }
  });
  return recentSessionCount === 0;
}

function createNewLoginError(): ForbiddenError {
  return new ForbiddenError('reauthentication_required', 'Log in again to make this change.');
}

/** Checks each of the caller's factors, then runs `applyChange` with the caller's row locked. */
export async function runReauthenticated<Result>(
  caller: AuthenticatedUser,
  request: Reauthentication,
  applyChange: (transaction: DatabaseClient, user: User) => Promise<Result>
): Promise<Result> {
  const account = await getDatabase().user.findUniqueOrThrow({ where: { id: caller.id } });
  if (await isNewLoginRequired(account, caller.loginSessionId)) throw createNewLoginError();
  if (account.passwordHash) await assertCurrentPassword(account, request.current_password);

  return runTransaction(async (transaction) => {
    const user = await getLockedUser(transaction, caller.id);
    // Checked under the lock, because a password reset may have just ended this login session.
    const sessionCount = await transaction.loginSession.count({
      where: { id: caller.loginSessionId }
    });
    if (sessionCount === 0) throw createNewLoginError();
    return applyChange(transaction, user);
  });
}
