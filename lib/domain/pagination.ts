import type { Pagination } from '@/lib/validation/common';

export interface Page<Item> {
  items: Item[];
  totalCount: number;
}

/** Returns the `skip` and `take` arguments of a Prisma query. */
export function getPageRange(pagination: Pagination): { skip: number; take: number } {
  return { skip: (pagination.page - 1) * pagination.per_page, take: pagination.per_page };
}

/** Pages a list that is already in memory. */
export function paginateItems<Item>(items: Item[], pagination: Pagination): Page<Item> {
  const { skip, take } = getPageRange(pagination);
  return { items: items.slice(skip, skip + take), totalCount: items.length };
}

export function mapPage<Row, Item>(page: Page<Row>, convertRow: (row: Row) => Item): Page<Item> {
  return { items: page.items.map(convertRow), totalCount: page.totalCount };
}
