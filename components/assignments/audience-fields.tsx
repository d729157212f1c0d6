import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { CheckboxListField } from '@/components/forms/checkbox-list-field';
import { RadioGroupField } from '@/components/forms/radio-group-field';
import { ListFilterInput } from '@/components/tables/table-toolbar';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { Skeleton } from '@/components/ui/skeleton';
import { MAX_PAGE_SIZE } from '@/constants/limits';
import { useListState } from '@/hooks/list-state';
import { useReport } from '@/hooks/reports';
import { formatCount, formatNumber } from '@/lib/domain/format-number';

/** Edits `audience` and, unless the members were chosen beforehand, `user_ids`. */
export function AudienceFields({ preselectedCount }: { preselectedCount: number }): ReactNode {
  const audience = useWatch<{ audience: string }>({ name: 'audience' });
  const isPreselected = preselectedCount > 0;
  const chosenLabel = isPreselected
    ? formatCount(preselectedCount, 'chosen member')
    : 'Chosen members';

  return (
    <>
      <RadioGroupField
        name="audience"
        label="Assign to"
        options={[
          { value: 'everyone', label: 'Everyone, including people who join later' },
          { value: 'chosen', label: chosenLabel }
        ]}
      />
      {audience === 'chosen' && !isPreselected && <MemberPicker />}
    </>
  );
}

function MemberPicker(): ReactNode {
  const list = useListState({ filters: { filter: '' }, pageSize: MAX_PAGE_SIZE });
  const userIds = useWatch<{ user_ids: number[] }, 'user_ids'>({ name: 'user_ids' });

  return (
    <div className="grid grid-cols-1 gap-3 sm:*:w-full">
      <ListFilterInput label="Filter by name or email" list={list} />
      <QueryBoundary
        query={useReport('members', list.params)}
        skeleton={<Skeleton className="h-72" />}
      >
        {({ items, totalCount }) => (
          <CheckboxListField
            name="user_ids"
            label={`Members (${formatNumber(userIds.length)} chosen)`}
            description={`Showing ${items.length} of ${formatCount(totalCount, 'member')}.`}
            options={items.map(({ id, display_name, email }) => ({
              value: id,
              label: `${display_name} (${email})`
            }))}
          />
        )}
      </QueryBoundary>
    </div>
  );
}
