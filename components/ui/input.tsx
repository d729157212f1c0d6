import type { ComponentProps, ReactNode } from 'react';
import { mergeClassNames } from '@/lib/client/class-names';

// Text is 16 px on a phone, because iOS zooms in on a focused field with smaller text.
export const INPUT_CLASS_NAME =
  'h-9 w-full min-w-0 rounded-md border border-input bg-background px-3 text-base placeholder:text-muted-foreground focus-visible:-outline-offset-1 disabled:cursor-not-allowed disabled:opacity-60 aria-invalid:border-destructive-text aria-invalid:outline-destructive-text sm:text-sm';

export const SELECT_TRIGGER_CLASS_NAME = `${INPUT_CLASS_NAME} flex items-center justify-between gap-2 text-left data-placeholder:text-muted-foreground [&>span]:truncate [&>svg]:size-4 [&>svg]:shrink-0 [&>svg]:text-muted-foreground`;

export function Input({ className, ...props }: ComponentProps<'input'>): ReactNode {
  return <input className={mergeClassNames(INPUT_CLASS_NAME, className)} {...props} />;
}
