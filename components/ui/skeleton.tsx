import type { ReactNode } from 'react';
import { mergeClassNames } from '@/lib/client/class-names';

interface SkeletonProps {
  className: string;
  /** The number of sibling blocks, for a list or a grid. */
  count?: number;
}

export function Skeleton({ className, count = 1 }: SkeletonProps): ReactNode {
  return Array.from({ length: count }, (_, index) => (
    <div
      key={index}
      aria-hidden
      className={mergeClassNames(
        'max-w-full animate-pulse rounded-md bg-secondary light:bg-border',
        className
      )}
    />
  ));
}
