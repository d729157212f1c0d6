import { getPageRange, type Page } from '@/lib/domain/pagination';
import type { Pagination } from '@/lib/validation/common';
import type { Prisma } from '@/prisma/generated/client';

interface PagedModel {
  findMany(query: object): Promise<unknown[]>;
  count(query: object): Promise<unknown>;
}

/** Returns one page of `model.findMany(query)`, with the number of rows that match `query.where`. */
export async function findPage<Model extends PagedModel, Query>(
  model: Model,
  pagination: Pagination,
  query: Prisma.Exact<Query, Prisma.Args<Model, 'findMany'>>
): Promise<Page<Prisma.Result<Model, Query, 'findFirstOrThrow'>>> {
  const { where, ...options } = query as { where?: object };
  const [items, totalCount] = await Promise.all([
    model.findMany({ where, ...options, ...getPageRange(pagination) }),
    model.count({ where })
  ]);
  return { items, totalCount } as Page<Prisma.Result<Model, Query, 'findFirstOrThrow'>>;
}
