'use client';

import type { ReactNode } from 'react';
import { useFormContext } from 'react-hook-form';
import * as z from 'zod';
import { Form, SubmitButton } from '@/components/forms/form';
import { SelectField } from '@/components/forms/select-field';
import { TextField } from '@/components/forms/text-field';
import { useZodForm } from '@/components/forms/use-zod-form';
import { MediaThumbnail } from '@/components/media/media-thumbnail';
import { Button } from '@/components/ui/button';
import { DialogFooter } from '@/components/ui/dialog';
import { FileButton } from '@/components/ui/file-picker';
import { MAX_ATTACHMENT_BYTES } from '@/constants/limits';
import { useCaptionFiles, useMediaUpload, useUpdateMedia } from '@/hooks/media';
import { createMediaMarkdown } from '@/lib/domain/media-files';
import { altTextSchema } from '@/lib/validation/media';
import type { MediaFile } from '@/types/media';

const LINK_TEXT_FIELD = { label: 'Link text', description: 'Readers select it to get the file.' };

const TEXT_FIELD_BY_KIND = {
  image: { label: 'Alt text', description: 'What the image shows, for people who can’t see it.' },
  video: { label: 'Title', description: 'Screen readers announce it.' },
  captions: LINK_TEXT_FIELD,
  attachment: LINK_TEXT_FIELD
};

const detailsSchema = z.object({
  label: altTextSchema.min(1),
  captionsName: z.string().nullable()
});

export interface MediaSelection {
  name: string;
  markdown: string;
}

function CaptionsField(): ReactNode {
  const { setValue } = useFormContext();
  const { data: captionFiles = [] } = useCaptionFiles();
  const { startUpload, pendingFiles } = useMediaUpload(({ name }) =>
    setValue('captionsName', name)
  );

  return (
    <div className="flex flex-wrap items-end gap-2">
      <SelectField
        name="captionsName"
        label="Captions"
        className="min-w-0 flex-1 basis-48"
        options={[
          { value: null, label: 'No captions' },
          ...captionFiles.map(({ name }) => ({ value: name, label: name }))
        ]}
      />
      <FileButton
        accept=".vtt"
        maxBytes={MAX_ATTACHMENT_BYTES}
        isLoading={pendingFiles.length > 0}
        onFileSelect={startUpload}
      >
        Upload captions
      </FileButton>
    </div>
  );
}

interface MediaDetailsFormProps {
  media: MediaFile;
  onSelect: (selection: MediaSelection) => void;
  onBack: () => void;
}

export function MediaDetailsForm({ media, onSelect, onBack }: MediaDetailsFormProps): ReactNode {
  const { name } = media;
  const form = useZodForm(detailsSchema, { label: media.alt_text, captionsName: null });
  const update = useUpdateMedia(media.id);

  async function submitDetails(details: z.output<typeof detailsSchema>): Promise<void> {
    if (details.label !== media.alt_text) await update.mutateAsync({ alt_text: details.label });
    onSelect({ name, markdown: createMediaMarkdown({ name, ...details }) });
  }

  return (
    <Form form={form} onSubmit={submitDetails}>
      <div className="flex items-center gap-4">
        <MediaThumbnail media={media} className="w-40 shrink-0 rounded-lg border" />
        <p className="min-w-0 text-sm font-medium wrap-anywhere">{name}</p>
      </div>
      <TextField name="label" {...TEXT_FIELD_BY_KIND[media.kind]} />
      {media.kind === 'video' && <CaptionsField />}
      <DialogFooter>
        <Button variant="outline" onClick={onBack}>
          Back
        </Button>
        <SubmitButton>Use this file</SubmitButton>
      </DialogFooter>
    </Form>
  );
}
