import type { ReactNode } from 'react';
import { RichText } from '@/components/markdown/rich-text';
import { Breadcrumbs, type BreadcrumbLink } from '@/components/ui/breadcrumbs';
import { PageContainer } from '@/components/ui/page-container';
import { PageHeading } from '@/components/ui/page-heading';
import { SectionHeading } from '@/components/ui/section-heading';

interface OverviewLayoutProps {
  parentLink: BreadcrumbLink;
  title: string;
  excerpt: string;
  details: string;
  /** On a narrow screen it comes before `children`, since it holds the main action. */
  sidebar: ReactNode;
  children: ReactNode;
}

/** The page of a course or of a learning path. */
export function OverviewLayout({
  parentLink,
  title,
  excerpt,
  details,
  sidebar,
  children
}: OverviewLayoutProps): ReactNode {
  return (
    <PageContainer className="grid grid-cols-1 gap-x-14 gap-y-8 lg:grid-cols-[minmax(0,1fr)_24rem] lg:grid-rows-[auto_1fr]">
      <div>
        <Breadcrumbs links={[parentLink]} currentLabel={title} />
        <PageHeading title={title} description={excerpt} className="mb-4 text-lg" />
        <p className="text-sm font-medium text-primary-text">{details}</p>
      </div>
      <div className="self-start overflow-hidden rounded-xl border bg-card lg:sticky lg:top-20 lg:row-span-2">
        {sidebar}
      </div>
      <div className="space-y-10">{children}</div>
    </PageContainer>
  );
}

export function OverviewDescription({ title, html }: { title: string; html: string }): ReactNode {
  if (!html) return null;

  return (
    <section>
      <SectionHeading title={title} />
      <RichText html={html} className="text-base leading-7 [&_h2]:text-xl" />
    </section>
  );
}
