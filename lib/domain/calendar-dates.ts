import { MILLISECONDS_PER_DAY } from '@/constants/durations';

/** Returns the calendar date of `time` in UTC, such as `2027-01-15`. */
export function formatIsoDate(time: Date): string {
  return time.toISOString().slice(0, 10);
}

/** Returns `time` as the API sends it, such as `2027-01-15T12:00:00.000Z`. */
export function formatTimestamp(time: Date | string): string {
  return new Date(time).toISOString();
}

export function addDays(date: string, dayCount: number): string {
  return formatIsoDate(new Date(Date.parse(date) + dayCount * MILLISECONDS_PER_DAY));
}
