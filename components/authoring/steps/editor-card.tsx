import type { ReactNode } from 'react';
import { FocusedHeading } from '@/components/quizzes/focused-heading';
import { Card } from '@/components/ui/card';

interface EditorCardProps {
  title: string;
  description: ReactNode;
  actions: ReactNode;
  children: ReactNode;
}

/** Takes the focus when it opens, so that the keyboard need not pass the rest of the outline. */
export function EditorCard({ title, description, actions, children }: EditorCardProps): ReactNode {
  return (
    <Card className="max-sm:p-4">
      <div className="mb-5 flex flex-wrap items-start gap-2">
        <div className="min-w-0 flex-1 basis-40">
          {/* Below the outline, the scroll margin brings the first fields into view too. */}
          <FocusedHeading className="font-semibold wrap-anywhere max-xl:scroll-mb-[60dvh]">
            {title}
          </FocusedHeading>
          <p className="mt-1 text-sm wrap-anywhere text-muted-foreground">{description}</p>
        </div>
        <div className="flex items-center gap-2">{actions}</div>
      </div>
      {children}
    </Card>
  );
}
