'use client';

import { Send } from 'lucide-react';
import { useRouter } from 'next/navigation';
import { useState, type ReactNode } from 'react';
import { AssignButton } from '@/components/assignments/assign-button';
import { RosterForm } from '@/components/memberships/roster-form';
import { RosterPreviewTable } from '@/components/memberships/roster-preview';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { Card, CardHeader } from '@/components/ui/card';
import { useLedGroup } from '@/hooks/groups';
import { useImportRoster, usePreviewRoster } from '@/hooks/memberships';
import { getErrorMessage } from '@/lib/client/api-error';
import { formatCount } from '@/lib/domain/format-number';
import { getGroupPath } from '@/lib/domain/group-paths';

export function RosterImport(): ReactNode {
  const preview = usePreviewRoster();
  const rosterImport = useImportRoster();
  const [importCount, setImportCount] = useState(0);
  const newRowCount = preview.data?.rows.filter(({ status }) => status === 'new').length ?? 0;

  function previewFile(file: File): void {
    rosterImport.reset();
    preview.mutate(file);
  }

  function clearRoster(): void {
    preview.reset();
    setImportCount(importCount + 1);
  }

  const previewActions = preview.isSuccess && (
    <>
      <Button variant="outline" onClick={preview.reset}>
        Back
      </Button>
      <Button
        disabled={newRowCount === 0}
        isLoading={rosterImport.isPending}
        onClick={() => rosterImport.mutate(preview.variables, { onSuccess: clearRoster })}
      >
        <Send />
        Send {formatCount(newRowCount, 'invitation')}
      </Button>
    </>
  );

  return (
    <Card className="max-sm:p-4">
      <CardHeader
        title="Invite people by email"
        description="Nothing is sent until you confirm the preview. Only new people get an invitation."
        actions={previewActions}
      />
      {rosterImport.isSuccess && <ImportResult invitedCount={rosterImport.data.invited_count} />}
      {preview.isError && (
        <Alert tone="danger" className="mb-5">
          {getErrorMessage(preview.error)}
        </Alert>
      )}
      {preview.isSuccess && <RosterPreviewTable rows={preview.data.rows} />}
      {/* The form stays mounted, so that Back returns to the pasted text. */}
      <div hidden={preview.isSuccess}>
        <RosterForm key={importCount} isLoading={preview.isPending} onFileSelect={previewFile} />
      </div>
    </Card>
  );
}

function ImportResult({ invitedCount }: { invitedCount: number }): ReactNode {
  const router = useRouter();
  const assignmentsPath = getGroupPath(useLedGroup().id, '/assignments');

  return (
    <Alert
      tone="success"
      title={`Invited ${formatCount(invitedCount, 'person', 'people')}`}
      className="mb-5"
      actions={<AssignButton onAssigned={() => router.push(assignmentsPath)} />}
    >
      They join when they accept, and then get any training that is assigned to everyone.
    </Alert>
  );
}
