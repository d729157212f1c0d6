import { Quote } from 'lucide-react';
import type { ReactNode } from 'react';
import { TextareaField } from '@/components/forms/text-field';
import { createActionsColumn } from '@/components/tables/row-menu';
import { testimonialDocumentSchema, type TestimonialDocument } from '@/lib/validation/site-content';
import type { Entry } from '@/types/entries';
import { EditorLayout } from './editor-layout';
import { DeletableEntryMenu } from './entry-actions';
import { createStatusColumn, getPublicationStatus } from './entry-columns';
import type { EntryEditor, EntryFieldsProps } from './entry-editor';
import { PersonFields, PublishedField, SlugField } from './entry-fields';

function TestimonialFields({ isNew }: EntryFieldsProps): ReactNode {
  return (
    <EditorLayout
      settings={
        <>
          <SlugField description="Identifies the testimonial in content packages." />
          <PublishedField />
        </>
      }
    >
      <PersonFields isNew={isNew} />
      <TextareaField name="quote" label="Quote" rows={5} />
    </EditorLayout>
  );
}

export const TESTIMONIAL_EDITOR: EntryEditor<TestimonialDocument> = {
  description: 'Short quotes for the home page.',
  icon: Quote,
  columns: [
    createStatusColumn<Entry<TestimonialDocument>>(getPublicationStatus),
    {
      header: 'Quote',
      cell: ({ row }) => <p className="line-clamp-2 max-w-md">{row.original.document.quote}</p>
    },
    createActionsColumn((entry) => <DeletableEntryMenu type="testimonials" entry={entry} />)
  ],
  schema: testimonialDocumentSchema,
  createBlankDocument: () => ({
    slug: '',
    name: '',
    job_title: '',
    company: '',
    quote: '',
    is_published: true
  }),
  Fields: TestimonialFields
};
