'use client';

import type { UseMutationResult } from '@tanstack/react-query';
import { FileCheck } from 'lucide-react';
import { useEffect, useRef, type ReactNode } from 'react';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { FileDropZone } from '@/components/ui/file-picker';
import { IconTile } from '@/components/ui/icon-tile';
import { useIsImporting } from '@/hooks/imports';
import { isRefusal } from '@/lib/client/api-error';
import type { FileRequest } from '@/lib/client/api/imports';

function ChosenFile({ file, onClear }: { file: File; onClear: () => void }): ReactNode {
  // The file input had the focus, and this replaces it.
  const nameRef = useRef<HTMLParagraphElement>(null);
  useEffect(() => nameRef.current?.focus(), []);
  const isImporting = useIsImporting(file);

  return (
    <div className="flex flex-wrap items-center gap-3">
      <IconTile icon={FileCheck} />
      <div className="min-w-0 flex-1 basis-40">
        <p ref={nameRef} tabIndex={-1} className="truncate text-sm font-medium outline-none">
          {file.name}
        </p>
        <p className="text-xs text-muted-foreground">
          {isImporting ? 'Importing…' : 'This is a preview. Nothing is imported yet.'}
        </p>
      </div>
      <Button variant="outline" size="sm" disabled={isImporting} onClick={onClear}>
        Choose another file
      </Button>
    </div>
  );
}

interface PreviewErrorProps {
  fileName: string;
  error: Error;
  onRetry: () => void;
}

function PreviewError({ fileName, error, onRetry }: PreviewErrorProps): ReactNode {
  const isRefused = isRefusal(error);

  return (
    <Alert
      tone="danger"
      title={isRefused ? `“${fileName}” can’t be imported` : `We couldn’t check “${fileName}”`}
      actions={
        !isRefused && (
          <Button variant="outline" size="sm" onClick={onRetry}>
            Retry
          </Button>
        )
      }
    >
      <p className="wrap-anywhere whitespace-pre-line">{error.message}</p>
    </Alert>
  );
}

interface FilePreviewProps<Preview> {
  preview: UseMutationResult<Preview, Error, FileRequest>;
  label: string;
  hint: string;
  accept: string;
  maxBytes: number;
  children: (data: Preview, file: File) => ReactNode;
}

/** Asks for a file, and then shows what importing it would do. */
export function FilePreview<Preview>({
  preview,
  children,
  ...dropZoneProps
}: FilePreviewProps<Preview>): ReactNode {
  if (preview.isSuccess) {
    return (
      <div className="space-y-5">
        <ChosenFile file={preview.variables.file} onClear={preview.reset} />
        {children(preview.data, preview.variables.file)}
      </div>
    );
  }
  return (
    <div className="space-y-4">
      <FileDropZone
        loadingMessage={
          preview.isPending ? `Checking “${preview.variables.file.name}”…` : undefined
        }
        onFileSelect={(file) => preview.mutate({ file })}
        {...dropZoneProps}
      />
      {preview.isError && (
        <PreviewError
          fileName={preview.variables.file.name}
          error={preview.error}
          onRetry={() => preview.mutate(preview.variables)}
        />
      )}
    </div>
  );
}
