// Local times without Intl, whose time zones are patchy on phones. The server supplies
// `utcOffsets`: [{ from, minutes }] in time order, where the first entry also covers the past.

export const MINUTE = 60_000;
export const DAY = 24 * 60 * MINUTE;

const EVENING_BEFORE_FROM = '21:00';
const NOON = '12:00';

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
