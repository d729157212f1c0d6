import { countActivityByDate, countStreakDays, getActivityStartDate } from '@/lib/domain/activity';
import { getLocalDate } from '@/lib/domain/format-date';
import { runListQueries, type ListResults } from '@/lib/server/list-queries';
import type { AnalysisCard, LearningTotals } from '@/types/dashboard';
import type { AuthenticatedUser } from '@/types/requests';
import { buildAnalysisQueries, type AnalysisItems } from './analysis-queries';

export function buildAnalysisCard(
  lists: ListResults<AnalysisItems>,
  timeZone: string
): AnalysisCard {
  const { scores, activityTimes } = lists;
  const [totals] = lists.totals as [LearningTotals];
  const today = getLocalDate(new Date(), timeZone);
  const startDate = getActivityStartDate(today);
  const activity = countActivityByDate(
    activityTimes.map((time) => getLocalDate(time, timeZone)).filter((date) => date >= startDate)
  );
  return { totals, scores, activity, streak_day_count: countStreakDays(activity, today), today };
}

export async function getAnalysisCard({ id, timeZone }: AuthenticatedUser): Promise<AnalysisCard> {
  return buildAnalysisCard(await runListQueries(buildAnalysisQueries(id)), timeZone);
}
