import { FileText } from 'lucide-react';
import type { ReactNode } from 'react';
import { SwitchField } from '@/components/forms/switch-field';
import { createActionsColumn } from '@/components/tables/row-menu';
import { pageDocumentSchema, type PageDocument } from '@/lib/validation/site-content';
import type { Entry } from '@/types/entries';
import { EditorLayout } from './editor-layout';
import { DeletableEntryMenu } from './entry-actions';
import { createStatusColumn, getPublicationStatus } from './entry-columns';
import type { EntryEditor, EntryFieldsProps } from './entry-editor';
import { BodyFields, PublishedField, SlugField, TitleField } from './entry-fields';

function PageFields({ isNew }: EntryFieldsProps): ReactNode {
  return (
    <EditorLayout
      settings={
        <>
          <SlugField description="The page’s address. If you change it, menu links follow." />
          <PublishedField />
          <SwitchField
            name="no_layout"
            label="Hide the header and footer"
            description="For a landing page that stands alone."
          />
        </>
      }
    >
      <TitleField name="title" isNew={isNew} />
      <BodyFields />
    </EditorLayout>
  );
}

export const PAGE_EDITOR: EntryEditor<PageDocument> = {
  description:
    'Pages with their own address, such as About. Add one to a menu so that people find it.',
  icon: FileText,
  columns: [
    createStatusColumn<Entry<PageDocument>>(getPublicationStatus),
    {
      header: 'Layout',
      accessorFn: ({ document }) => (document.no_layout ? 'No header or footer' : 'Standard')
    },
    createActionsColumn((entry) => (
      <DeletableEntryMenu
        type="pages"
        entry={entry}
        publicPath={entry.document.is_published ? `/${entry.document.slug}` : undefined}
        deletionNote="Menu links to it are removed too."
      />
    ))
  ],
  schema: pageDocumentSchema,
  createBlankDocument: () => ({
    slug: '',
    title: '',
    excerpt: '',
    body: '',
    is_published: true,
    no_layout: false
  }),
  Fields: PageFields
};
