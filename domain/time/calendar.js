// The organization's calendar. It needs the time-zone database, so only the server imports it.
import { DateTime, IANAZone } from 'luxon';
import { DAY, dayOfStart, daysOfWindow, MINUTE, toIso, toMillis } from './clock.js';

export const isTimeZone = (zone) => IANAZone.isValidZone(zone);

export const dateIn = (zone, now = Date.now()) => DateTime.fromMillis(now, { zone }).toISODate();

/** A time that the clocks skip moves forward; one that they repeat means its first passing. */
function instantOf(date, time, zone) {
  const readings = DateTime.fromISO(`${date}T${time}`, { zone }).getPossibleOffsets();
  return Math.min(...readings.map((reading) => reading.toMillis()));
}

export const routeStartAt = (date, startTime, zone) =>
  toIso(instantOf(dayOfStart(date, startTime), startTime, zone));

export function windowOn(date, { windowStart, windowEnd }, zone) {
  const { opensOn, closesOn } = daysOfWindow(date, { windowStart, windowEnd });
  const end = instantOf(closesOn, windowEnd, zone);
  // A start inside the skipped hour can move past the end.
  const start = Math.min(instantOf(opensOn, windowStart, zone), end);
  return { windowStartAt: toIso(start), windowEndAt: toIso(end) };
}

/** The `utcOffsets` that clock.js needs, from two days before `date` to four weeks after. */
export function utcOffsetsAround(date, zone) {
  const offsetAt = (millis) => IANAZone.create(zone).offset(millis);
  let before = toMillis(date) - 2 * DAY;
  let after = toMillis(date) + 28 * DAY;
  const first = { from: toIso(before), minutes: offsetAt(before) };
  if (offsetAt(after) === first.minutes) return [first];
  while (after - before > MINUTE) {
    const middle = before + Math.floor((after - before) / MINUTE / 2) * MINUTE;
    if (offsetAt(middle) === first.minutes) before = middle;
    else after = middle;
  }
  return [first, { from: toIso(after), minutes: offsetAt(after) }];
}
