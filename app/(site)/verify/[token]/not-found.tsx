import { ShieldQuestionMark } from 'lucide-react';
import type { Metadata } from 'next';
import Link from 'next/link';
import type { ReactNode } from 'react';
import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';

export const metadata: Metadata = { title: 'Certificate not found' };

export default function CertificateNotFound(): ReactNode {
  return (
    <EmptyState
      as="h1"
      icon={ShieldQuestionMark}
      iconClassName="text-warning-text"
      title="We can’t verify this certificate"
      description="No certificate in our records has this link. Check that you have the whole link, or scan the QR code on the certificate."
      className="flex-1 border-none py-24"
      actions={
        <Button asChild variant="outline">
          <Link href="/contact-us">Contact us</Link>
        </Button>
      }
    />
  );
}
