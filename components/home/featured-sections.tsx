import type { ReactNode } from 'react';
import { CourseCardGrid } from '@/components/courses/course-card-grid';
import { HomeHeading } from '@/components/home/home-heading';
import { LearningPathCardGrid } from '@/components/learning-paths/learning-path-card-grid';
import { ChampionCard } from '@/components/site-content/champion-card';
import { TestimonialCard } from '@/components/site-content/testimonial-card';
import { CardGrid } from '@/components/ui/card-grid';
import type { CatalogCourse, LearningPathSummary } from '@/types/catalog';
import type { Champion, Testimonial } from '@/types/site-content';

export function CoursesSection({ courses }: { courses: CatalogCourse[] }): ReactNode {
  if (courses.length === 0) return null;

  return (
    <section>
      <HomeHeading
        label="Featured courses"
        title="Learn from worked examples"
        description="Short topics built around the headers, logs and decisions that you will meet at work."
        link={{ href: '/courses', label: 'All courses' }}
      />
      <CourseCardGrid courses={courses} />
    </section>
  );
}

export function LearningPathsSection({ paths }: { paths: LearningPathSummary[] }): ReactNode {
  if (paths.length === 0) return null;

  return (
    <section>
      <HomeHeading
        label="Learning paths"
        title="Follow a path to your next role"
        description="The right courses in the right order. Any that you have already finished count."
        link={{ href: '/learning-paths', label: 'All learning paths' }}
      />
      <LearningPathCardGrid paths={paths} />
    </section>
  );
}

export function ChampionsSection({ champions }: { champions: Champion[] }): ReactNode {
  if (champions.length === 0) return null;

  return (
    <section>
      <HomeHeading
        label="Champions"
        title="People who put it to work"
        link={{ href: '/champions', label: 'All champions' }}
      />
      <CardGrid>
        {champions.map((champion) => (
          <ChampionCard key={champion.id} champion={champion} />
        ))}
      </CardGrid>
    </section>
  );
}

export function TestimonialsSection({ testimonials }: { testimonials: Testimonial[] }): ReactNode {
  if (testimonials.length === 0) return null;

  return (
    <section>
      <HomeHeading label="Testimonials" title="In our learners’ words" />
      <CardGrid>
        {testimonials.map((testimonial) => (
          <TestimonialCard key={testimonial.id} testimonial={testimonial} />
        ))}
      </CardGrid>
    </section>
  );
}
