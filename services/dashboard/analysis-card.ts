import { countActivityByDate, countStreakDays, getActivityStartDate } from '@/lib/domain/activity';
import { formatDate } from '@/lib/domain/format-date';
import type { AnalysisCard } from '@/types/dashboard';
import type { AuthenticatedUser } from '@/types/requests';
import { getLearningRecord } from './learning-record';

export async function getAnalysisCard({ id, timeZone }: AuthenticatedUser): Promise<AnalysisCard> {
  const { totals, scores, activityTimes } = await getLearningRecord(id);

  const today = formatDate(new Date(), timeZone, 'isoDate');
  const startDate = getActivityStartDate(today);
  const activity = countActivityByDate(
    activityTimes
      .map((time) => formatDate(time, timeZone, 'isoDate'))
      .filter((date) => date >= startDate)
  );
  return { totals, scores, activity, streak_day_count: countStreakDays(activity, today), today };
}
