import type { ReactNode } from 'react';
import { mergeClassNames } from '@/lib/client/class-names';

interface SectionHeadingProps {
  title: ReactNode;
  description?: ReactNode;
  actions?: ReactNode;
  /** The heading's id, for the section's `aria-labelledby`. */
  id?: string;
  className?: string;
}

export function SectionHeading({
  title,
  description,
  actions,
  id,
  className
}: SectionHeadingProps): ReactNode {
  return (
    <div
      className={mergeClassNames(
        'mb-4 flex flex-wrap items-end justify-between gap-x-4 gap-y-2',
        className
      )}
    >
      <div className={mergeClassNames('min-w-0 grow', description && 'basis-48')}>
        <h2 id={id} className="text-xl font-semibold tracking-tight">
          {title}
        </h2>
        {description && <p className="mt-1 text-sm text-muted-foreground">{description}</p>}
      </div>
      {actions && <div className="flex max-w-full flex-wrap items-center gap-2">{actions}</div>}
    </div>
  );
}
