'use client';

import { useState, type ReactNode } from 'react';
import { Field, type FieldProps } from '@/components/forms/field';
import { MediaPickerDialog } from '@/components/media/media-picker-dialog';
import { MediaThumbnail } from '@/components/media/media-thumbnail';
import { Button } from '@/components/ui/button';
import { useMediaList } from '@/hooks/media';

function SelectedImage({ name }: { name: string }): ReactNode {
  const media = useMediaList({ name }).data?.items[0];

  return (
    <div className="flex w-full items-center gap-3">
      {media && <MediaThumbnail media={media} className="w-32 shrink-0 rounded-lg border" />}
      <span className="truncate text-sm text-muted-foreground">{name}</span>
    </div>
  );
}

/** A form field whose value is the name of a library image, or null. */
export function ImageField(props: FieldProps): ReactNode {
  const [isPickerOpen, setIsPickerOpen] = useState(false);

  return (
    <Field<string | null> {...props}>
      {({ value, onChange, ...control }) => (
        <div className="flex flex-wrap items-center gap-2">
          {value && <SelectedImage name={value} />}
          <Button variant="outline" size="sm" onClick={() => setIsPickerOpen(true)} {...control}>
            {value ? 'Change image' : 'Choose an image'}
          </Button>
          {value && (
            <Button variant="ghost" size="sm" onClick={() => onChange(null)}>
              Remove image
            </Button>
          )}
          <MediaPickerDialog
            kind="image"
            open={isPickerOpen}
            onOpenChange={setIsPickerOpen}
            onSelect={({ name }) => onChange(name)}
          />
        </div>
      )}
    </Field>
  );
}
