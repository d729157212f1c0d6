'use client';

import {
  DndContext,
  PointerSensor,
  closestCenter,
  useSensor,
  useSensors,
  type Announcements,
  type DragEndEvent,
  type UniqueIdentifier
} from '@dnd-kit/core';
import { SortableContext, useSortable, verticalListSortingStrategy } from '@dnd-kit/sortable';
import { CSS } from '@dnd-kit/utilities';
import { ChevronDown, ChevronUp, GripVertical } from 'lucide-react';
import { createContext, use, useState, type ComponentProps, type ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { mergeClassNames } from '@/lib/client/class-names';

// dnd-kit's own announcements name items by id. The list's live region reports every move instead.
const SILENT_ANNOUNCEMENTS: Announcements = {
  onDragStart: () => undefined,
  onDragOver: () => undefined,
  onDragEnd: () => undefined,
  onDragCancel: () => undefined
};

const MOVES = [
  { direction: 'up', offset: -1, Icon: ChevronUp },
  { direction: 'down', offset: 1, Icon: ChevronDown }
];

type MoveHandler = (label: string, sourceIndex: number, targetIndex: number) => void;

const MoveContext = createContext<MoveHandler | undefined>(undefined);

interface SortableListProps extends ComponentProps<'ol'> {
  /** The ids of the `<SortableItem>` children, in order. */
  ids: UniqueIdentifier[];
  onMove: (sourceIndex: number, targetIndex: number) => void;
}

export function SortableList({ ids, onMove, className, ...props }: SortableListProps): ReactNode {
  const sensors = useSensors(useSensor(PointerSensor));
  const [announcement, setAnnouncement] = useState('');

  function moveItem(label: string, sourceIndex: number, targetIndex: number): void {
    onMove(sourceIndex, targetIndex);
    setAnnouncement(`“${label}” is now number ${targetIndex + 1} of ${ids.length}.`);
  }

  function handleDragEnd({ active, over }: DragEndEvent): void {
    if (!over || over.id === active.id) return;
    moveItem(String(active.data.current?.label), ids.indexOf(active.id), ids.indexOf(over.id));
  }

  return (
    <DndContext
      sensors={sensors}
      collisionDetection={closestCenter}
      accessibility={{ announcements: SILENT_ANNOUNCEMENTS }}
      onDragEnd={handleDragEnd}
    >
      <SortableContext items={ids} strategy={verticalListSortingStrategy}>
        <MoveContext value={moveItem}>
          <ol className={mergeClassNames('grid grid-cols-1 gap-2', className)} {...props} />
        </MoveContext>
      </SortableContext>
      <p aria-live="polite" className="sr-only">
        {announcement}
      </p>
    </DndContext>
  );
}

interface SortableItemProps {
  id: UniqueIdentifier;
  /** Names the item in its buttons and in announcements. */
  label: string;
  /** Plain text that drags the item, as the handle does. Controls go in `children`. */
  text?: string;
  isNumbered?: boolean;
  /** Drops the outline and narrows the handle and buttons. */
  isCompact?: boolean;
  /** Follows the move buttons. */
  actions?: ReactNode;
  /** Shown under the row and moved with it, such as a nested list. */
  details?: ReactNode;
  /** Classes for the row. */
  className?: string;
  children?: ReactNode;
}

export function SortableItem({
  id,
  label,
  text,
  isNumbered,
  isCompact,
  actions,
  details,
  className,
  children
}: SortableItemProps): ReactNode {
  const moveItem = use(MoveContext);
  const { setNodeRef, listeners, transform, transition, isDragging, index, newIndex, items } =
    useSortable({
      id,
      data: { label }
    });

  return (
    <li
      ref={setNodeRef}
      style={{ transform: CSS.Translate.toString(transform && { ...transform, x: 0 }), transition }}
      className={mergeClassNames(
        'relative',
        isDragging && 'z-10 rounded-lg bg-background shadow-lg ring-1 ring-ring'
      )}
    >
      <div
        className={mergeClassNames(
          'flex items-center rounded-lg border bg-background pr-2',
          isCompact && 'border-transparent bg-transparent pr-0 [&>button]:h-8 [&>button]:w-6',
          className
        )}
      >
        <div
          className={mergeClassNames(
            'flex cursor-grab items-center self-stretch select-none',
            text !== undefined && 'min-w-0 flex-1'
          )}
          {...listeners}
        >
          {/* A touch drags only by the handle, so that the text still scrolls the page. */}
          <span
            aria-hidden
            className={mergeClassNames(
              'flex touch-none items-center gap-1.5 self-stretch px-2 text-sm font-semibold text-muted-foreground tabular-nums',
              isCompact && 'px-1'
            )}
          >
            <GripVertical className="size-4" />
            {isNumbered && newIndex + 1}
          </span>
          {text && <span className="min-w-0 px-1 py-3 wrap-anywhere">{text}</span>}
        </div>
        {children && <div className="min-w-0 flex-1">{children}</div>}
        {MOVES.map(({ direction, offset, Icon }) => {
          const canMove = items[index + offset] !== undefined;
          // With `disabled`, the button would lose focus when its item reaches an end of the list.
          return (
            <Button
              key={direction}
              variant="ghost"
              size="icon"
              aria-label={`Move “${label}” ${direction}`}
              aria-disabled={!canMove}
              onClick={() => canMove && moveItem?.(label, index, index + offset)}
              className="aria-disabled:cursor-default aria-disabled:opacity-30"
            >
              <Icon />
            </Button>
          );
        })}
        {actions}
      </div>
      {details}
    </li>
  );
}
