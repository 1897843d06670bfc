/** Times and spans of time as staff read them. Instants are ISO strings or epoch milliseconds. */
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { format } from 'date-fns/format';
import { isSameYear } from 'date-fns/isSameYear';

type Instant = string | number;

export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
const DAY = 24 * HOUR;

// Intl knows whether this device counts 12 hours or 24.
const clock = new Intl.DateTimeFormat(undefined, { hour: 'numeric', minute: '2-digit' });

export function clockTime(at: Instant): string {
  return clock.format(new Date(at));
}

/** For a day line: "Today", "Yesterday", "Monday", "3 March", "3 March 2025". */
export function dayName(at: Instant, now: number): string {
  const daysAgo = differenceInCalendarDays(now, at);
  if (daysAgo <= 0) return 'Today';
  if (daysAgo === 1) return 'Yesterday';
  if (daysAgo < 7) return format(at, 'EEEE');
  return format(at, isSameYear(at, now) ? 'd MMMM' : 'd MMMM yyyy');
}

/** For a list row, where room is short: the time today, and otherwise the day. */
export function listTime(at: Instant, now: number): string {
  const daysAgo = differenceInCalendarDays(now, at);
  if (daysAgo <= 0) return clockTime(at);
  if (daysAgo === 1) return 'Yesterday';
  if (daysAgo < 7) return format(at, 'EEE');
  return format(at, isSameYear(at, now) ? 'd MMM' : 'd MMM yyyy');
}

/** "<1 min", "12 min", "3 h 5 min", "2 days". Rounds down, so that time left is never overstated. */
export function spanInWords(milliseconds: number): string {
  if (milliseconds < MINUTE) return '<1 min';
  if (milliseconds >= 2 * DAY) return `${Math.floor(milliseconds / DAY)} days`;
  const hours = Math.floor(milliseconds / HOUR);
  const minutes = Math.floor((milliseconds % HOUR) / MINUTE);
  if (hours === 0) return `${minutes} min`;
  return minutes === 0 || hours >= 6 ? `${hours} h` : `${hours} h ${minutes} min`;
}

/** "4:07". */
export function minutesAndSeconds(seconds: number): string {
  return `${Math.floor(seconds / 60)}:${String(Math.floor(seconds % 60)).padStart(2, '0')}`;
}

/** Shows "0:00" only once the time is up. */
export function countdown(milliseconds: number): string {
  return minutesAndSeconds(Math.max(0, Math.ceil(milliseconds / SECOND)));
}

/** "45 min left", but only in the last two hours of a reply window that is still open. */
export function windowTimeLeft(endsAt: number | null, now: number): string | null {
  const left = (endsAt ?? now) - now;
  return left > 0 && left <= 2 * HOUR ? `${spanInWords(left)} left` : null;
}
