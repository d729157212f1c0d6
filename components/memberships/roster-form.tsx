import type { ReactNode } from 'react';
import * as z from 'zod';
import { Form, SubmitButton } from '@/components/forms/form';
import { TextareaField } from '@/components/forms/text-field';
import { useZodForm } from '@/components/forms/use-zod-form';
import { FileDropZone } from '@/components/ui/file-picker';
import { MAX_SPREADSHEET_BYTES } from '@/constants/limits';

const formSchema = z.object({ text: z.string().regex(/\S/, 'Paste at least one address.') });

interface RosterFormProps {
  isLoading: boolean;
  /** Pasted text arrives as a file too. */
  onFileSelect: (file: File) => void;
}

export function RosterForm({ isLoading, onFileSelect }: RosterFormProps): ReactNode {
  const form = useZodForm(formSchema, { text: '' });

  return (
    <div className="grid grid-cols-1 gap-6 md:grid-cols-2">
      <Form
        form={form}
        onSubmit={({ text }) => onFileSelect(new File([text], 'addresses.txt'))}
        className="gap-3"
      >
        <TextareaField
          name="text"
          label="Paste addresses"
          description="One on each line, a list from an email’s To field, or cells from a spreadsheet."
          placeholder={'ana@example.com\nBo Lee <bo@example.com>'}
          spellCheck={false}
          inputClassName="h-39.5 field-sizing-fixed"
        />
        <SubmitButton className="w-fit" isLoading={isLoading}>
          Preview
        </SubmitButton>
      </Form>
      <div>
        <p className="mb-2 text-sm font-medium">Or upload a roster</p>
        <FileDropZone
          label="Choose a roster"
          hint="CSV or XLSX"
          accept=".csv,.tsv,.txt,.xlsx"
          maxBytes={MAX_SPREADSHEET_BYTES}
          loadingMessage={isLoading ? 'Checking the addresses…' : undefined}
          onFileSelect={onFileSelect}
        />
        <p className="mt-1.5 text-[0.8125rem] text-muted-foreground">
          It needs an Email column. Names are optional.
        </p>
      </div>
    </div>
  );
}
