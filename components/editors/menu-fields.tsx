import { Plus, X } from 'lucide-react';
import type { ReactNode } from 'react';
import { useFieldArray, useFormState, useWatch } from 'react-hook-form';
import { TextField } from '@/components/forms/text-field';
import { Alert } from '@/components/ui/alert';
import { Button } from '@/components/ui/button';
import { Card, CardHeader } from '@/components/ui/card';
import { SortableItem, SortableList } from '@/components/ui/sortable-list';
import type { MenusDocument } from '@/lib/validation/site-content';

interface MenuFieldsProps {
  location: keyof MenusDocument;
  title: string;
}

export function MenuFields({ location, title }: MenuFieldsProps): ReactNode {
  const { fields, append, remove, move } = useFieldArray<MenusDocument>({ name: location });
  const items = useWatch<MenusDocument, typeof location>({ name: location });
  const menuError = useFormState<MenusDocument>().errors[location];
  const errorMessage = menuError?.message ?? menuError?.root?.message;

  return (
    <Card role="group" aria-label={title} className="max-sm:p-4">
      <CardHeader
        title={title}
        actions={
          <Button variant="outline" size="sm" onClick={() => append({ title: '', slug: '' })}>
            <Plus />
            Add a link
          </Button>
        }
      />
      {errorMessage && (
        <Alert tone="danger" className="mb-4">
          {errorMessage}
        </Alert>
      )}
      <SortableList ids={fields.map(({ id }) => id)} onMove={move}>
        {fields.map(({ id }, index) => {
          const label = items[index]?.title || `Link ${index + 1}`;
          return (
            <SortableItem
              key={id}
              id={id}
              label={label}
              className="max-sm:pr-1 max-sm:[&>button]:w-7"
              actions={
                <Button
                  variant="ghost"
                  size="icon"
                  aria-label={`Remove “${label}”`}
                  onClick={() => remove(index)}
                >
                  <X />
                </Button>
              }
            >
              <div className="grid gap-3 py-3 pr-2 sm:grid-cols-2">
                <TextField name={`${location}.${index}.title`} label="Title" />
                <TextField name={`${location}.${index}.slug`} label="Address" spellCheck={false} />
              </div>
            </SortableItem>
          );
        })}
      </SortableList>
    </Card>
  );
}
