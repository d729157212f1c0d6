import type { ReactNode } from 'react';
import { ReportExportMenu } from '@/components/reports/export-menu';
import { ListFilterInput, TableToolbar } from '@/components/tables/table-toolbar';
import type { ListState } from '@/hooks/list-state';
import type { ReportName } from '@/lib/client/api/reports';

interface ReportToolbarProps {
  report: ReportName;
  list: ListState<{ filter: string }>;
  /** Filters other than the name. */
  children?: ReactNode;
  /** Buttons before the export menu. */
  actions?: ReactNode;
}

export function ReportToolbar({ report, list, children, actions }: ReportToolbarProps): ReactNode {
  return (
    <TableToolbar>
      <ListFilterInput label="Filter by name" list={list} />
      {children}
      <div className="flex flex-wrap gap-2 sm:ml-auto">
        {actions}
        <ReportExportMenu report={report} params={list.params} />
      </div>
    </TableToolbar>
  );
}
