import type { ColumnDef } from '@tanstack/react-table';
import { Ban, ExternalLink, RefreshCw } from 'lucide-react';
import type { ReactNode } from 'react';
import { CertificateStatusLabel } from '@/components/certificates/certificate-status-label';
import { FormDialog } from '@/components/forms/form-dialog';
import { TextField } from '@/components/forms/text-field';
import { TextCell } from '@/components/tables/text-cells';
import { createDateColumn } from '@/components/tables/value-columns';
import { RowMenu, createActionsColumn } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { DropdownMenuItem } from '@/components/ui/dropdown-menu';
import { useReissueCertificate, useRevokeCertificate } from '@/hooks/administration';
import { useDialogs } from '@/hooks/dialogs';
import { reissueRequestSchema } from '@/lib/validation/certificates';
import type { ListedCertificate } from '@/types/certificates';

interface CertificateRow extends ListedCertificate {
  /** The name that the recipient's profile gives now. */
  currentName: string;
}

function CertificateMenu({ certificate }: { certificate: CertificateRow }): ReactNode {
  const { id, title } = certificate;
  const { openDialog, getDialogProps } = useDialogs<'reissue' | 'revocation'>();
  const reissue = useReissueCertificate();
  const revocation = useRevokeCertificate();

  return (
    <>
      <RowMenu rowLabel={title}>
        <DropdownMenuItem asChild>
          <a href={certificate.verification_url}>
            <ExternalLink />
            Open the verification page
          </a>
        </DropdownMenuItem>
        <DropdownMenuItem onSelect={() => openDialog('reissue')}>
          <RefreshCw />
          Reissue
        </DropdownMenuItem>
        {certificate.status !== 'revoked' && (
          <DropdownMenuItem isDestructive onSelect={() => openDialog('revocation')}>
            <Ban />
            Revoke
          </DropdownMenuItem>
        )}
      </RowMenu>
      <FormDialog
        {...getDialogProps('reissue')}
        title={`Reissue “${title}”`}
        description="The learner gets a new PDF by email, and any revocation is lifted. The dates and the verification link stay."
        schema={reissueRequestSchema}
        defaultValues={{ recipient_name: certificate.currentName }}
        submitLabel="Reissue certificate"
        onSubmit={(request) => reissue.mutateAsync({ id, ...request })}
      >
        <TextField
          name="recipient_name"
          label="Name to print"
          description={`It now reads “${certificate.recipient_name}”.`}
        />
      </FormDialog>
      <ConfirmDialog
        {...getDialogProps('revocation')}
        title={`Revoke “${title}”?`}
        description="Its verification page will say that it is revoked, and it stops counting toward partner tiers. Reissuing it undoes this."
        confirmLabel="Revoke certificate"
        isDestructive
        onConfirm={() => revocation.mutateAsync(id)}
      />
    </>
  );
}

export const ACCOUNT_CERTIFICATE_COLUMNS: ColumnDef<CertificateRow>[] = [
  {
    header: 'Certificate',
    cell: ({ row }) => (
      <TextCell detail={`${row.original.certificate_number} · ${row.original.recipient_name}`}>
        {row.original.title}
      </TextCell>
    )
  },
  createDateColumn('Issued', (certificate) => certificate.issued_at),
  createDateColumn('Expires', (certificate) => certificate.expires_at, 'Never'),
  { header: 'Status', cell: ({ row }) => <CertificateStatusLabel certificate={row.original} /> },
  createActionsColumn((certificate) => <CertificateMenu certificate={certificate} />)
];
