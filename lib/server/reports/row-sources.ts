import { splitIntoBatches } from '@/lib/domain/batches';
import { getPageRange, paginateItems, type Page } from '@/lib/domain/pagination';
import { getDatabase, type DatabaseClient } from '@/lib/server/database';
import { aggregateRows, queryJson } from '@/lib/server/list-queries';
import type { Pagination } from '@/lib/validation/common';
import { Prisma } from '@/prisma/generated/client';

export const BATCH_ROW_COUNT = 1_024;

/** The same rows in the same order, by page for a screen and by batch for an export. */
export interface RowSource<Row> {
  readPage: (pagination: Pagination) => Promise<Page<Row>>;
  /** Holds no database connection between batches. */
  readBatches: () => AsyncIterable<Row[]>;
}

interface OrderedQuery {
  select: Prisma.Sql;
  /** The ORDER BY list for `select`. It must break every tie. */
  order: Prisma.Sql;
}

interface CountedQuery extends OrderedQuery {
  /** Selects the number of rows of `select`. */
  count: Prisma.Sql;
}

/** Each row is its own JSON text, because V8 cannot reuse free heap space for one long string. */
export async function queryRows<Row>(
  select: Prisma.Sql,
  database: DatabaseClient = getDatabase()
): Promise<Row[]> {
  const rows = await database.$queryRaw<{ json: string }[]>`
    SELECT to_json(result)::text AS json FROM (${select}) AS result`;
  return rows.map((row) => {
    const { json } = row;
    // Prisma's row objects last until a full garbage collection, and would keep their text as long.
    row.json = '';
    return JSON.parse(json) as Row;
  });
}

/** Returns the `id` column of every row of the query. */
export function queryIds({ select, order }: OrderedQuery): Promise<number[]> {
  const ids = Prisma.sql`to_json(ARRAY(SELECT id FROM (${select} ORDER BY ${order}) AS result))`;
  return queryJson(ids);
}

export function queryPage<Row>(
  { select, order, count }: CountedQuery,
  pagination: Pagination
): Promise<Page<Row>> {
  const { skip, take } = getPageRange(pagination);
  const items = aggregateRows(Prisma.sql`${select} ORDER BY ${order} LIMIT ${take} OFFSET ${skip}`);
  return queryJson(Prisma.sql`json_build_object('items', ${items}, 'totalCount', (${count}))`);
}

/** Reads the ids first, so that a change during a long export neither repeats nor skips a row. */
export async function* readBatchesByKey<Row>(
  keyQuery: OrderedQuery,
  loadRows: (ids: number[]) => Promise<Row[]>,
  batchSize: number
): AsyncGenerator<Row[]> {
  const ids = await queryIds(keyQuery);
  for (const batchIds of splitIntoBatches(ids, batchSize)) yield await loadRows(batchIds);
}

/** Asks a paged query for all of its rows. */
export const ALL_ROWS: Pagination = { page: 1, per_page: Number.MAX_SAFE_INTEGER };

/** For a paged list that is small enough to export as one page. */
export function createListSource<Row>(readPage: RowSource<Row>['readPage']): RowSource<Row> {
  return {
    readPage,
    async *readBatches() {
      yield (await readPage(ALL_ROWS)).items;
    }
  };
}

/** For a result that is small enough to export with one statement. */
export function createQuerySource<Row>(query: CountedQuery): RowSource<Row> {
  return createListSource((pagination) => queryPage(query, pagination));
}

/** `keyQuery` filters and sorts an `id` column. `loadRows` returns rows in the order of its ids. */
export function createKeyedSource<Row>(
  keyQuery: OrderedQuery,
  loadRows: (ids: number[]) => Promise<Row[]>,
  batchSize = BATCH_ROW_COUNT
): RowSource<Row> {
  return {
    async readPage(pagination) {
      const { items: ids, totalCount } = paginateItems(await queryIds(keyQuery), pagination);
      return { items: await loadRows(ids), totalCount };
    },
    readBatches: () => readBatchesByKey(keyQuery, loadRows, batchSize)
  };
}
