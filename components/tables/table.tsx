import type { ComponentProps, ReactNode } from 'react';
import { Skeleton } from '@/components/ui/skeleton';
import { mergeClassNames } from '@/lib/client/class-names';

const SKELETON_ROW_COUNT = 6;

interface TableProps extends ComponentProps<'table'> {
  /** The accessible name, such as "Members". */
  label: string;
  footer?: ReactNode;
}

/** On a narrow screen the table scrolls inside its outline. */
export function Table({ label, footer, className, ...props }: TableProps): ReactNode {
  return (
    <div className="min-w-0 overflow-hidden rounded-xl border bg-card">
      <div
        role="region"
        aria-label={`${label} table`}
        tabIndex={0}
        className="relative overflow-x-auto rounded-t-xl -outline-offset-2"
      >
        <table
          aria-label={label}
          className={mergeClassNames(
            'min-w-full text-left text-sm max-md:w-max max-md:max-w-5xl',
            className
          )}
          {...props}
        />
      </div>
      {footer}
    </div>
  );
}

export function TableHeaderCell({ className, ...props }: ComponentProps<'th'>): ReactNode {
  return (
    <th
      scope="col"
      className={mergeClassNames(
        'h-10 bg-secondary px-4 font-medium whitespace-nowrap text-muted-foreground',
        className
      )}
      {...props}
    />
  );
}

export function TableRow({ className, ...props }: ComponentProps<'tr'>): ReactNode {
  return (
    <tr
      className={mergeClassNames('border-t bg-card md:hover:bg-secondary/60', className)}
      {...props}
    />
  );
}

export function TableCell({ className, ...props }: ComponentProps<'td'>): ReactNode {
  return <td className={mergeClassNames('h-12 px-4 py-2', className)} {...props} />;
}

export function TableSkeleton(): ReactNode {
  return (
    <div role="status" aria-label="Loading" className="overflow-hidden rounded-xl border bg-card">
      <div className="h-10 bg-secondary" />
      {Array.from({ length: SKELETON_ROW_COUNT }, (_, index) => (
        <div
          key={index}
          className="grid h-12 grid-cols-[2fr_1fr_1fr_1fr] items-center gap-8 border-t px-4"
        >
          <Skeleton count={4} className="h-4" />
        </div>
      ))}
    </div>
  );
}
