import type { Progress, ProgressStatus, Step } from '@/types/progress';
import { listLeafSteps, type OutlineStep } from './outline';

export interface EnrollmentState {
  enrolledAt: Date;
  completedAt: Date | null;
  /** May include steps that the outline no longer has. */
  completedStepIds: number[];
  /** The quizzes with an attempt in progress. May include those of other courses. */
  openQuizIds: number[];
}

interface EnrollmentTotals {
  completedStepCount: number;
  completedAt: Date | string | null;
}

export function getProgressStatus({
  completedStepCount,
  completedAt
}: EnrollmentTotals): ProgressStatus {
  if (completedAt) return 'completed';
  return completedStepCount > 0 ? 'in_progress' : 'not_started';
}

/** Rounds down, so that only a completed course shows 100. It stays 100 when steps are added. */
export function calculateProgressPercentage(
  { completedStepCount, completedAt }: EnrollmentTotals,
  stepCount: number
): number {
  return completedAt ? 100 : Math.floor((completedStepCount * 100) / stepCount);
}

/** Marks each step of an outline complete, locked or new for one learner. */
export function resolveStepStates(
  course: { isLinear: boolean; steps: OutlineStep[] },
  enrollment: EnrollmentState | null
): Step[] {
  const completedStepIds = new Set(enrollment?.completedStepIds);
  // A completed course has no locks, so its final exam is open for renewal.
  const hasLocks = course.isLinear && !enrollment?.completedAt;
  let isAfterIncompleteLeaf = false;

  function resolveStep({
    id,
    type,
    slug,
    title,
    addedAt,
    children: outlineChildren
  }: OutlineStep): Step {
    // A step that is published ahead of a running attempt must not lock the learner out of it.
    const isBlocked = hasLocks && isAfterIncompleteLeaf && !enrollment?.openQuizIds.includes(id);
    const children = outlineChildren.map(resolveStep);
    const isComplete =
      children.length > 0 ? children.every((child) => child.is_complete) : completedStepIds.has(id);
    const isAddedLater = addedAt !== null && enrollment !== null && addedAt > enrollment.enrolledAt;
    if (!isComplete) isAfterIncompleteLeaf = true;
    return {
      id,
      type,
      slug,
      title,
      is_complete: isComplete,
      is_locked: isBlocked && !isComplete,
      is_new: isAddedLater && !isComplete,
      children
    };
  }

  return course.steps.map(resolveStep);
}

export function findNextStep(steps: Step[]): Step | undefined {
  return listLeafSteps(steps).find((step) => !step.is_complete);
}

export function calculateProgress({
  course,
  enrollment,
  steps
}: {
  course: { id: number };
  enrollment: EnrollmentState | null;
  steps: Step[];
}): Progress {
  const leafSteps = listLeafSteps(steps);
  const nextStep = findNextStep(steps);
  const totals = {
    completedStepCount: leafSteps.filter((step) => step.is_complete).length,
    completedAt: enrollment?.completedAt ?? null
  };
  return {
    course_id: course.id,
    is_enrolled: enrollment !== null,
    progress_status: getProgressStatus(totals),
    completed_step_count: totals.completedStepCount,
    step_count: leafSteps.length,
    percentage: calculateProgressPercentage(totals, leafSteps.length),
    next_step_id: nextStep?.id ?? null,
    next_step_slug: nextStep?.slug ?? null,
    next_step_title: nextStep?.title ?? null,
    started_at: enrollment?.enrolledAt.toISOString() ?? null,
    completed_at: totals.completedAt?.toISOString() ?? null
  };
}
