import type { ReactNode } from 'react';
import { Table, TableCell, TableHeaderCell, TableRow } from '@/components/tables/table';
import { Alert } from '@/components/ui/alert';
import { formatCount, formatNumber } from '@/lib/domain/format-number';
import type { RegradeSummary } from '@/types/quiz-administration';

function NewPassTable({ summary }: { summary: RegradeSummary }): ReactNode {
  const unlistedCount = summary.new_pass_count - summary.new_passes.length;

  return (
    <Table label="Learners who would now pass" className="max-md:w-full">
      <thead>
        <tr>
          <TableHeaderCell>Would now pass</TableHeaderCell>
          <TableHeaderCell>Before</TableHeaderCell>
          <TableHeaderCell>After</TableHeaderCell>
        </tr>
      </thead>
      <tbody>
        {summary.new_passes.map((learner) => (
          <TableRow key={learner.user_id}>
            <TableCell className="wrap-anywhere whitespace-normal">
              <p className="font-medium">{learner.learner_name}</p>
              <p className="text-xs text-muted-foreground">{learner.email}</p>
            </TableCell>
            <TableCell>{learner.previous_percentage}%</TableCell>
            <TableCell className="font-semibold text-primary-text">{learner.percentage}%</TableCell>
          </TableRow>
        ))}
        {unlistedCount > 0 && (
          <TableRow>
            <TableCell colSpan={3}>And {formatCount(unlistedCount, 'more learner')}</TableCell>
          </TableRow>
        )}
      </tbody>
    </Table>
  );
}

export function RegradePreview({ summary }: { summary: RegradeSummary }): ReactNode {
  const counts = {
    'Scores raised': summary.raised_count,
    'Scores lowered': summary.lowered_count,
    'New passes': summary.new_pass_count
  };

  return (
    <>
      {summary.attempt_count === 0 ? (
        <Alert title="Nothing to regrade">
          Correct an answer key in the course builder and publish it, then regrade here.
        </Alert>
      ) : (
        <dl className="grid grid-cols-3 divide-x rounded-lg border bg-background">
          {Object.entries(counts).map(([label, count]) => (
            <div key={label} className="flex flex-col justify-between p-3">
              <dt className="text-xs text-muted-foreground">{label}</dt>
              <dd className="text-xl font-bold tabular-nums">{formatNumber(count)}</dd>
            </div>
          ))}
        </dl>
      )}
      {summary.new_pass_count > 0 && <NewPassTable summary={summary} />}
      {summary.skipped_count > 0 && (
        <Alert tone="warning">
          In {formatCount(summary.skipped_count, 'attempt')}, a question offered different options
          than it does now. Those answers keep their points.
        </Alert>
      )}
    </>
  );
}
