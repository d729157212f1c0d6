'use client';

import { Pencil } from 'lucide-react';
import Link from 'next/link';
import type { ReactNode } from 'react';
import { PreviewPlayer } from '@/components/authoring/preview/preview-player';
import { StepPlayerSkeleton } from '@/components/player/step-player-skeleton';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { useStepPreview } from '@/hooks/authored-courses';
import { useBuilderSelection } from '@/hooks/course-draft';
import { getBuilderPath } from '@/lib/domain/drafts/builder-paths';

export function PreviewScreen({ courseId }: { courseId: number }): ReactNode {
  const { step } = useBuilderSelection();
  const previewQuery = useStepPreview(courseId, step);

  return (
    <>
      <Alert
        title="You’re previewing the draft"
        className="mb-4"
        actions={
          <Button asChild variant="outline" size="sm">
            <Link href={getBuilderPath(courseId, { step })} prefetch={false}>
              <Pencil />
              Back to the builder
            </Link>
          </Button>
        }
      >
        Nothing that you do here is recorded, and no step is locked.
      </Alert>
      <QueryBoundary
        query={previewQuery}
        skeleton={
          <div className="rounded-xl border">
            <StepPlayerSkeleton />
          </div>
        }
      >
        {(preview) => <PreviewPlayer courseId={courseId} preview={preview} />}
      </QueryBoundary>
    </>
  );
}
