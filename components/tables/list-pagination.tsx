import type { ReactNode } from 'react';
import { Pagination } from '@/components/ui/pagination';
import type { ListControls } from '@/hooks/list-state';

interface ListPaginationProps {
  /** What the list holds, such as "Members". */
  label: string;
  list: ListControls;
  totalCount: number;
  className?: string;
}

export function ListPagination({ list, ...props }: ListPaginationProps): ReactNode {
  return (
    <Pagination page={list.page} pageSize={list.pageSize} onPageChange={list.setPage} {...props} />
  );
}
