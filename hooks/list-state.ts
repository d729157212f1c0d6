import { useState } from 'react';
import { useDebouncedValue } from '@/hooks/debounced-value';
import type { ListParams, ListSorting } from '@/lib/client/requests';

const TABLE_PAGE_SIZE = 25;
const FILTER_DELAY_MS = 200;

export interface ListOptions<Filters> {
  /** The initial page. Starts at 1. */
  page?: number;
  sorting?: ListSorting;
  /** The initial filters. A filter whose value is '' or null is left out of the request. */
  filters?: Filters;
  pageSize?: number;
}

export interface ListControls {
  page: number;
  pageSize: number;
  sorting: ListSorting | undefined;
  setPage: (page: number) => void;
  setSorting: (sorting: ListSorting) => void;
}

export interface ListState<Filters> extends ListControls {
  /** The current values, for the filter controls. */
  filters: Filters;
  setFilters: (changes: Partial<Filters>) => void;
  /** The query parameters, for the request and its query key. Filters arrive debounced. */
  params: ListParams & Partial<Filters>;
}

function omitEmptyFilters<Filters extends object>(filters: Filters): Partial<Filters> {
  const entries = Object.entries(filters).filter(([, value]) => value !== '' && value !== null);
  return Object.fromEntries(entries) as Partial<Filters>;
}

/** The page, sorting and filters of a list. A change of sorting or filters returns to page 1. */
export function useListState<Filters extends object = object>(
  options: ListOptions<Filters> = {}
): ListState<Filters> {
  const { pageSize = TABLE_PAGE_SIZE } = options;
  const [sorting, setSorting] = useState(options.sorting);
  const [filters, replaceFilters] = useState(options.filters ?? ({} as Filters));
  const appliedFilters = useDebouncedValue(filters, FILTER_DELAY_MS);

  const [selection, setSelection] = useState({ page: options.page ?? 1, sorting, appliedFilters });
  const isSameList = selection.sorting === sorting && selection.appliedFilters === appliedFilters;
  const page = isSameList ? selection.page : 1;

  return {
    page,
    pageSize,
    sorting,
    filters,
    params: { ...omitEmptyFilters(appliedFilters), ...sorting, page, per_page: pageSize },
    setPage: (newPage) => setSelection({ page: newPage, sorting, appliedFilters }),
    setSorting,
    setFilters: (changes) => replaceFilters((current) => ({ ...current, ...changes }))
  };
}
