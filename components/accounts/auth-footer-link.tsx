import Link from 'next/link';
import type { ReactNode } from 'react';

interface AuthFooterLinkProps {
  prompt: string;
  href: string;
  onClick?: () => void;
  children: ReactNode;
}

export function AuthFooterLink({ prompt, ...linkProps }: AuthFooterLinkProps): ReactNode {
  return (
    <p className="mt-6 text-center text-sm text-muted-foreground">
      {prompt} <Link className="inline-link" {...linkProps} />
    </p>
  );
}
