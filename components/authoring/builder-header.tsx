import { Eye, Send } from 'lucide-react';
import { useRouter } from 'next/navigation';
import type { ReactNode } from 'react';
import { COURSE_LIST_LINK } from '@/components/authoring/course-list/course-list-link';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { Button } from '@/components/ui/button';
import { useBuilderSelection, useCourseBuilder, useDraftState } from '@/hooks/course-draft';
import { hasUnsavedChanges } from '@/lib/client/drafts/draft-session';
import { getPreviewPath } from '@/lib/domain/drafts/builder-paths';
import { getDraftTitle } from '@/lib/domain/drafts/draft-steps';
import { CourseStatusLabels } from './course-status-labels';
import { RevisionHistoryButton } from './publishing/revision-history';

function PreviewButton(): ReactNode {
  const router = useRouter();
  const { session, course } = useCourseBuilder();
  const { step } = useBuilderSelection();
  const canPreview = useDraftState(
    ({ document, saveError }) => document.steps.length > 0 && !saveError
  );

  async function openPreview(): Promise<void> {
    await session.saveChanges();
    if (!session.store.getState().saveError) router.push(getPreviewPath(course.id, step));
  }

  return (
    <Button variant="outline" disabled={!canPreview} onClick={openPreview}>
      <Eye />
      Preview
    </Button>
  );
}

interface BuilderHeaderProps {
  isChecking: boolean;
  onPublish: () => void;
}

export function BuilderHeader({ isChecking, onPublish }: BuilderHeaderProps): ReactNode {
  const { course } = useCourseBuilder();
  const title = useDraftState(({ document }) => getDraftTitle(document));
  const hasDraft = useDraftState(
    (state) => hasUnsavedChanges(state) || state.savedDraft.version !== course.published_version
  );

  return (
    <AdminPageHeader
      title={title}
      parentLinks={[COURSE_LIST_LINK]}
      description={<CourseStatusLabels status={course.status} hasDraft={hasDraft} />}
      actions={
        <>
          {course.status !== 'draft' && <RevisionHistoryButton hasDraft={hasDraft} />}
          <PreviewButton />
          <Button disabled={!hasDraft} isLoading={isChecking} onClick={() => onPublish()}>
            <Send />
            Publish
          </Button>
        </>
      }
    />
  );
}
