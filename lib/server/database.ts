import { PrismaPg } from '@prisma/adapter-pg';
import { PrismaClient, type Prisma } from '@/prisma/generated/client';
import { CONNECTION_TIMEOUT_MS, getDatabasePool } from './database-pool';
import { getStatementName } from './prepared-statements';
import { getSingleton } from './singleton';

// An import is one long transaction. Each statement in it has the pool's much shorter timeout.
const TRANSACTION_TIMEOUT_MS = 10 * 60_000;

/** The client of a transaction, or the database itself. */
export type DatabaseClient = Prisma.TransactionClient;

function createClient(): PrismaClient {
  const adapter = new PrismaPg(getDatabasePool(), { statementNameGenerator: getStatementName });
  return new PrismaClient({ adapter, errorFormat: 'minimal' });
}

export function getDatabase(): PrismaClient {
  return getSingleton('database', createClient);
}

/** `runQueries` must use only `transaction`: waiting for a second connection can exhaust the pool. */
export function runTransaction<Result>(
  runQueries: (transaction: DatabaseClient) => Promise<Result>
): Promise<Result> {
  return getDatabase().$transaction(runQueries, {
    maxWait: CONNECTION_TIMEOUT_MS,
    timeout: TRANSACTION_TIMEOUT_MS
  });
}

/** Makes other transactions that lock the same user wait until `transaction` ends. */
export async function lockUser(transaction: DatabaseClient, userId: number): Promise<void> {
  await transaction.$executeRaw`SELECT FROM users WHERE id = ${userId} FOR NO KEY UPDATE`;
}

export async function checkDatabase(): Promise<void> {
  await getDatabase().$executeRaw`SELECT 1`;
}
