'use client';

import { ArrowRight, Check } from 'lucide-react';
import type { ReactNode } from 'react';
import { CourseCover } from '@/components/courses/course-cover';
import { CoverCard } from '@/components/courses/cover-card';
import { StatusLabel } from '@/components/ui/status-label';
import { LABS, type Lab } from '@/constants/labs';
import { useLabResults } from '@/hooks/labs';
import type { LabResult } from '@/types/lab-results';
import { formatLabDetails } from './lab-details';

function ResultLabel({ result }: { result: LabResult }): ReactNode {
  if (result.open_until) return <StatusLabel tone="info">In progress</StatusLabel>;
  if (!result.solved_at) return <StatusLabel>Best: {result.points_scored} points</StatusLabel>;
  return (
    <StatusLabel tone="success">
      <Check /> Solved · {result.points_scored} points
    </StatusLabel>
  );
}

function getActionLabel(result: LabResult | undefined): string {
  if (!result) return 'Start';
  return result.open_until ? 'Continue' : 'Review';
}

function LabCard({ lab, result }: { lab: Lab; result: LabResult | undefined }): ReactNode {
  return (
    <CoverCard
      href={`/cyber-range/${lab.slug}`}
      cover={<CourseCover course={lab} className="h-32" />}
      details={formatLabDetails(lab)}
      title={lab.title}
      as="h2"
    >
      <p className="mt-2 mb-5 text-sm leading-6 text-muted-foreground">{lab.excerpt}</p>
      <div className="mt-auto flex items-center justify-between gap-2">
        <span className="flex items-center gap-1.5 text-sm font-medium text-primary-text">
          {getActionLabel(result)}
          <ArrowRight className="size-4 transition-transform group-hover:translate-x-0.5" />
        </span>
        {result && <ResultLabel result={result} />}
      </div>
    </CoverCard>
  );
}

export function LabCardGrid(): ReactNode {
  const { data: results } = useLabResults();

  return (
    <div className="grid grid-cols-1 gap-4 sm:grid-cols-2">
      {LABS.map((lab) => (
        <LabCard
          key={lab.slug}
          lab={lab}
          result={results?.find((result) => result.lab_slug === lab.slug)}
        />
      ))}
    </div>
  );
}
