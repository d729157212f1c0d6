import { runTransaction } from '@/lib/server/database';
import { PREPARED } from '@/lib/server/prepared-statements';
import { Prisma } from '@/prisma/generated/client';

/** Runs the queries on one connection, and counts its prepared statements that hold `text`. */
function countPreparedStatements(queries: Prisma.Sql[], text: string) {
  return runTransaction(async (transaction) => {
    for (const query of queries) await transaction.$queryRaw(query);
    const rows = await transaction.$queryRaw`SELECT statement FROM pg_prepared_statements`;
    return rows.filter(({ statement }) => statement.includes(text)).length;
  });
}

test('prepares a marked query once for all parameter values', async () => {
  const queries = [1, 2].map((value) => Prisma.sql`${PREPARED} SELECT ${value}::int AS marked`);

  expect(await countPreparedStatements(queries, 'AS marked')).toBe(1);
});

test('keeps no statement for an unmarked query', async () => {
  const query = Prisma.sql`SELECT ${1}::int AS unmarked`;

  expect(await countPreparedStatements([query], 'AS unmarked')).toBe(0);
});
