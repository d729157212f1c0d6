import { Archive, ArchiveRestore, Copy, Download, ExternalLink, Pencil } from 'lucide-react';
import type { ReactNode } from 'react';
import { DeleteMenuItem, RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { DropdownMenuItem, DropdownMenuLink } from '@/components/ui/dropdown-menu';
import { useDeleteCourse, useSetCourseArchived } from '@/hooks/authored-courses';
import { useDialogs } from '@/hooks/dialogs';
import { useExportContent } from '@/hooks/imports';
import { getCoursePath } from '@/lib/domain/course-paths';
import { getBuilderPath } from '@/lib/domain/drafts/builder-paths';
import { formatCount } from '@/lib/domain/format-number';
import type { AuthoredCourse } from '@/types/authoring';
import { NewCourseDialog } from './new-course-dialog';

export function CourseMenu({ course }: { course: AuthoredCourse }): ReactNode {
  const { id, slug, title, status } = course;
  const { openDialog, getDialogProps } = useDialogs<'duplication' | 'archival' | 'deletion'>();
  const contentExport = useExportContent();
  const archival = useSetCourseArchived(id, true);
  const restoration = useSetCourseArchived(id, false);
  const deletion = useDeleteCourse(id);

  return (
    <>
      <RowMenu rowLabel={title}>
        <DropdownMenuLink href={getBuilderPath(id)}>
          <Pencil />
          Edit
        </DropdownMenuLink>
        <DropdownMenuItem onSelect={() => openDialog('duplication')}>
          <Copy />
          Duplicate
        </DropdownMenuItem>
        {status !== 'draft' && (
          <DropdownMenuItem onSelect={() => contentExport.mutate(slug)}>
            <Download />
            Export
          </DropdownMenuItem>
        )}
        {status === 'published' && (
          <>
            <DropdownMenuLink href={getCoursePath(slug)}>
              <ExternalLink />
              View in the academy
            </DropdownMenuLink>
            <DropdownMenuItem isDestructive onSelect={() => openDialog('archival')}>
              <Archive />
              Archive
            </DropdownMenuItem>
          </>
        )}
        {status === 'archived' && (
          <DropdownMenuItem onSelect={() => restoration.mutate()}>
            <ArchiveRestore />
            Restore
          </DropdownMenuItem>
        )}
        {status === 'draft' && <DeleteMenuItem onSelect={() => openDialog('deletion')} />}
      </RowMenu>
      <NewCourseDialog source={course} {...getDialogProps('duplication')} />
      <ConfirmDialog
        {...getDialogProps('archival')}
        title={`Archive “${title}”?`}
        description={`The course leaves the catalog and any assignments, and its ${formatCount(course.learner_count, 'learner')} can no longer open it. Progress, badges and certificates stay, and you can restore it at any time.`}
        confirmLabel="Archive course"
        isDestructive
        onConfirm={() => archival.mutateAsync()}
      />
      <ConfirmDialog
        {...getDialogProps('deletion')}
        title={`Delete “${title}”?`}
        description="This permanently deletes the draft with its lessons and questions. Its files stay in the media library."
        confirmLabel="Delete course"
        isDestructive
        onConfirm={() => deletion.mutateAsync()}
      />
    </>
  );
}
