import dayjs from 'dayjs';
import { Newspaper } from 'lucide-react';
import type { ReactNode } from 'react';
import { createDateColumn } from '@/components/tables/value-columns';
import { createActionsColumn } from '@/components/tables/row-menu';
import { postDocumentSchema, type PostDocument } from '@/lib/validation/site-content';
import type { Entry } from '@/types/entries';
import { EditorLayout } from './editor-layout';
import { DeletableEntryMenu } from './entry-actions';
import { createStatusColumn, type EntryStatus } from './entry-columns';
import type { EntryEditor, EntryFieldsProps } from './entry-editor';
import { BodyFields, PublishedField, SlugField, TitleField } from './entry-fields';
import { PublicationTimeField } from './publication-time-field';

function getPostStatus({ document }: Entry<PostDocument>): EntryStatus {
  if (!document.is_published) return 'Draft';
  return dayjs().isBefore(document.published_at) ? 'Scheduled' : 'Published';
}

function PostFields({ isNew }: EntryFieldsProps): ReactNode {
  return (
    <EditorLayout
      settings={
        <>
          <SlugField description="The end of the post’s address, after /posts/." />
          <PublicationTimeField />
          <PublishedField />
        </>
      }
    >
      <TitleField name="title" isNew={isNew} />
      <BodyFields />
    </EditorLayout>
  );
}

export const POST_EDITOR: EntryEditor<PostDocument> = {
  description: 'News and articles. Publish now, schedule for later, or keep a draft.',
  icon: Newspaper,
  columns: [
    createStatusColumn(getPostStatus),
    createDateColumn('Date', ({ document }) => document.published_at ?? null),
    createActionsColumn((entry) => (
      <DeletableEntryMenu
        type="posts"
        entry={entry}
        publicPath={
          getPostStatus(entry) === 'Published' ? `/posts/${entry.document.slug}` : undefined
        }
      />
    ))
  ],
  schema: postDocumentSchema,
  createBlankDocument: () => ({
    slug: '',
    title: '',
    excerpt: '',
    body: '',
    is_published: true,
    published_at: dayjs().startOf('minute').toISOString()
  }),
  Fields: PostFields
};
