'use client';

import { ExternalLink, Share2 } from 'lucide-react';
import { useState, type ReactNode } from 'react';
import { Button, type ButtonProps } from '@/components/ui/button';
import { CopyButton } from '@/components/ui/copy-button';
import { Dialog } from '@/components/ui/dialog';
import { Input } from '@/components/ui/input';
import {
  createLinkedInPostUrl,
  createLinkedInProfileUrl,
  listLinkedInProfileFields
} from '@/lib/domain/linkedin-sharing';
import type { Certificate } from '@/types/certificates';

interface CertificateProps {
  certificate: Certificate;
}

function NewTabLink({ href, children }: { href: string; children: ReactNode }): ReactNode {
  return (
    <Button asChild variant="outline">
      <a href={href} target="_blank" rel="noreferrer">
        {children}
        <ExternalLink />
      </a>
    </Button>
  );
}

function LinkSection({ certificate }: CertificateProps): ReactNode {
  return (
    <div className="space-y-3">
      <div className="flex gap-2">
        <Input
          readOnly
          aria-label="Verification link"
          value={certificate.verification_url}
          onFocus={(event) => event.target.select()}
        />
        <CopyButton variant="primary" text={certificate.verification_url} label="Copy link" />
      </div>
      <div className="grid gap-2 sm:grid-cols-2">
        <NewTabLink href={createLinkedInPostUrl(certificate)}>Post on LinkedIn</NewTabLink>
        <NewTabLink href={certificate.verification_url}>Open verification page</NewTabLink>
      </div>
    </div>
  );
}

function ProfileSection({ certificate }: CertificateProps): ReactNode {
  return (
    <section className="flex flex-col gap-3 border-t pt-5 text-sm">
      <div>
        <h3 className="font-semibold">Add it to your LinkedIn profile</h3>
        <p className="mt-1 text-muted-foreground">
          If LinkedIn’s form opens empty, copy each value from here.
        </p>
      </div>
      <ul className="divide-y rounded-lg border">
        {listLinkedInProfileFields(certificate).map(({ label, value }) => (
          <li key={label} className="flex items-center gap-2 py-1 pr-1 pl-3 max-sm:py-2">
            <div className="min-w-0 flex-1 sm:flex">
              <p className="shrink-0 text-muted-foreground sm:w-40">{label}</p>
              <p className="min-w-0 wrap-anywhere">{value}</p>
            </div>
            <CopyButton variant="ghost" size="icon" text={value} label={`Copy ${label}`} />
          </li>
        ))}
      </ul>
      <NewTabLink href={createLinkedInProfileUrl(certificate)}>Add to LinkedIn profile</NewTabLink>
    </section>
  );
}

export function ShareCertificateButton({
  certificate,
  ...buttonProps
}: ButtonProps & CertificateProps): ReactNode {
  const [isOpen, setIsOpen] = useState(false);

  return (
    <>
      <Button variant="outline" onClick={() => setIsOpen(true)} {...buttonProps}>
        <Share2 />
        Share
      </Button>
      <Dialog
        open={isOpen}
        onOpenChange={setIsOpen}
        title="Share your certificate"
        description="Anyone with the link can verify it. The page shows your name, but not your email address."
      >
        <LinkSection certificate={certificate} />
        <ProfileSection certificate={certificate} />
      </Dialog>
    </>
  );
}
