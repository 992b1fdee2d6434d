// Dates, times and windows in words.
import {
  addDays,
  clockTime,
  daysOfWindow,
  localDate,
  MIDNIGHT,
  MINUTE,
  toMillis,
  weekdayOf,
} from '../time/clock.js';

const WEEKDAYS = ['Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat', 'Sun'];
const MONTHS = 'Jan Feb Mar Apr May Jun Jul Aug Sep Oct Nov Dec'.split(' ');
const NEAR_DAYS = ['Yesterday', 'Today', 'Tomorrow'];

export const weekdayName = (weekday) => WEEKDAYS[weekday - 1];
export const monthNumber = (name) =>
  MONTHS.findIndex((month) => name.toLowerCase().startsWith(month.toLowerCase())) + 1;

/** "Wed 6 Jan" */
export function formatDate(date) {
  const [, month, day] = date.split('-').map(Number);
  return `${weekdayName(weekdayOf(date))} ${day} ${MONTHS[month - 1]}`;
}

/** "Yesterday", "Today" or "Tomorrow", and undefined for any other date. */
export const nearDayName = (date, today) =>
  NEAR_DAYS.find((_, index) => addDays(today, index - 1) === date);

/** "Tomorrow, Thu 7 Jan". Another year than today's is named, and `name` replaces "Tomorrow". */
export function dayLabel(date, today, name = nearDayName(date, today)) {
  const year = date.slice(0, 4) === today.slice(0, 4) ? '' : ` ${date.slice(0, 4)}`;
  return `${name ? `${name}, ` : ''}${formatDate(date)}${year}`;
}

/** "Wed 6 Jan, 04:12" */
export const formatInstant = (instant, utcOffsets) =>
  `${formatDate(localDate(instant, utcOffsets))}, ${clockTime(instant, utcOffsets)}`;

/** "12 min", "1 h 5 min", "3 days" */
export function formatMinutes(minutes) {
  if (minutes < 60) return `${minutes} min`;
  const hours = Math.floor(minutes / 60);
  if (hours >= 48) return `${Math.floor(hours / 24)} days`;
  return minutes % 60 === 0 ? `${hours} h` : `${hours} h ${minutes % 60} min`;
}

/** "just now", "3 min ago" */
export function formatAge(instant, now) {
  const minutes = Math.floor((now - toMillis(instant)) / MINUTE);
  return minutes < 1 ? 'just now' : `${formatMinutes(minutes)} ago`;
}

/** Goes beside the time of a proof or a report that has a `doubtedTime`. */
export const DOUBTED_TIME_REMARK =
  "The phone's clock was wrong, so this is the time of the upload.";

export const windowText = ({ windowStart, windowEnd }) => `${windowStart}–${windowEnd}`;

// Only the days' order matters to the words.
const ANY_DATE = '2001-01-02';

/** "From 23:00 on the day before delivery until 02:00 on the delivery day." */
export function windowInWords({ windowStart, windowEnd }) {
  const { opensOn, closesOn } = daysOfWindow(ANY_DATE, { windowStart, windowEnd });
  const dayName = (day) =>
    day === ANY_DATE
      ? 'the delivery day'
      : `the day ${day < ANY_DATE ? 'before' : 'after'} delivery`;
  if (windowEnd === MIDNIGHT)
    return `From ${windowStart} on ${dayName(opensOn)} until that day ends.`;
  if (windowStart === windowEnd) return `At exactly ${windowStart} on ${dayName(opensOn)}.`;
  if (opensOn === closesOn) return `From ${windowStart} until ${windowEnd} on ${dayName(opensOn)}.`;
  return `From ${windowStart} on ${dayName(opensOn)} until ${windowEnd} on ${dayName(closesOn)}.`;
}
