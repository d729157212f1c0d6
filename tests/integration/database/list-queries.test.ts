import { runListQueries } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import { countStatements } from '@/tests/utils/statements';

const QUERIES = {
  rows: { select: Prisma.sql`SELECT ${'a'}::text AS name` },
  numbers: {
    select: Prisma.sql`SELECT * FROM generate_series(1, ${3}::int) AS value ORDER BY value DESC`,
    convertRow: ({ value }) => value
  },
  noRows: { select: Prisma.sql`SELECT 1 WHERE false` }
};

test('returns the items of each query, in order, under its name', async () => {
  expect(await runListQueries(QUERIES)).toEqual({
    rows: [{ name: 'a' }],
    numbers: [3, 2, 1],
    noRows: []
  });
});

test('sends one statement for all queries', async () => {
  expect(await countStatements(() => runListQueries(QUERIES))).toBe(1);
});
