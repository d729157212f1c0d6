import dayjs from 'dayjs';
import utc from 'dayjs/plugin/utc.js';
import type { OverviewPeriod } from '@/types/administration';
import { convertLocalTime, getLocalDate } from './format-date';

dayjs.extend(utc);

const INTERVALS_BY_PERIOD = {
  '30_days': { count: 30, unit: 'day' },
  '90_days': { count: 90, unit: 'day' },
  '12_months': { count: 12, unit: 'month' }
} as const;

export interface PeriodInterval {
  /** The first calendar date of the interval. */
  date: string;
  startsAt: Date;
}

/** The days or months of `period` in `timeZone`, oldest first. The last one contains `now`. */
export function listPeriodIntervals(
  period: OverviewPeriod,
  timeZone: string,
  now: Date
): PeriodInterval[] {
  const { count, unit } = INTERVALS_BY_PERIOD[period];
  const lastStart = dayjs.utc(getLocalDate(now, timeZone)).startOf(unit);
  return Array.from({ length: count }, (_, index) => {
    const date = lastStart.subtract(count - 1 - index, unit).format('YYYY-MM-DD');
    return { date, startsAt: convertLocalTime(date, timeZone) };
  });
}
