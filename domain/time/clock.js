// Local times without Intl, whose time zones are patchy on phones. The server supplies
// `utcOffsets`: [{ from, minutes }] in time order, where the first entry also covers the past.

export const MINUTE = 60_000;
export const DAY = 24 * 60 * MINUTE;

const EVENING_BEFORE_FROM = '21:00';
const NOON = '12:00';
const WEEKDAYS = ['Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat', 'Sun'];
const MONTHS = 'Jan Feb Mar Apr May Jun Jul Aug Sep Oct Nov Dec'.split(' ');

/** Epoch milliseconds of an ISO instant, a Date or a number. */
export const toMillis = (instant) => new Date(instant).getTime();
export const toIso = (instant) => new Date(instant).toISOString();

function wallClock(instant, utcOffsets) {
  const millis = toMillis(instant);
  const offset = utcOffsets.findLast(({ from }) => toMillis(from) <= millis) ?? utcOffsets[0];
  return toIso(millis + offset.minutes * MINUTE).split('T');
}

export const clockTime = (instant, utcOffsets) => wallClock(instant, utcOffsets)[1].slice(0, 5);
export const localDate = (instant, utcOffsets) => wallClock(instant, utcOffsets)[0];

export const addDays = (date, days) => toIso(toMillis(date) + days * DAY).slice(0, 10);

/** 1 for Monday to 7 for Sunday. */
export const weekdayOf = (date) => new Date(date).getUTCDay() || 7;
export const weekdayName = (weekday) => WEEKDAYS[weekday - 1];
export const monthNumber = (name) =>
  MONTHS.findIndex((month) => name.toLowerCase().startsWith(month.toLowerCase())) + 1;

/** "Wed 6 Jan" */
export function formatDate(date) {
  const [, month, day] = date.split('-').map(Number);
  return `${weekdayName(weekdayOf(date))} ${day} ${MONTHS[month - 1]}`;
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

/** The calendar day on which a start time for the delivery `date` falls. */
export const dayOfStart = (date, time) => (time >= EVENING_BEFORE_FROM ? addDays(date, -1) : date);

export const MIDNIGHT = '00:00';

/** The calendar days on which a store's window for the delivery `date` opens and closes. */
export function daysOfWindow(date, { windowStart, windowEnd }) {
  const usualDay = dayOfStart(date, windowStart);
  if (windowEnd === MIDNIGHT) return { opensOn: usualDay, closesOn: addDays(usualDay, 1) };
  if (windowStart <= windowEnd) return { opensOn: usualDay, closesOn: usualDay };
  const opensOn = windowStart >= NOON ? addDays(date, -1) : date;
  return { opensOn, closesOn: addDays(opensOn, 1) };
}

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
