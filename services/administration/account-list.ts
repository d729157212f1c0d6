import { mapPage, type Page } from '@/lib/domain/pagination';
import { getDatabase } from '@/lib/server/database';
import { createTextFilter } from '@/lib/server/text-filter';
import type { UserListQuery } from '@/lib/validation/administration';
import type { Prisma } from '@/prisma/generated/client';
import { findPage } from '@/services/pagination/find-page';
import type { AccountStatus, AccountSummary } from '@/types/administration';

export const ACCOUNT_SELECT = {
  id: true,
  displayName: true,
  email: true,
  role: true,
  mfaMethod: true,
  emailConfirmedAt: true,
  disabledAt: true,
  createdAt: true
} satisfies Prisma.UserSelect;

type AccountRow = Prisma.UserGetPayload<{ select: typeof ACCOUNT_SELECT }>;

const STATUS_FILTERS: Record<AccountStatus, Prisma.UserWhereInput> = {
  active: { disabledAt: null, emailConfirmedAt: { not: null } },
  unconfirmed: { disabledAt: null, emailConfirmedAt: null },
  disabled: { disabledAt: { not: null } }
};

const SORT_COLUMNS = { name: 'displayName', created_at: 'createdAt' } as const;

function getAccountStatus({ disabledAt, emailConfirmedAt }: AccountRow): AccountStatus {
  if (disabledAt) return 'disabled';
  return emailConfirmedAt ? 'active' : 'unconfirmed';
}

export function serializeAccount(user: AccountRow): AccountSummary {
  return {
    id: user.id,
    display_name: user.displayName,
    email: user.email,
    role: user.role,
    status: getAccountStatus(user),
    mfa_enabled: user.mfaMethod !== null,
    created_at: user.createdAt.toISOString()
  };
}

/** Matches part of a display name or email address. Returns no filter for empty `text`. */
export function createAccountFilter(text: string): Prisma.UserWhereInput | undefined {
  if (text === '') return undefined;
  // Addresses are stored in lower case, and LIKE is several times faster than ILIKE.
  const email = { contains: createTextFilter(text.toLowerCase()).contains };
  return { OR: [{ email }, { displayName: createTextFilter(text) }] };
}

export async function listAccounts(query: UserListQuery): Promise<Page<AccountSummary>> {
  const where = {
    role: query.role,
    ...(query.status && STATUS_FILTERS[query.status]),
    ...createAccountFilter(query.filter)
  };
  const users = await findPage(getDatabase().user, query, {
    where,
    select: ACCOUNT_SELECT,
    orderBy: [{ [SORT_COLUMNS[query.orderby]]: query.order }, { id: query.order }]
  });
  return mapPage(users, serializeAccount);
}
