// A server component would be rendered into every response, as its not-found fallback.
'use client';

import { Compass } from 'lucide-react';
import Link from 'next/link';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';

export function NotFoundMessage(): ReactNode {
  return (
    <EmptyState
      as="h1"
      icon={Compass}
      title="Page not found"
      description="The link may be out of date, or the address may have a typo."
      className="flex-1 border-none py-24"
      actions={
        <>
          <Button asChild>
            <Link href="/courses">Browse courses</Link>
          </Button>
          <Button asChild variant="outline">
            <Link href="/">Go to the home page</Link>
          </Button>
        </>
      }
    />
  );
}
