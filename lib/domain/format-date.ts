import dayjs from 'dayjs';
import timezone from 'dayjs/plugin/timezone.js';
import utc from 'dayjs/plugin/utc.js';

dayjs.extend(utc);
dayjs.extend(timezone);

const DATE_TEMPLATES = {
  date: 'MMM D, YYYY',
  longDate: 'MMMM D, YYYY',
  dateTime: 'MMM D, YYYY, h:mm A',
  time: 'h:mm A',
  dayOfMonth: 'MMM D',
  month: 'MMM YYYY',
  localDateTime: 'YYYY-MM-DDTHH:mm'
};

const CALENDAR_DATE_PATTERN = /^\d{4}-\d{2}(-\d{2})?$/;

export type DateFormat = keyof typeof DATE_TEMPLATES;

// dayjs's tz() builds a new formatter on each call, which is slow and holds native memory.
const localTimeFormats = new Map<string, Intl.DateTimeFormat>();

/** Returns what clocks in `timeZone` show at `instant`, as `YYYY-MM-DD HH:mm:ss`. */
export function getLocalTime(instant: Date, timeZone: string): string {
  let format = localTimeFormats.get(timeZone);
  if (!format) {
    format = new Intl.DateTimeFormat('sv-SE', {
      timeZone,
      dateStyle: 'short',
      timeStyle: 'medium'
    });
    localTimeFormats.set(timeZone, format);
  }
  return format.format(instant);
}

/** Returns the calendar date in `timeZone` at `instant`, as `YYYY-MM-DD`. */
export function getLocalDate(instant: Date, timeZone: string): string {
  return getLocalTime(instant, timeZone).slice(0, 'YYYY-MM-DD'.length);
}

/** `timeZone` applies to an instant. A calendar date, such as `2027-01-15`, is never shifted. */
export function formatDate(
  value: Date | number | string,
  timeZone: string,
  format: DateFormat = 'date'
): string {
  const isCalendarDate = typeof value === 'string' && CALENDAR_DATE_PATTERN.test(value);
  const localTime =
    isCalendarDate || timeZone === 'UTC' ? value : getLocalTime(new Date(value), timeZone);
  return dayjs.utc(localTime).format(DATE_TEMPLATES[format]);
}

/** Returns the instant at which clocks in `timeZone` show `localTime`, such as `2027-01-15T12:00`. */
export function convertLocalTime(localTime: string, timeZone: string): Date {
  return dayjs.tz(localTime, timeZone).toDate();
}
