import { getDatabase } from '@/lib/server/database';
import { hashPassword } from '@/services/accounts/password-hashes';
import { getTimeDaysAgo } from './company/dates';

// Earlier than the sample company's history.
const REGISTERED_DAYS_AGO = 830;

export const TEST_PASSWORD = 'parapet-dev-password';

export const TEST_LOGINS = {
  learner: { email: 'learner@parapet.example', firstName: 'Maya', lastName: 'Lindqvist' },
  leader: { email: 'leader@parapet.example', firstName: 'Daniel', lastName: 'Okafor' },
  administrator: { email: 'admin@parapet.example', firstName: 'Ines', lastName: 'Carvalho' }
};

type TestLoginName = keyof typeof TEST_LOGINS;

export type TestUserIds = Record<TestLoginName, number>;

async function createTestUser(loginName: TestLoginName): Promise<number> {
  const login = TEST_LOGINS[loginName];
  const createdAt = getTimeDaysAgo(REGISTERED_DAYS_AGO);
  const user = await getDatabase().user.create({
    data: {
      ...login,
      displayName: `${login.firstName} ${login.lastName}`,
      role: loginName === 'administrator' ? 'administrator' : 'learner',
      passwordHash: await hashPassword(TEST_PASSWORD),
      createdAt,
      emailConfirmedAt: createdAt,
      country: 'US',
      timeZone: 'America/New_York'
    }
  });
  return user.id;
}

export async function seedTestLogins(): Promise<TestUserIds> {
  return {
    learner: await createTestUser('learner'),
    leader: await createTestUser('leader'),
    administrator: await createTestUser('administrator')
  };
}
