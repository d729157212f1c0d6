import Link from 'next/link';
import type { ReactNode } from 'react';

export function TextCell({
  detail,
  children
}: {
  detail?: string | null;
  children: ReactNode;
}): ReactNode {
  return (
    <div className="min-w-32 wrap-anywhere max-sm:max-w-56">
      <div className="font-medium max-sm:max-w-44">{children}</div>
      {detail && <p className="line-clamp-2 text-xs text-muted-foreground">{detail}</p>}
    </div>
  );
}

export function LinkCell({
  href,
  label,
  detail
}: {
  href: string;
  label: string;
  detail?: string;
}): ReactNode {
  return (
    <TextCell detail={detail}>
      <Link href={href} prefetch={false} className="hover:text-primary-text hover:underline">
        {label}
      </Link>
    </TextCell>
  );
}
