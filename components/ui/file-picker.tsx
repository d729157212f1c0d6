'use client';

import { LoaderCircle, Upload } from 'lucide-react';
import { useRef, useState, type ChangeEvent, type ComponentProps, type ReactNode } from 'react';
import { toast } from 'react-hot-toast';
import { Button, type ButtonProps } from '@/components/ui/button';
import { IconTile } from '@/components/ui/icon-tile';
import { mergeClassNames } from '@/lib/client/class-names';
import { formatFileSize } from '@/lib/domain/format-number';

interface FilePickerProps {
  /** As the `accept` attribute, such as `.csv,.xlsx`. */
  accept?: string;
  /** A larger file is refused with a toast, before any upload. */
  maxBytes: number;
  /** Allows several files. `onFileSelect` is called once for each. */
  multiple?: boolean;
  onFileSelect: (file: File) => void;
}

function FileInput({
  maxBytes,
  onFileSelect,
  ...props
}: FilePickerProps & ComponentProps<'input'>): ReactNode {
  function handleChange(event: ChangeEvent<HTMLInputElement>): void {
    for (const file of event.target.files ?? []) {
      if (file.size <= maxBytes) onFileSelect(file);
      else toast.error(`“${file.name}” is too large. The limit is ${formatFileSize(maxBytes)}.`);
    }
    // Without the reset, choosing the same file again fires no change event.
    event.target.value = '';
  }

  return <input type="file" onChange={handleChange} {...props} />;
}

export function FileButton({
  accept,
  maxBytes,
  multiple,
  onFileSelect,
  children,
  ...props
}: FilePickerProps & ButtonProps): ReactNode {
  const inputRef = useRef<HTMLInputElement>(null);

  return (
    <>
      <FileInput
        ref={inputRef}
        hidden
        accept={accept}
        maxBytes={maxBytes}
        multiple={multiple}
        onFileSelect={onFileSelect}
      />
      <Button variant="outline" onClick={() => inputRef.current?.click()} {...props}>
        <Upload />
        {children}
      </Button>
    </>
  );
}

interface FileDropZoneProps extends FilePickerProps {
  /** Such as "Choose a roster". */
  label: string;
  /** The accepted formats, such as "CSV or XLSX". The size limit is appended. */
  hint: string;
  /** Such as "Checking the roster…". While it is set, the zone takes no file. */
  loadingMessage?: string;
}

export function FileDropZone({
  label,
  hint,
  loadingMessage,
  ...props
}: FileDropZoneProps): ReactNode {
  const [isDragActive, setIsDragActive] = useState(false);
  const isLoading = loadingMessage !== undefined;

  return (
    <div
      className={mergeClassNames(
        'relative flex flex-col items-center justify-center rounded-xl border border-dashed border-input px-6 py-8 text-center text-sm outline-ring transition-colors hover:bg-secondary has-focus-visible:outline-2',
        isDragActive && 'border-ring bg-secondary'
      )}
    >
      <IconTile
        icon={isLoading ? LoaderCircle : Upload}
        className={mergeClassNames('mb-3', isLoading && '*:animate-spin')}
      />
      <p aria-live="polite" className="wrap-anywhere">
        {loadingMessage ?? (
          <>
            <span className="font-medium text-primary-text">{label}</span> or drag and drop
          </>
        )}
      </p>
      <p className="mt-1 text-xs text-muted-foreground">
        {hint}, up to {formatFileSize(props.maxBytes)}
      </p>
      <FileInput
        aria-label={label}
        disabled={isLoading}
        className="absolute inset-0 size-full cursor-pointer opacity-0 disabled:cursor-wait"
        onDragEnter={() => setIsDragActive(true)}
        onDragLeave={() => setIsDragActive(false)}
        onDrop={() => setIsDragActive(false)}
        {...props}
      />
    </div>
  );
}
