import type { ReactNode } from 'react';
import { Card } from '@/components/ui/card';
import { Skeleton } from '@/components/ui/skeleton';

interface EditorLayoutProps {
  /** The fields of the narrow card beside the content. */
  settings: ReactNode;
  children: ReactNode;
}

export function EditorLayout({ settings, children }: EditorLayoutProps): ReactNode {
  return (
    <div className="grid grid-cols-1 items-start gap-4 xl:grid-cols-[minmax(0,1fr)_19rem]">
      <Card className="grid grid-cols-1 gap-5 max-sm:p-4">{children}</Card>
      <Card className="grid grid-cols-1 gap-5 max-sm:p-4">{settings}</Card>
    </div>
  );
}

export function EditorSkeleton(): ReactNode {
  return (
    <EditorLayout settings={<Skeleton count={3} className="h-14" />}>
      <Skeleton count={5} className="h-14" />
    </EditorLayout>
  );
}
