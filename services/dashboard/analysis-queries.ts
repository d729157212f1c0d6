import { formatTimestamp } from '@/lib/domain/calendar-dates';
import type { ListQueries } from '@/lib/server/list-queries';
import { Prisma } from '@/prisma/generated/client';
import type { AnalysisCard, LearningTotals } from '@/types/dashboard';

const CHARTED_ATTEMPT_COUNT = 20;

type Score = AnalysisCard['scores'][number];

export interface AnalysisItems {
  totals: LearningTotals;
  scores: Score;
  activityTimes: Date;
}

function selectTotals(userId: number): Prisma.Sql {
  return Prisma.sql`
    SELECT * FROM (
      SELECT count(*) AS enrolled_course_count,
        count(*) FILTER (WHERE completed_at IS NULL AND completed_step_count > 0)
          AS in_progress_course_count,
        count(completed_at) AS completed_course_count
      FROM enrollments JOIN courses ON id = course_id
      WHERE user_id = ${userId} AND archived_at IS NULL
    ) AS course_totals, (
      SELECT count(DISTINCT (resource_type, resource_id)) AS valid_certificate_count
      FROM certificates
      WHERE user_id = ${userId} AND revoked_at IS NULL AND (expires_at IS NULL OR expires_at > now())
    ) AS certificate_totals, (
      SELECT count(DISTINCT lab_slug) AS solved_lab_count
      FROM lab_instances WHERE user_id = ${userId} AND solved_at IS NOT NULL
    ) AS lab_totals, (
      SELECT count(*) AS graded_quiz_count, floor(avg(percentage)) AS average_quiz_percentage
      FROM (
        SELECT max(percentage) AS percentage FROM attempts
        WHERE user_id = ${userId} AND status = 'graded' AND points_total > 0 GROUP BY quiz_id
      ) AS best_scores
    ) AS quiz_totals`;
}

function selectRecentScores(userId: number): Prisma.Sql {
  return Prisma.sql`
    SELECT * FROM (
      SELECT percentage, submitted_at FROM attempts
      WHERE user_id = ${userId} AND status = 'graded' AND points_total > 0
      ORDER BY submitted_at DESC LIMIT ${CHARTED_ATTEMPT_COUNT}
    ) AS recent_scores
    ORDER BY submitted_at`;
}

/** Finished lessons and topics, submitted attempts and solved labs. */
function selectActivityTimes(userId: number): Prisma.Sql {
  return Prisma.sql`
    SELECT time FROM (
      SELECT completed_at FROM step_completions JOIN steps ON id = step_id
      WHERE user_id = ${userId} AND type <> 'quiz'
      UNION ALL SELECT submitted_at FROM attempts WHERE user_id = ${userId}
      UNION ALL SELECT solved_at FROM lab_instances WHERE user_id = ${userId}
    ) AS events (time)
    WHERE time > now() - interval '54 weeks'`;
}

function serializeScore({ percentage, submitted_at: submittedAt }: Score): Score {
  return { percentage, submitted_at: formatTimestamp(submittedAt) };
}

export function buildAnalysisQueries(userId: number): ListQueries<AnalysisItems> {
  return {
    totals: { select: selectTotals(userId) },
    scores: { select: selectRecentScores(userId), convertRow: serializeScore },
    activityTimes: {
      select: selectActivityTimes(userId),
      convertRow: ({ time }: { time: string }) => new Date(time)
    }
  };
}
