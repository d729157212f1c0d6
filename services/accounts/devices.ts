import { mapPage, type Page } from '@/lib/domain/pagination';
import { describeUserAgent } from '@/lib/domain/user-agent';
import { getDatabase } from '@/lib/server/database';
import { getActiveSessionFilter } from '@/lib/server/session-activity';
import type { SessionRevocation } from '@/lib/validation/account-security';
import type { Pagination } from '@/lib/validation/common';
import { findPage } from '@/services/pagination/find-page';
import type { LoginSession } from '@/types/accounts';
import type { AuthenticatedUser } from '@/types/requests';
import { endAllLoginSessions } from './login-sessions';
import { runReauthenticated } from './reauthentication';

export async function listLoginSessions(
  user: AuthenticatedUser,
  pagination: Pagination
): Promise<Page<LoginSession>> {
  const sessions = await findPage(getDatabase().loginSession, pagination, {
    where: { userId: user.id, ...getActiveSessionFilter() },
    orderBy: { id: 'desc' }
  });
  return mapPage(sessions, (session) => ({
    id: session.id,
    device_name: describeUserAgent(session.userAgent),
    ip_address: session.ipAddress,
    created_at: session.createdAt.toISOString(),
    last_used_at: session.lastUsedAt.toISOString(),
    is_current: session.id === user.loginSessionId
  }));
}

export function revokeLoginSessions(
  user: AuthenticatedUser,
  revocation: SessionRevocation
): Promise<void> {
  const id = revocation.login_session_id;
  return runReauthenticated(user, revocation, async (transaction) => {
    if (id === undefined) await endAllLoginSessions(transaction, user.id, user.loginSessionId);
    else await transaction.loginSession.deleteMany({ where: { id, userId: user.id } });
  });
}
