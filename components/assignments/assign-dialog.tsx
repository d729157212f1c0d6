'use client';

import dayjs from 'dayjs';
import type { ReactNode } from 'react';
import * as z from 'zod';
import { AudienceFields } from '@/components/assignments/audience-fields';
import { DueDateField } from '@/components/assignments/due-date-field';
import { ResourceField } from '@/components/assignments/resource-field';
import { FormDialog } from '@/components/forms/form-dialog';
import { useCreateAssignment } from '@/hooks/assignments';
import { useLedGroup } from '@/hooks/groups';
import { getLocalDate } from '@/lib/domain/format-date';
import { dueDateSchema } from '@/lib/validation/assignments';
import { idSchema, resourceTypeSchema } from '@/lib/validation/common';
import type { AssignableResource } from '@/types/assignments';

const DEFAULT_DUE_DAYS = 30;

const formSchema = z
  .object({
    resource: z.object(
      { type: resourceTypeSchema, id: idSchema },
      'Choose a course or learning path.'
    ),
    audience: z.enum(['everyone', 'chosen']),
    user_ids: z.array(idSchema),
    due_date: dueDateSchema
  })
  .refine(({ audience, user_ids }) => audience === 'everyone' || user_ids.length > 0, {
    path: ['user_ids'],
    error: 'Choose at least one member.',
    // By default zod skips a refinement while another field is invalid.
    when: () => true
  });

interface AssignDialogProps {
  open: boolean;
  onOpenChange: (isOpen: boolean) => void;
  /** Preselects these members. Without any, the assignment starts as one for everyone. */
  userIds?: number[];
  /** Fixes what is assigned. */
  resource?: AssignableResource;
  /** Asks holders of the resource's certificate to renew it. */
  isRenewal?: boolean;
  /** A calendar date. The default is 30 days from today. */
  dueDate?: string;
  onAssigned?: () => void;
}

export function AssignDialog({
  userIds = [],
  resource,
  isRenewal = false,
  dueDate,
  onAssigned,
  ...dialogProps
}: AssignDialogProps): ReactNode {
  const { time_zone: timeZone } = useLedGroup();
  const createAssignment = useCreateAssignment();

  async function submitAssignment(values: z.output<typeof formSchema>): Promise<void> {
    await createAssignment.mutateAsync({
      resource_type: values.resource.type,
      resource_id: values.resource.id,
      due_date: values.due_date,
      user_ids: values.audience === 'chosen' ? values.user_ids : null,
      is_renewal: isRenewal
    });
    onAssigned?.();
  }

  return (
    <FormDialog
      {...dialogProps}
      title={resource ? `Assign “${resource.title}”` : 'Assign training'}
      description={
        isRenewal
          ? 'Members complete this assignment by renewing their certificate.'
          : 'Members see it on their dashboard, and get reminders before and after the due date.'
      }
      className={resource ? undefined : 'max-w-4xl'}
      schema={formSchema}
      defaultValues={{
        resource,
        audience: userIds.length > 0 ? 'chosen' : 'everyone',
        user_ids: userIds,
        due_date: dueDate ?? getLocalDate(dayjs().add(DEFAULT_DUE_DAYS, 'day').toDate(), timeZone)
      }}
      submitLabel="Assign"
      onSubmit={submitAssignment}
    >
      <div className="grid auto-cols-fr gap-6 md:grid-flow-col">
        {!resource && <ResourceField name="resource" />}
        <div className="grid grid-cols-1 content-start gap-5">
          <DueDateField />
          <AudienceFields preselectedCount={userIds.length} />
        </div>
      </div>
    </FormDialog>
  );
}
