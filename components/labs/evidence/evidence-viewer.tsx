'use client';

import { FileX, Maximize2, Minimize2 } from 'lucide-react';
import { useRef, useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Skeleton } from '@/components/ui/skeleton';
import { Tabs, TabsContent, TabsList, TabsTrigger } from '@/components/ui/tabs';
import { LAB_EVIDENCE_RETENTION_DAYS } from '@/constants/labs';
import { useEvidenceLines } from '@/hooks/labs';
import { mergeClassNames } from '@/lib/client/class-names';
import { formatCount } from '@/lib/domain/format-number';
import type { LabEvidenceFile, LabInstance } from '@/types/labs';
import { VIEWER_HEIGHT_CLASS_NAME } from '../workspace-styles';
import { DownloadButton } from './download-button';
import { EvidenceToolbar, type EvidenceView } from './evidence-toolbar';
import { FileContents } from './file-contents';

export function EvidenceViewer({ instance }: { instance: LabInstance }): ReactNode {
  const [fileName, setFileName] = useState<string>();
  const files = instance.evidence_files;
  const file = files.find(({ name }) => name === fileName) ?? files[0];

  if (!file) {
    return (
      <EmptyState
        icon={FileX}
        title="The evidence has been deleted"
        description={`It’s kept for ${LAB_EVIDENCE_RETENTION_DAYS} days. A new incident comes with new evidence.`}
      />
    );
  }
  return <FileTabs instance={instance} file={file} onFileChange={setFileName} />;
}

interface FileTabsProps {
  instance: LabInstance;
  file: LabEvidenceFile;
  onFileChange: (fileName: string) => void;
}

function FileTabs({ instance, file, onFileChange }: FileTabsProps): ReactNode {
  const filterRef = useRef<HTMLInputElement>(null);
  const [view, setView] = useState<EvidenceView>({ filterText: '', countedValueType: null });
  const [isWide, setIsWide] = useState(false);
  const linesQuery = useEvidenceLines(instance.id, file.name);

  function showLines(filterText: string): void {
    setView({ filterText, countedValueType: null });
    // The control that called this is about to unmount, which would drop the focus.
    filterRef.current?.focus({ preventScroll: true });
  }

  return (
    <Tabs
      role="region"
      aria-label="Evidence"
      value={file.name}
      onValueChange={onFileChange}
      className={mergeClassNames(
        'flex min-w-0 flex-col overflow-hidden rounded-xl border bg-card',
        VIEWER_HEIGHT_CLASS_NAME,
        isWide ? 'lg:order-first lg:col-span-2' : 'lg:sticky lg:top-18'
      )}
    >
      <div className="flex items-start justify-between gap-2 px-3 pt-3">
        <TabsList aria-label="Evidence files" className="lg:flex-wrap">
          {instance.evidence_files.map(({ name }) => (
            <TabsTrigger key={name} value={name} className="px-2 font-mono text-xs">
              {name}
            </TabsTrigger>
          ))}
        </TabsList>
        <p className="shrink-0 self-center text-xs text-muted-foreground lg:hidden">
          {formatCount(instance.evidence_files.length, 'file')}
        </p>
        <Button
          variant="ghost"
          size="icon"
          aria-label="Use the full width"
          aria-pressed={isWide}
          className="max-lg:hidden"
          onClick={() => setIsWide(!isWide)}
        >
          {isWide ? <Minimize2 /> : <Maximize2 />}
        </Button>
      </div>
      <EvidenceToolbar
        view={view}
        onViewChange={setView}
        filterRef={filterRef}
        actions={
          <DownloadButton
            size="icon"
            aria-label={`Download ${file.name}`}
            instanceId={instance.id}
            fileName={file.name}
          />
        }
      />
      <TabsContent
        key={file.name}
        value={file.name}
        tabIndex={-1}
        className="mt-0 flex min-h-0 flex-1 flex-col rounded-none bg-background"
      >
        <QueryBoundary
          query={linesQuery}
          skeleton={<Skeleton count={12} className="mx-3 mt-3 h-3" />}
        >
          {(lines) => (
            <FileContents file={file} lines={lines} view={view} onShowLines={showLines} />
          )}
        </QueryBoundary>
      </TabsContent>
    </Tabs>
  );
}
