import { Prisma } from '@/prisma/generated/client';
import { getDatabase } from './database';
import { PREPARED } from './prepared-statements';

/** A SELECT that has not run yet. Its rows arrive as JSON, so a time is a string. */
export interface ListQuery<Item> {
  select: Prisma.Sql;
  /** Without this, each row is an item. */
  convertRow?: (row: never) => Item;
}

export type ListQueries<Items> = { [Name in keyof Items]: ListQuery<Items[Name]> };
export type ListResults<Items> = { [Name in keyof Items]: Items[Name][] };

/** An expression whose value is the rows of `select` as a JSON array. */
export function aggregateRows(select: Prisma.Sql): Prisma.Sql {
  return Prisma.sql`(SELECT coalesce(json_agg(result), '[]') FROM (${select}) AS result)`;
}

/** JSON text decodes several times faster than Prisma's rows, and has dates as YYYY-MM-DD. */
export async function queryJson<Result>(
  expression: Prisma.Sql,
  { isPrepared = false } = {}
): Promise<Result> {
  const prefix = isPrepared ? PREPARED : Prisma.empty;
  const [{ json }] = await getDatabase().$queryRaw<[{ json: string }]>`${prefix}
    SELECT ${expression}::text AS json`;
  return JSON.parse(json) as Result;
}

/** Runs the queries as one prepared statement, and returns the items of each under its name. */
export async function runListQueries<Items>(
  queries: ListQueries<Items>
): Promise<ListResults<Items>> {
  const entries = Object.entries<ListQuery<unknown>>(queries);
  const arrays = Prisma.join(entries.map(([, { select }]) => aggregateRows(select)));
  const rowLists = await queryJson<never[][]>(Prisma.sql`json_build_array(${arrays})`, {
    isPrepared: true
  });

  return Object.fromEntries(
    entries.map(([name, { convertRow }], index) => [
      name,
      convertRow ? rowLists[index]?.map(convertRow) : rowLists[index]
    ])
  ) as ListResults<Items>;
}

export async function runListQuery<Item>(query: ListQuery<Item>): Promise<Item[]> {
  return (await runListQueries({ items: query })).items;
}
