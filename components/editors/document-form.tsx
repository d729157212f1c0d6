import type { ReactNode } from 'react';
import type { FieldValues } from 'react-hook-form';
import type * as z from 'zod';
import { useConfirmableRequest } from '@/components/editors/use-confirmable-request';
import { useDocumentForm, type FormSnapshot } from '@/components/editors/use-document-form';
import { Form, SubmitButton } from '@/components/forms/form';
import { UnsavedChangesGuard } from '@/components/forms/unsaved-changes-guard';
import { ConfirmButton } from '@/components/ui/confirm-button';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { useSaveDocument, useStoredDocument } from '@/hooks/entries';
import type { DocumentKey, DocumentSave } from '@/lib/client/api/entries';
import { EditorSkeleton } from './editor-layout';

interface FieldsProps<Document> {
  schema: z.ZodType<Document, FieldValues>;
  children: ReactNode;
}

interface DocumentFormProps<Document> extends FieldsProps<Document> {
  stored: FormSnapshot;
  submitLabel: string;
  /** Resolves to the new version, if the document has one. */
  onSave: (save: DocumentSave<Document>) => Promise<string | undefined>;
}

export function DocumentForm<Document>({
  schema,
  stored,
  submitLabel,
  onSave,
  children
}: DocumentFormProps<Document>): ReactNode {
  const { form, version, markSaved, discardChanges } = useDocumentForm(schema, stored);
  const { runRequest, confirmationDialog } = useConfirmableRequest();
  const { isDirty } = form.formState;

  function submitDocument(document: Document): Promise<void> {
    const submittedValues = structuredClone(form.getValues());
    return runRequest(async (options) => {
      const savedVersion = await onSave({ document, version, ...options });
      markSaved({ document: submittedValues, version: savedVersion });
    });
  }

  return (
    <Form form={form} onSubmit={submitDocument} className="**:scroll-mb-20">
      {children}
      <div className="sticky bottom-0 z-20 flex items-center gap-2 border-t bg-background py-3">
        <SubmitButton>{submitLabel}</SubmitButton>
        <ConfirmButton
          size="md"
          disabled={!isDirty}
          dialog={{
            title: 'Discard your changes?',
            description: 'This removes everything that you haven’t saved on this page.',
            confirmLabel: 'Discard changes',
            isDestructive: true,
            onConfirm: discardChanges
          }}
        >
          Discard
        </ConfirmButton>
        <p role="status" className="ml-1 text-sm text-warning-text">
          {isDirty && 'Unsaved changes'}
        </p>
      </div>
      <UnsavedChangesGuard isActive={isDirty} onDiscard={discardChanges} />
      {confirmationDialog}
    </Form>
  );
}

interface StoredDocumentFormProps<Document> extends FieldsProps<Document> {
  documentKey: DocumentKey;
  /** For fields that are not in an `<EditorLayout>`. */
  skeleton?: ReactNode;
}

export function StoredDocumentForm<Document extends FieldValues>({
  documentKey,
  skeleton = <EditorSkeleton />,
  ...fieldsProps
}: StoredDocumentFormProps<Document>): ReactNode {
  const documentQuery = useStoredDocument<Document>(documentKey);
  const saving = useSaveDocument<Document>(documentKey);

  return (
    <QueryBoundary query={documentQuery} skeleton={skeleton}>
      {(stored) => (
        <DocumentForm<Document>
          stored={stored}
          submitLabel="Save"
          onSave={async (save) => (await saving.mutateAsync(save)).version}
          {...fieldsProps}
        />
      )}
    </QueryBoundary>
  );
}
