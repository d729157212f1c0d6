import type { ReactNode } from 'react';
import { UnsavedChangesGuard } from '@/components/forms/unsaved-changes-guard';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { ConfirmButton } from '@/components/ui/confirm-button';
import { DateTime } from '@/components/ui/date-time';
import { useCourseBuilder, useDraftState } from '@/hooks/course-draft';
import { useRebaseDraft, useResolveConflict } from '@/hooks/course-publishing';
import { ApiError } from '@/lib/client/api-error';
import { hasConflict, hasUnsavedChanges } from '@/lib/client/drafts/draft-session';
import type { Revision } from '@/types/authoring';

function ConflictAlert({ message }: { message: string }): ReactNode {
  const resolution = useResolveConflict();
  const hasChanges = useDraftState(hasUnsavedChanges);

  return (
    <Alert
      tone="danger"
      title={message}
      actions={
        <>
          {hasChanges && (
            <ConfirmButton
              dialog={{
                title: 'Discard your changes?',
                description: 'Everything that you changed since your last save is lost.',
                confirmLabel: 'Discard changes',
                isDestructive: true,
                onConfirm: () => resolution.mutateAsync(false)
              }}
            >
              Discard my changes
            </ConfirmButton>
          )}
          <Button
            size="sm"
            isLoading={resolution.isPending}
            onClick={() => resolution.mutate(true)}
          >
            {hasChanges ? 'Keep my changes' : 'Load the latest version'}
          </Button>
        </>
      }
    >
      {hasChanges &&
        'Your latest changes aren’t saved. If you keep them, they’re added to the newer version. Where both changed the same field, yours replaces the other.'}
    </Alert>
  );
}

function SaveFailureAlert({ error }: { error: Error }): ReactNode {
  const { session } = useCourseBuilder();
  const hasServerMessage = error instanceof ApiError && error.code !== undefined;

  return (
    <Alert
      tone="danger"
      title="Your latest changes aren’t saved"
      actions={
        <Button variant="outline" size="sm" onClick={() => session.saveChanges()}>
          Retry
        </Button>
      }
    >
      {hasServerMessage ? error.message : 'We can’t reach the academy.'} Keep this tab open until
      your changes are saved.
    </Alert>
  );
}

function NewerRevisionAlert({ revision }: { revision: Revision }): ReactNode {
  const rebase = useRebaseDraft();

  return (
    <Alert
      tone="warning"
      title="An import changed this course after the draft began"
      className="mb-4"
      actions={
        <Button size="sm" isLoading={rebase.isPending} onClick={() => rebase.mutate()}>
          Add them to the draft
        </Button>
      }
    >
      The draft lacks the changes published on{' '}
      <DateTime value={revision.published_at} format="dateTime" />. If you add them, a field that
      both changed keeps the draft’s value.
    </Alert>
  );
}

export function DraftAlerts(): ReactNode {
  const { session, course } = useCourseBuilder();
  const saveError = useDraftState((state) => state.saveError);
  const isConflict = useDraftState(hasConflict);
  const hasChanges = useDraftState(hasUnsavedChanges);

  return (
    <>
      {/* A change that is only waiting for its save needs no warning: leaving saves it. */}
      <UnsavedChangesGuard
        isActive={hasChanges && saveError !== null}
        onDiscard={() => session.discardChanges()}
      />
      {saveError && (
        <div className="sticky top-16 z-30 mb-4 rounded-lg bg-background">
          {isConflict ? (
            <ConflictAlert message={saveError.message} />
          ) : (
            <SaveFailureAlert error={saveError} />
          )}
        </div>
      )}
      {course.newer_revision && <NewerRevisionAlert revision={course.newer_revision} />}
    </>
  );
}
