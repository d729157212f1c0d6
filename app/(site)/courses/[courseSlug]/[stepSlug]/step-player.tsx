'use client';

import dynamic from 'next/dynamic';
import Link from 'next/link';
import { usePathname, useSearchParams } from 'next/navigation';
import type { ReactNode } from 'react';
import { CourseProgressSummary } from '@/components/courses/progress-summary';
import { CurrentStep } from '@/components/player/current-step';
import { PlayerLayout } from '@/components/player/player-layout';
import { StepError } from '@/components/player/step-error';
import type { StepNavigation } from '@/components/player/step-link';
import { StepPlayerSkeleton } from '@/components/player/step-player-skeleton';
import { PageContainer } from '@/components/ui/page-container';
import { Skeleton } from '@/components/ui/skeleton';
import { useInvalidateProgress } from '@/hooks/courses';
import { usePlayerView } from '@/hooks/player';
import { launchConfetti } from '@/lib/client/confetti';
import { getCoursePath, getStepPath } from '@/lib/domain/course-paths';

const COMPLETION_PARAMETER = 'completed';

const CompletionScreen = dynamic(
  async () => (await import('@/components/player/completion-screen')).CompletionScreen,
  {
    loading: () => <Skeleton className="h-96 rounded-xl" />
  }
);

/** The History API changes the step without a server render, so a step costs one API request. */
function createStepNavigation(courseSlug: string): StepNavigation {
  return {
    getStepHref: (stepSlug) => getStepPath(courseSlug, stepSlug),
    openStep: (stepSlug) => window.history.pushState(null, '', getStepPath(courseSlug, stepSlug))
  };
}

export function StepPlayer({ courseSlug }: { courseSlug: string }): ReactNode {
  const stepSlug = usePathname().split('/').at(-1) ?? '';
  const isCompletionRequested = useSearchParams().has(COMPLETION_PARAMETER);
  const { data: view, error, isPlaceholderData, refetch } = usePlayerView(courseSlug, stepSlug);
  const invalidateProgress = useInvalidateProgress();

  function reloadProgress(): void {
    invalidateProgress();
    void refetch();
  }

  function openCompletionScreen(isNewCompletion: boolean): void {
    reloadProgress();
    window.history.pushState(null, '', `?${COMPLETION_PARAMETER}`);
    if (isNewCompletion) void launchConfetti();
  }

  if (!view && error) {
    return (
      <PageContainer>
        <StepError error={error} courseSlug={courseSlug} onRetry={refetch} />
      </PageContainer>
    );
  }
  if (!view) return <StepPlayerSkeleton />;

  const { course, progress, steps, step } = view;
  const completedAt = isCompletionRequested ? progress.completed_at : null;
  const navigation = createStepNavigation(courseSlug);
  const header = (
    <>
      <Link
        href={getCoursePath(courseSlug)}
        className="mb-1.5 block rounded-xs font-semibold hover:text-primary-text max-lg:truncate max-lg:text-sm lg:mb-3"
      >
        {course.title}
      </Link>
      <CourseProgressSummary progress={progress} />
    </>
  );

  return (
    <PlayerLayout
      header={header}
      steps={steps}
      currentStepId={completedAt ? undefined : step.id}
      navigation={navigation}
    >
      {completedAt ? (
        <CompletionScreen course={course} completedAt={completedAt} />
      ) : (
        <CurrentStep
          key={step.id}
          view={view}
          navigation={navigation}
          isLeaving={isPlaceholderData}
          onQuizPassed={reloadProgress}
          onCourseEnd={openCompletionScreen}
        />
      )}
    </PlayerLayout>
  );
}
