// The tests' clock. It moves `Date` for a test and for the stand-in that shares its process.
import { zoneWhereHourIs } from '../scripts/night/generate.js';

const RealDate = Date;
let read = RealDate.now;

const TestDate = new Proxy(RealDate, {
  construct: (date, parts) => new date(...(parts.length > 0 ? parts : [read()])),
  get: (date, key) => (key === 'now' ? () => read() : date[key]),
});

/** No van is due out yet, so a published route still has its planned ETAs. */
export const BEFORE_DAWN = '2027-03-02T01:00:00Z';
/** The same day, after every delivery window has closed. */
export const MID_MORNING = '2027-03-02T09:00:00Z';

const millisOf = (instant) => new RealDate(instant).getTime();

/** Makes `readMillis()` the time, until the returned function is called. */
export function driveClock(readMillis) {
  const previous = read;
  read = readMillis;
  globalThis.Date = TestDate;
  return () => void (read = previous);
}

/** Stops the clock at `instant`, until `release()` or the end of the node test `t`. */
export function pinClock(instant, t) {
  let now = millisOf(instant);
  const release = driveClock(() => now);
  t?.after(release);
  return {
    set: (later) => (now = millisOf(later)),
    advance: (millis) => (now += millis),
    release,
  };
}

/** Sets the clock to `instant` and lets it run on. */
export function runClockFrom(instant) {
  const offset = millisOf(instant) - RealDate.now();
  return driveClock(() => RealDate.now() + offset);
}

/** The queue's clock: this time plus `skew`, with timers that fire only when the test moves the clock. */
export function phoneClock() {
  const timers = new Set();
  const clock = {
    skew: 0,
    now: () => Date.now() + clock.skew,
    after(ms, work) {
      const timer = { ms, left: ms, work };
      timers.add(timer);
      return () => timers.delete(timer);
    },
    delays: () => [...timers].map(({ ms }) => ms),
    /** Resolves once the work of the timers that fell due is done. */
    advance(ms) {
      for (const timer of timers) timer.left -= ms;
      const due = [...timers].filter(({ left }) => left <= 0);
      return Promise.all(due.map((timer) => timers.delete(timer) && timer.work()));
    },
  };
  return clock;
}

// A browser keeps its own clock, so its tests choose the hour by choosing the bakery's time zone.
const atHour = (hour) => (night) => ({
  ...night,
  organization: { ...night.organization, timezone: zoneWhereHourIs(hour) },
});

/** The same night, where it is now between 04:00 and 05:00. */
export const atDawn = atHour(4);
/** The same night, where its windows have closed and midnight is far. */
export const atMidday = atHour(12);
