'use client';

import { ImagePlus } from 'lucide-react';
import { useState, type KeyboardEvent, type ReactNode } from 'react';
import { MediaPickerDialog } from '@/components/media/media-picker-dialog';
import { Button } from '@/components/ui/button';
import { createInsertEdit } from '@/lib/domain/markdown/markdown-formatting';
import { MARKDOWN_TOOLS, type EditFactory } from './markdown-tools';

/** The toolbar is one tab stop, and the arrow keys reach its other buttons. */
function moveFocus({ key, currentTarget }: KeyboardEvent<HTMLButtonElement>): void {
  const siblingByKey: Record<string, Element | null> = {
    ArrowLeft: currentTarget.previousElementSibling,
    ArrowRight: currentTarget.nextElementSibling
  };
  const sibling = siblingByKey[key];
  if (sibling instanceof HTMLElement) sibling.focus();
}

export function MarkdownToolbar({
  onEdit
}: {
  onEdit: (createEdit: EditFactory) => void;
}): ReactNode {
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const buttons = [
    ...MARKDOWN_TOOLS.map((tool) => ({ ...tool, onClick: () => onEdit(tool.createEdit) })),
    { label: 'Image, video or file', Icon: ImagePlus, onClick: () => setIsPickerOpen(true) }
  ];

  return (
    <>
      <div role="toolbar" aria-label="Formatting" className="flex flex-wrap">
        {buttons.map(({ label, Icon, onClick }, index) => (
          <Button
            key={label}
            variant="ghost"
            size="icon"
            className="h-8 w-7.5"
            aria-label={label}
            title={label}
            tabIndex={index === 0 ? 0 : -1}
            onKeyDown={moveFocus}
            onClick={onClick}
          >
            <Icon />
          </Button>
        ))}
      </div>
      <MediaPickerDialog
        open={isPickerOpen}
        onOpenChange={setIsPickerOpen}
        onSelect={({ markdown }) =>
          onEdit((source, { end }) => createInsertEdit(source, end, markdown))
        }
      />
    </>
  );
}
