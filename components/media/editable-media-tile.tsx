'use client';

import { ExternalLink, Pencil } from 'lucide-react';
import type { ReactNode } from 'react';
import { FormDialog } from '@/components/forms/form-dialog';
import { SwitchField } from '@/components/forms/switch-field';
import { TextField } from '@/components/forms/text-field';
import { MediaThumbnail } from '@/components/media/media-thumbnail';
import { MediaTile } from '@/components/media/media-tile';
import { DeleteMenuItem, RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { CopyButton } from '@/components/ui/copy-button';
import { DropdownMenuItem } from '@/components/ui/dropdown-menu';
import type { ModalProps } from '@/components/ui/modal-surface';
import { useDialogs } from '@/hooks/dialogs';
import { useDeleteMedia, useUpdateMedia } from '@/hooks/media';
import { createMediaMarkdown } from '@/lib/domain/media-files';
import { getMediaUrl } from '@/lib/domain/media-urls';
import { mediaChangesSchema } from '@/lib/validation/media';
import type { MediaFile } from '@/types/media';

function EditMediaDialog({ media, ...modalProps }: { media: MediaFile } & ModalProps): ReactNode {
  const { name, alt_text, is_public } = media;
  const update = useUpdateMedia(media.id);

  return (
    <FormDialog
      title="Edit file"
      description={<span className="wrap-anywhere">{name}</span>}
      schema={mediaChangesSchema}
      defaultValues={{ alt_text, is_public }}
      submitLabel="Save"
      onSubmit={update.mutateAsync}
      {...modalProps}
    >
      {media.kind === 'image' && <MediaThumbnail media={media} className="rounded-lg border" />}
      <TextField name="alt_text" label={media.kind === 'image' ? 'Alt text' : 'Title'} />
      <SwitchField
        name="is_public"
        label="Always public"
        className="wrap-anywhere"
        description={`Anyone can open it at ${getMediaUrl(name)}. When this is off, visitors can open it only while a public page shows it.`}
      />
      <CopyButton
        label="Copy Markdown"
        className="w-fit"
        text={createMediaMarkdown({ name, label: alt_text || name })}
      />
    </FormDialog>
  );
}

export function EditableMediaTile({ media }: { media: MediaFile }): ReactNode {
  const { openDialog, getDialogProps } = useDialogs<'details' | 'deletion'>();
  const deletion = useDeleteMedia(media.id);

  return (
    <>
      <MediaTile
        media={media}
        onSelect={() => openDialog('details')}
        actions={
          <RowMenu rowLabel={media.name}>
            <DropdownMenuItem onSelect={() => openDialog('details')}>
              <Pencil />
              Edit
            </DropdownMenuItem>
            <DropdownMenuItem asChild>
              <a href={media.url} target="_blank" rel="noreferrer">
                <ExternalLink />
                Open
              </a>
            </DropdownMenuItem>
            <DeleteMenuItem onSelect={() => openDialog('deletion')} />
          </RowMenu>
        }
      />
      <EditMediaDialog media={media} {...getDialogProps('details')} />
      <ConfirmDialog
        {...getDialogProps('deletion')}
        title="Delete this file?"
        description={`“${media.name}” will be removed for good, also from earlier course revisions and past quiz attempts. A file that current content or a draft uses can’t be deleted.`}
        confirmLabel="Delete"
        isDestructive
        onConfirm={deletion.mutateAsync}
      />
    </>
  );
}
