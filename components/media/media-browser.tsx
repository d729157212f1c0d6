'use client';

import { Images } from 'lucide-react';
import type { ReactNode } from 'react';
import { ListPagination } from '@/components/tables/list-pagination';
import { ListFilterInput, TableToolbar } from '@/components/tables/table-toolbar';
import { EmptyState } from '@/components/ui/empty-state';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Select, type SelectOption } from '@/components/ui/select';
import { Skeleton } from '@/components/ui/skeleton';
import type { MediaKind } from '@/constants/media-types';
import { useListState } from '@/hooks/list-state';
import { useMediaList } from '@/hooks/media';
import type { MediaFile } from '@/types/media';

const GRID_CLASS_NAME = 'grid grid-cols-2 gap-4 @xl:grid-cols-4 @6xl:grid-cols-6';

const KIND_OPTIONS: SelectOption<MediaKind | null>[] = [
  { value: null, label: 'All types' },
  { value: 'image', label: 'Images' },
  { value: 'video', label: 'Video' },
  { value: 'captions', label: 'Captions' },
  { value: 'attachment', label: 'Attachments' }
];

interface MediaBrowserProps {
  /** Shows only this kind, with no control to change it. */
  kind?: MediaKind;
  pageSize: number;
  renderTile: (media: MediaFile) => ReactNode;
}

export function MediaBrowser({ kind, pageSize, renderTile }: MediaBrowserProps): ReactNode {
  const list = useListState({ pageSize, filters: { filter: '', kind } });
  const query = useMediaList(list.params);
  const isFiltered = list.filters.filter !== '' || list.filters.kind !== kind;

  return (
    <div className="@container">
      <TableToolbar>
        <ListFilterInput label="Filter by name" list={list} />
        {!kind && (
          <Select
            aria-label="Type of file"
            className="sm:w-44"
            options={KIND_OPTIONS}
            value={list.filters.kind ?? null}
            onValueChange={(value) => list.setFilters({ kind: value ?? undefined })}
          />
        )}
      </TableToolbar>
      <QueryBoundary
        query={query}
        skeleton={
          <div className={GRID_CLASS_NAME}>
            <Skeleton count={4} className="h-40 rounded-xl" />
          </div>
        }
      >
        {({ items, totalCount }) =>
          totalCount === 0 ? (
            <EmptyState
              icon={Images}
              title={isFiltered ? 'No files match' : 'No files yet'}
              description={
                isFiltered ? 'Try another filter.' : 'Files that you upload appear here.'
              }
            />
          ) : (
            <>
              <ul aria-label="Files" className={GRID_CLASS_NAME}>
                {items.map((media) => (
                  <li key={media.id}>{renderTile(media)}</li>
                ))}
              </ul>
              <ListPagination label="Files" className="mt-4" list={list} totalCount={totalCount} />
            </>
          )
        }
      </QueryBoundary>
    </div>
  );
}
