'use client';

import type { ReactNode } from 'react';
import { FileDropZone } from '@/components/ui/file-picker';
import { ProgressBar } from '@/components/ui/progress-bar';
import { MAX_ATTACHMENT_BYTES, MAX_IMAGE_BYTES } from '@/constants/limits';
import type { MediaKind } from '@/constants/media-types';
import { useMediaUpload } from '@/hooks/media';
import { formatFileSize } from '@/lib/domain/format-number';
import { listMediaExtensions } from '@/lib/domain/media-files';
import type { MediaFile } from '@/types/media';

const HINT_BY_KIND = {
  all: `Images up to ${formatFileSize(MAX_IMAGE_BYTES)}. Video, WebVTT captions and attachments`,
  image: 'PNG, JPEG, WebP or GIF',
  video: 'MP4 or WebM',
  captions: 'WebVTT',
  attachment: 'Documents, archives, logs or packet captures'
};

interface MediaUploadZoneProps {
  kind?: MediaKind;
  multiple?: boolean;
  onUpload: (media: MediaFile) => void;
}

function describeUploads([currentFile, ...queuedFiles]: File[]): string | undefined {
  if (!currentFile) return undefined;
  const queueNote = queuedFiles.length > 0 ? `, then ${queuedFiles.length} more` : '';
  return `Uploading “${currentFile.name}”${queueNote}…`;
}

export function MediaUploadZone({ kind, multiple, onUpload }: MediaUploadZoneProps): ReactNode {
  const { startUpload, pendingFiles, percentage } = useMediaUpload(onUpload);

  return (
    <div className="space-y-2">
      <FileDropZone
        label={multiple ? 'Upload files' : 'Upload a file'}
        hint={HINT_BY_KIND[kind ?? 'all']}
        accept={listMediaExtensions(kind).join(',')}
        maxBytes={kind === 'image' ? MAX_IMAGE_BYTES : MAX_ATTACHMENT_BYTES}
        multiple={multiple}
        loadingMessage={describeUploads(pendingFiles)}
        onFileSelect={startUpload}
      />
      {pendingFiles.length > 0 && <ProgressBar label="Upload progress" percentage={percentage} />}
    </div>
  );
}
