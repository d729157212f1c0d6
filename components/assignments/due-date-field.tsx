import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { DateField } from '@/components/forms/date-field';
import { useLedGroup } from '@/hooks/groups';
import { getLocalDate } from '@/lib/domain/format-date';

export function DueDateField(): ReactNode {
  const { time_zone: timeZone } = useLedGroup();
  const dueDate = useWatch<{ due_date: string | null }>({ name: 'due_date' });
  const isPast = dueDate !== null && dueDate < getLocalDate(new Date(), timeZone);

  return (
    <DateField
      name="due_date"
      label="Due date"
      description={
        isPast
          ? 'This date has passed, so anyone who hasn’t finished will be overdue.'
          : `Ends at midnight, ${timeZone.replaceAll('_', ' ')} time.`
      }
    />
  );
}
