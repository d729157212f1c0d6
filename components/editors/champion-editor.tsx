import { Trophy } from 'lucide-react';
import type { ReactNode } from 'react';
import { SwitchField } from '@/components/forms/switch-field';
import { ImageField } from '@/components/media/image-field';
import { createActionsColumn } from '@/components/tables/row-menu';
import { championDocumentSchema, type ChampionDocument } from '@/lib/validation/site-content';
import type { Entry } from '@/types/entries';
import { EditorLayout } from './editor-layout';
import { DeletableEntryMenu } from './entry-actions';
import { createFeaturedColumn, createStatusColumn, getPublicationStatus } from './entry-columns';
import type { EntryEditor, EntryFieldsProps } from './entry-editor';
import { BodyFields, PersonFields, PublishedField, SlugField } from './entry-fields';

function ChampionFields({ isNew }: EntryFieldsProps): ReactNode {
  return (
    <EditorLayout
      settings={
        <>
          <SlugField description="The end of the story’s address, after /champions/." />
          <ImageField name="image" label="Portrait" />
          <PublishedField />
          <SwitchField name="is_featured" label="Featured on the home page" />
        </>
      }
    >
      <PersonFields isNew={isNew} />
      <BodyFields />
    </EditorLayout>
  );
}

export const CHAMPION_EDITOR: EntryEditor<ChampionDocument> = {
  description: 'Stories of learners. Ask for a person’s consent before you publish theirs.',
  icon: Trophy,
  columns: [
    createStatusColumn<Entry<ChampionDocument>>(getPublicationStatus),
    { header: 'Company', accessorKey: 'document.company' },
    createFeaturedColumn(),
    createActionsColumn((entry) => (
      <DeletableEntryMenu
        type="champions"
        entry={entry}
        publicPath={entry.document.is_published ? `/champions/${entry.document.slug}` : undefined}
      />
    ))
  ],
  schema: championDocumentSchema,
  createBlankDocument: () => ({
    slug: '',
    name: '',
    job_title: '',
    company: '',
    excerpt: '',
    body: '',
    image: null,
    is_featured: false,
    is_published: true
  }),
  Fields: ChampionFields
};
