import Link from 'next/link';
import type { ReactNode } from 'react';

interface CoverCardProps {
  href: string;
  cover: ReactNode;
  details: string;
  title: string;
  as: 'h2' | 'h3';
  /** The excerpt and the footer. */
  children: ReactNode;
}

/** The card of a course or of a lab. */
export function CoverCard({
  href,
  cover,
  details,
  title,
  as: Heading,
  children
}: CoverCardProps): ReactNode {
  return (
    <Link
      href={href}
      className="group flex min-w-0 flex-col overflow-hidden rounded-xl border bg-card transition-colors hover:border-input"
    >
      {cover}
      <div className="flex flex-1 flex-col p-6 pt-5">
        <p className="text-xs font-medium text-muted-foreground">{details}</p>
        <Heading className="mt-1.5 font-semibold">{title}</Heading>
        {children}
      </div>
    </Link>
  );
}
