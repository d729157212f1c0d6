import { CalendarClock } from 'lucide-react';
import type { ReactNode } from 'react';
import { DueDateField } from '@/components/assignments/due-date-field';
import { FormDialog } from '@/components/forms/form-dialog';
import { DeleteMenuItem, RowMenu } from '@/components/tables/row-menu';
import { ConfirmDialog } from '@/components/ui/confirm-dialog';
import { DropdownMenuItem } from '@/components/ui/dropdown-menu';
import { useChangeDueDate, useDeleteAssignment } from '@/hooks/assignments';
import { useDialogs } from '@/hooks/dialogs';
import { dueDateChangeSchema } from '@/lib/validation/assignments';
import type { Assignment } from '@/types/assignments';

export function AssignmentActions({ assignment }: { assignment: Assignment }): ReactNode {
  const { id, title, due_date } = assignment;
  const { openDialog, getDialogProps } = useDialogs<'dueDate' | 'deletion'>();
  const dueDateChange = useChangeDueDate();
  const deletion = useDeleteAssignment();

  return (
    <>
      <RowMenu rowLabel={title}>
        <DropdownMenuItem onSelect={() => openDialog('dueDate')}>
          <CalendarClock />
          Change due date
        </DropdownMenuItem>
        <DeleteMenuItem onSelect={() => openDialog('deletion')} />
      </RowMenu>
      <FormDialog
        {...getDialogProps('dueDate')}
        title="Change due date"
        description={title}
        schema={dueDateChangeSchema}
        defaultValues={{ due_date }}
        submitLabel="Save"
        onSubmit={(values) => dueDateChange.mutateAsync({ id, ...values })}
      >
        <DueDateField />
      </FormDialog>
      <ConfirmDialog
        {...getDialogProps('deletion')}
        title="Delete this assignment?"
        description={`The due date and reminders for “${title}” are removed. Members keep their progress and certificates.`}
        confirmLabel="Delete assignment"
        isDestructive
        onConfirm={() => deletion.mutateAsync(id)}
      />
    </>
  );
}
