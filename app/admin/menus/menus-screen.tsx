'use client';

import type { ReactNode } from 'react';
import { StoredDocumentForm } from '@/components/editors/document-form';
import { MenuFields } from '@/components/editors/menu-fields';
import { AdminPageHeader } from '@/components/layout/admin-page-header';
import { Skeleton } from '@/components/ui/skeleton';
import { menusDocumentSchema } from '@/lib/validation/site-content';

export function MenusScreen(): ReactNode {
  return (
    <>
      <AdminPageHeader
        title="Menus"
        description="An address is a path such as /courses, or starts with https://. A link to a draft page or an empty section stays hidden until it has something to show."
      />
      <StoredDocumentForm
        documentKey="menus"
        schema={menusDocumentSchema}
        skeleton={<Skeleton count={2} className="mb-5 h-112 rounded-xl" />}
      >
        <MenuFields location="primary" title="Header menu" />
        <MenuFields location="footer" title="Footer menu" />
      </StoredDocumentForm>
    </>
  );
}
