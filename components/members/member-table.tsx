import { Users } from 'lucide-react';
import { useSearchParams } from 'next/navigation';
import { useMemo, useState, type ReactNode } from 'react';
import { AssignButton } from '@/components/assignments/assign-button';
import { createMemberColumns } from '@/components/members/member-columns';
import { RemindListButton, RemindMembersButton } from '@/components/reports/remind-buttons';
import { ReportToolbar } from '@/components/reports/report-toolbar';
import { DataTable } from '@/components/tables/data-table';
import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { Select } from '@/components/ui/select';
import { MEMBER_STATUSES } from '@/constants/reports';
import { useReport } from '@/hooks/reports';
import { useRestoredListState } from '@/hooks/restored-list-state';
import { RENEWAL_WINDOW_DAYS } from '@/lib/domain/certificate-validity';
import { formatNumber } from '@/lib/domain/format-number';

const STATUS_OPTIONS = [
  { value: null, label: 'Everyone' },
  { value: 'overdue', label: 'Overdue' },
  { value: 'not_started', label: 'Not started' },
  { value: 'expiring', label: `Expiring in ${RENEWAL_WINDOW_DAYS} days` }
] as const;

function SelectionActions({
  userIds,
  onClear
}: {
  userIds: number[];
  onClear: () => void;
}): ReactNode {
  return (
    <>
      <Button variant="ghost" onClick={onClear}>
        Clear selection
      </Button>
      <AssignButton userIds={userIds} onAssigned={onClear}>
        Assign to {formatNumber(userIds.length)}
      </AssignButton>
      <RemindMembersButton userIds={userIds}>
        Remind {formatNumber(userIds.length)}
      </RemindMembersButton>
    </>
  );
}

export function MemberTable(): ReactNode {
  const statusParam = useSearchParams().get('status');
  const list = useRestoredListState({
    sorting: { orderby: 'display_name', order: 'asc' },
    filters: {
      filter: '',
      status: MEMBER_STATUSES.find((status) => status === statusParam) ?? null
    }
  });
  const query = useReport('members', list.params);
  const [selectedIds, setSelectedIds] = useState<number[]>([]);
  const columns = useMemo(
    () =>
      createMemberColumns((removedId) =>
        setSelectedIds((ids) => ids.filter((id) => id !== removedId))
      ),
    []
  );

  const actions =
    selectedIds.length > 0 ? (
      <SelectionActions userIds={selectedIds} onClear={() => setSelectedIds([])} />
    ) : (
      <RemindListButton filter={list.filters} disabled={!query.data?.totalCount}>
        Remind this list{query.data && ` (${formatNumber(query.data.totalCount)})`}
      </RemindListButton>
    );

  return (
    <>
      <ReportToolbar report="members" list={list} actions={actions}>
        <Select
          aria-label="Status"
          className="sm:w-48"
          options={STATUS_OPTIONS}
          value={list.filters.status}
          onValueChange={(status) => list.setFilters({ status })}
        />
      </ReportToolbar>
      <DataTable
        label="Members"
        columns={columns}
        query={query}
        list={list}
        getRowId={({ id }) => id}
        selection={{
          selectedIds,
          onChange: setSelectedIds,
          getRowLabel: (member) => member.display_name
        }}
        emptyState={<EmptyState icon={Users} title="Nobody matches" />}
      />
    </>
  );
}
