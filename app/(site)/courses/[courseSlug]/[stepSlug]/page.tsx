import type { Metadata } from 'next';
import type { ReactNode } from 'react';
import { AccessGate } from '@/components/layout/access-gate';
import { PageError } from '@/components/layout/page-error';
import { StepPlayerSkeleton } from '@/components/player/step-player-skeleton';
import { createPageLoader } from '@/lib/http/page-loader';
import { getStepTitle } from '@/services/catalog/steps';
import { StepPlayer } from './step-player';

interface StepPageProps {
  params: Promise<{ courseSlug: string; stepSlug: string }>;
}

const loadStepTitle = createPageLoader(getStepTitle);

export async function generateMetadata({ params }: StepPageProps): Promise<Metadata> {
  const { courseSlug, stepSlug } = await params;
  const { data: title } = await loadStepTitle(courseSlug, stepSlug);
  return title ? { title, robots: { index: false } } : {};
}

export default async function StepPage({ params }: StepPageProps): Promise<ReactNode> {
  const { courseSlug, stepSlug } = await params;
  const { data: title, errorMessage } = await loadStepTitle(courseSlug, stepSlug);
  if (!title) return <PageError message={errorMessage} />;

  return (
    <AccessGate access="user" skeleton={<StepPlayerSkeleton />}>
      <StepPlayer courseSlug={courseSlug} />
    </AccessGate>
  );
}
