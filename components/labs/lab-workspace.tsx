import { useState, type ReactNode } from 'react';
import { RichText } from '@/components/markdown/rich-text';
import { Alert } from '@/components/ui/alert';
import { Card } from '@/components/ui/card';
import type { LabSlug } from '@/constants/labs';
import type { LabInstance } from '@/types/labs';
import { ClaimButton } from './claim-button';
import { EvidenceViewer } from './evidence/evidence-viewer';
import { TaskList } from './task-list';
import { Walkthrough } from './walkthrough';
import { WORKSPACE_GRID_CLASS_NAME } from './workspace-styles';

const OUTCOME_ALERTS = {
  solved: { tone: 'success', title: 'Incident solved' },
  finished: { tone: 'info', title: 'Investigation closed, with some answers missed' },
  expired: { tone: 'warning', title: 'Time ran out on this incident' }
} as const;

function focusElement(element: HTMLElement | null): void {
  element?.focus();
}

export function LabWorkspace({
  labSlug,
  instance
}: {
  labSlug: LabSlug;
  instance: LabInstance;
}): ReactNode {
  // The outcome appears far above the last task, so it takes the focus when the lab ends.
  const [wasOpen] = useState(instance.status === 'open');

  return (
    <div className="space-y-4">
      {instance.status !== 'open' && (
        <div ref={wasOpen ? focusElement : undefined} tabIndex={-1} className="outline-none">
          <Alert
            {...OUTCOME_ALERTS[instance.status]}
            actions={<ClaimButton labSlug={labSlug}>Start a new incident</ClaimButton>}
          >
            You scored {instance.points_scored} of {instance.points_total} points. A new incident
            replaces this one, and your best score counts.
          </Alert>
        </div>
      )}
      <Walkthrough tasks={instance.tasks} />
      <div className={WORKSPACE_GRID_CLASS_NAME}>
        <div className="space-y-4">
          <Card className="p-5">
            <h2 className="mb-2 font-semibold">Briefing</h2>
            <RichText html={instance.briefing_html} className="text-sm/6" />
          </Card>
          <TaskList instance={instance} />
        </div>
        <EvidenceViewer instance={instance} />
      </div>
    </div>
  );
}
