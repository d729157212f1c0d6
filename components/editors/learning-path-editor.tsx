import { Route } from 'lucide-react';
import type { ReactNode } from 'react';
import { ArtworkFields, CertificateTemplateField } from '@/components/authoring/catalog-fields';
import { MarkdownField } from '@/components/forms/markdown-field';
import { SwitchField } from '@/components/forms/switch-field';
import { createNumberColumn } from '@/components/tables/value-columns';
import { createActionsColumn } from '@/components/tables/row-menu';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { useCatalogChoices } from '@/hooks/catalog-choices';
import {
  learningPathDocumentSchema,
  type LearningPathDocument
} from '@/lib/validation/learning-path-document';
import { EditorLayout, EditorSkeleton } from './editor-layout';
import { createFeaturedColumn, createStatusColumn } from './entry-columns';
import type { EntryEditor, EntryFieldsProps } from './entry-editor';
import { FixedSlugField, SummaryField, TitleField } from './entry-fields';
import { LearningPathMenu } from './learning-path-menu';
import { PathCoursesField } from './path-courses-field';

function LearningPathFields({ isNew }: EntryFieldsProps): ReactNode {
  const choicesQuery = useCatalogChoices();

  return (
    <QueryBoundary query={choicesQuery} skeleton={<EditorSkeleton />}>
      {(choices) => (
        <EditorLayout
          settings={
            <>
              <FixedSlugField isNew={isNew} />
              <CertificateTemplateField templates={choices.certificate_templates} />
              <SwitchField name="is_featured" label="Featured on the home page" />
            </>
          }
        >
          <TitleField name="title" isNew={isNew} />
          <SummaryField />
          <PathCoursesField options={choices.courses} />
          <MarkdownField name="description" label="Description" rows={12} />
          <ArtworkFields />
        </EditorLayout>
      )}
    </QueryBoundary>
  );
}

export const LEARNING_PATH_EDITOR: EntryEditor<LearningPathDocument> = {
  description: 'Courses in a recommended order, with a badge and a certificate at the end.',
  icon: Route,
  columns: [
    createStatusColumn((entry) => (entry.is_archived ? 'Archived' : 'Published')),
    createNumberColumn('Courses', ({ document }) => document.courses.length),
    createFeaturedColumn(),
    createActionsColumn((entry) => <LearningPathMenu entry={entry} />)
  ],
  schema: learningPathDocumentSchema,
  createBlankDocument: () => ({
    slug: '',
    title: '',
    excerpt: '',
    description: '',
    icon: 'shield-check',
    hue: 'green',
    is_featured: false,
    certificate_template: 'default',
    courses: []
  }),
  Fields: LearningPathFields
};
