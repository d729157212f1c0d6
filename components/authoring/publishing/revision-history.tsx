import { History } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { ListPagination } from '@/components/tables/list-pagination';
import { Button } from '@/components/ui/button';
import { ConfirmButton } from '@/components/ui/confirm-button';
import { DateTime } from '@/components/ui/date-time';
import { Dialog } from '@/components/ui/dialog';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Skeleton } from '@/components/ui/skeleton';
import { StatusLabel } from '@/components/ui/status-label';
import { useRestoreRevision, useRevisions } from '@/hooks/course-publishing';
import { useListState } from '@/hooks/list-state';
import { formatCount } from '@/lib/domain/format-number';
import type { Revision } from '@/types/authoring';

const PAGE_SIZE = 6;

interface RevisionListProps {
  hasDraft: boolean;
  onRestore: () => void;
}

function RevisionRow({
  revision,
  hasDraft,
  onRestore
}: RevisionListProps & { revision: Revision }): ReactNode {
  const restoration = useRestoreRevision(revision.id);
  const wording = revision.is_current
    ? {
        title: 'Discard the draft?',
        description: 'Every unpublished change to this course is lost, whoever made it.',
        confirmLabel: 'Discard draft'
      }
    : {
        title: `Restore revision ${revision.number}?`,
        description: `It becomes the draft${hasDraft ? ', and the current unpublished changes are lost' : ''}. Learners see it when you publish.`,
        confirmLabel: 'Restore'
      };

  return (
    <li className="flex items-center gap-3 p-3 text-sm">
      <div className="min-w-0 flex-1">
        <p className="flex items-center gap-2 font-medium">
          Revision {revision.number}
          {revision.is_current && <StatusLabel tone="success">Current</StatusLabel>}
        </p>
        <p className="mt-0.5 wrap-anywhere">
          {revision.title} · {formatCount(revision.step_count, 'step')}
        </p>
        <p className="text-muted-foreground">
          <DateTime value={revision.published_at} format="dateTime" />
          {revision.author_name && `, by ${revision.author_name}`}
        </p>
      </div>
      {(hasDraft || !revision.is_current) && (
        <ConfirmButton
          dialog={{
            ...wording,
            isDestructive: hasDraft,
            onConfirm: () => restoration.mutateAsync().then(onRestore)
          }}
        >
          {wording.confirmLabel}
        </ConfirmButton>
      )}
    </li>
  );
}

function RevisionList(props: RevisionListProps): ReactNode {
  const list = useListState({ pageSize: PAGE_SIZE });

  return (
    <QueryBoundary query={useRevisions(list.params)} skeleton={<Skeleton className="h-44" />}>
      {({ items, totalCount }) => (
        <>
          <ol className="divide-y rounded-lg border bg-background">
            {items.map((revision) => (
              <RevisionRow key={revision.id} revision={revision} {...props} />
            ))}
          </ol>
          <ListPagination label="Revisions" list={list} totalCount={totalCount} />
        </>
      )}
    </QueryBoundary>
  );
}

export function RevisionHistoryButton({ hasDraft }: { hasDraft: boolean }): ReactNode {
  const [isOpen, setIsOpen] = useState(false);

  return (
    <>
      <Button variant="outline" onClick={() => setIsOpen(true)}>
        <History />
        History
      </Button>
      <Dialog
        open={isOpen}
        onOpenChange={setIsOpen}
        title="Revision history"
        description="Every publication and import of this course is kept."
      >
        <RevisionList hasDraft={hasDraft} onRestore={() => setIsOpen(false)} />
      </Dialog>
    </>
  );
}
