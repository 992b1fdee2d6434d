// How long a client may take to send a request. Node has one limit for all, set to the longest.
import { MINUTE } from '#domain/time/clock';

export const LONGEST_REQUEST_MS = 120 * MINUTE;

const timers = new WeakMap();

export const usualDeadline = (ms) => (req, _res, next) => {
  const timer = setTimeout(() => req.complete || req.destroy(), ms).unref();
  timers.set(req, timer);
  req.once('close', () => clearTimeout(timer));
  next();
};

/** For a large file on a slow link, once its sender is known. */
export function longestDeadline(req, _res, next) {
  clearTimeout(timers.get(req));
  next();
}
