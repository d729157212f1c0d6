import { Grid3x3 } from 'lucide-react';
import type { ReactNode } from 'react';
import { MemberLink } from '@/components/groups/member-link';
import { ReportToolbar } from '@/components/reports/report-toolbar';
import { ListPagination } from '@/components/tables/list-pagination';
import { Table, TableHeaderCell, TableSkeleton } from '@/components/tables/table';
import { EmptyState } from '@/components/ui/empty-state';
import { QueryBoundary } from '@/components/ui/query-boundary';
import { MIN_SKILL_ANSWER_COUNT } from '@/constants/skills';
import { useListState } from '@/hooks/list-state';
import { useReport } from '@/hooks/reports';
import { mergeClassNames } from '@/lib/client/class-names';
import type { SkillsRow } from '@/types/reports';

const LABEL = 'Scores by work role';
const NO_SCORE_CLASS_NAME = 'bg-secondary';

const SCORE_BANDS = [
  { minPercentage: 0, label: 'Under 60%', className: 'bg-heatmap-1 text-foreground' },
  { minPercentage: 60, label: '60–79%', className: 'bg-heatmap-2 text-background' },
  { minPercentage: 80, label: '80–89%', className: 'bg-heatmap-3 text-background' },
  { minPercentage: 90, label: '90–100%', className: 'bg-heatmap-4 text-background' }
];

const LEGEND_ENTRIES = [
  { label: `Fewer than ${MIN_SKILL_ANSWER_COUNT} answers`, className: NO_SCORE_CLASS_NAME },
  ...SCORE_BANDS
];

function ScoreCell({ percentage }: { percentage: number | null }): ReactNode {
  const band = SCORE_BANDS.findLast(
    ({ minPercentage }) => percentage !== null && percentage >= minPercentage
  );

  return (
    <td className="p-0.5">
      <div
        className={mergeClassNames(
          'grid h-8 place-items-center rounded-sm text-xs font-semibold tabular-nums',
          band?.className ?? NO_SCORE_CLASS_NAME
        )}
      >
        {percentage === null ? <span className="sr-only">No score</span> : `${percentage}%`}
      </div>
    </td>
  );
}

function HeatmapTable({ rows, footer }: { rows: SkillsRow[]; footer: ReactNode }): ReactNode {
  return (
    <Table label={LABEL} footer={footer} className="max-md:max-w-none">
      <thead>
        <tr>
          <TableHeaderCell className="sticky left-0 z-10 py-3 align-bottom">Member</TableHeaderCell>
          {rows[0]?.work_roles.map(({ work_role_id, name }) => (
            <TableHeaderCell
              key={work_role_id}
              className="w-30 min-w-24 px-1 py-3 text-center align-bottom text-xs whitespace-normal"
            >
              {name}
            </TableHeaderCell>
          ))}
        </tr>
      </thead>
      <tbody>
        {rows.map((row) => (
          <tr key={row.user_id}>
            <th scope="row" className="sticky left-0 max-w-40 truncate bg-card px-4 md:max-w-56">
              <MemberLink member={row} />
            </th>
            {row.work_roles.map(({ work_role_id, percentage }) => (
              <ScoreCell key={work_role_id} percentage={percentage} />
            ))}
          </tr>
        ))}
      </tbody>
    </Table>
  );
}

function HeatmapLegend(): ReactNode {
  return (
    <ul
      aria-label="Legend"
      className="flex flex-wrap gap-x-4 gap-y-1 text-xs text-muted-foreground sm:px-2"
    >
      {LEGEND_ENTRIES.map(({ label, className }) => (
        <li key={label} className="flex items-center gap-1.5">
          <span className={mergeClassNames('size-3 rounded-xs', className)} />
          {label}
        </li>
      ))}
    </ul>
  );
}

export function SkillsHeatmap(): ReactNode {
  const list = useListState({ filters: { filter: '' } });

  return (
    <>
      <ReportToolbar report="skills-report" list={list}>
        <HeatmapLegend />
      </ReportToolbar>
      <QueryBoundary query={useReport('skills-report', list.params)} skeleton={<TableSkeleton />}>
        {({ items, totalCount }) =>
          totalCount === 0 ? (
            <EmptyState icon={Grid3x3} title="Nobody matches" />
          ) : (
            <HeatmapTable
              rows={items}
              footer={
                <ListPagination
                  label={LABEL}
                  list={list}
                  totalCount={totalCount}
                  className="mt-0.5 border-t px-4 py-3"
                />
              }
            />
          )
        }
      </QueryBoundary>
    </>
  );
}
