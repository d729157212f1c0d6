'use client';

import { useState, type ReactNode } from 'react';
import { LazyCertificateNameDialog } from '@/components/certificates/lazy-certificate-name-dialog';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Skeleton } from '@/components/ui/skeleton';
import { useCertificateName } from '@/hooks/certificates';
import type { CertificateName } from '@/types/certificates';

function NameAlert({ currentName }: { currentName: CertificateName }): ReactNode {
  const [isEditing, setIsEditing] = useState(false);
  const { name, is_printable: isPrintable } = currentName;

  return (
    <>
      <Alert
        tone={isPrintable ? 'info' : 'warning'}
        actions={
          <Button variant="outline" size="sm" onClick={() => setIsEditing(true)}>
            {isPrintable ? 'Change name' : 'Add a spelling'}
          </Button>
        }
      >
        {isPrintable
          ? 'Your certificate will be issued to '
          : 'Your certificate needs another spelling, because our fonts can’t print '}
        <bdi className="font-semibold">{name}</bdi>.
      </Alert>
      {isEditing && (
        <LazyCertificateNameDialog currentName={currentName} onClose={() => setIsEditing(false)} />
      )}
    </>
  );
}

/** Shows the name that the user's next certificate will carry, and lets them change it. */
export function CertificateNameNotice(): ReactNode {
  const nameQuery = useCertificateName();

  // Inside an exam's start card, the boundary's error would read as a failure of the exam.
  if (nameQuery.isLoadingError) {
    return (
      <Alert
        tone="warning"
        actions={
          <Button variant="outline" size="sm" onClick={() => nameQuery.refetch()}>
            Retry
          </Button>
        }
      >
        We couldn’t load the name for your certificate.
      </Alert>
    );
  }

  return (
    <QueryBoundary query={nameQuery} skeleton={<Skeleton className="h-14.5 w-full" />}>
      {(currentName) => <NameAlert currentName={currentName} />}
    </QueryBoundary>
  );
}
