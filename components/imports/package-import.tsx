'use client';

import { useState, type ReactNode } from 'react';
import { toast } from 'react-hot-toast';
import { FilePreview } from '@/components/imports/file-preview';
import { PACKAGE_COLUMNS } from '@/components/imports/package-columns';
import { NOTICE_COLUMNS, PreviewTable } from '@/components/imports/preview-table';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { MAX_PACKAGE_ZIP_BYTES } from '@/constants/limits';
import { useImportPackage, usePreviewPackage } from '@/hooks/imports';
import { formatCount } from '@/lib/domain/format-number';
import { summarizePackageItems } from '@/lib/domain/package-summary';
import type { PackagePreview } from '@/types/imports';
import type { PublishImpact } from '@/types/publishing';

interface PackageReviewProps {
  preview: PackagePreview;
  file: File;
  onImported: () => void;
}

function describeTotalImpact(impacts: PublishImpact[]): string {
  const completingCount = impacts.reduce((sum, impact) => sum + impact.completing_count, 0);
  const losingProgressCount = impacts.reduce(
    (sum, impact) => sum + impact.losing_progress_count,
    0
  );
  const effects = [
    completingCount > 0 && `completes a course for ${formatCount(completingCount, 'learner')}`,
    losingProgressCount > 0 &&
      `lowers the progress of ${formatCount(losingProgressCount, 'learner')}`
  ];
  return `This import ${effects.filter(Boolean).join(' and ')}. Nobody loses a completion or a certificate.`;
}

function PackageReview({ preview, file, onImported }: PackageReviewProps): ReactNode {
  const { name, items, warnings } = preview;
  const [isConfirming, setIsConfirming] = useState(false);
  const packageImport = useImportPackage(() => {
    toast.success(`Imported “${name}”`);
    onImported();
  });
  const hasChanges = items.some((item) => item.status !== 'unchanged');
  const impacts = items.flatMap(({ impact }) => (impact?.needs_confirmation ? impact : []));

  function startImport(): void {
    if (impacts.length > 0) setIsConfirming(true);
    else packageImport.mutate({ file, isConfirmed: false });
  }

  return (
    <>
      <Alert
        tone={impacts.length > 0 ? 'warning' : 'info'}
        title={name}
        actions={
          hasChanges && (
            <Button isLoading={packageImport.isPending} onClick={startImport}>
              Import and publish
            </Button>
          )
        }
      >
        {hasChanges
          ? `${summarizePackageItems(items)}. Content that isn’t in the package stays as it is.`
          : 'The academy already has everything in this package.'}
      </Alert>
      <PreviewTable title="Warnings" columns={NOTICE_COLUMNS} rows={warnings} />
      <PreviewTable title="In this package" columns={PACKAGE_COLUMNS} rows={items} />
      <ConfirmDialog
        open={isConfirming}
        onOpenChange={setIsConfirming}
        title="Change learners’ progress?"
        description={describeTotalImpact(impacts)}
        confirmLabel="Import and publish"
        onConfirm={() => packageImport.mutate({ file, isConfirmed: true })}
      />
    </>
  );
}

export function PackageImport(): ReactNode {
  const preview = usePreviewPackage();

  return (
    <FilePreview
      preview={preview}
      label="Choose a package"
      hint="Zip"
      accept=".zip"
      maxBytes={MAX_PACKAGE_ZIP_BYTES}
    >
      {(data, file) => <PackageReview preview={data} file={file} onImported={preview.reset} />}
    </FilePreview>
  );
}
