import { LIMITS } from '#domain/limits';

const SECONDS_PER_ORDER = 0.016;
// A new thread runs slowly until its code is compiled.
const LEAST_DEFAULT_SECONDS = 0.25;
// Starting the thread and handing the plan back have to fit in the limit too.
const MOST_SECONDS = LIMITS.searchSeconds - 0.4;
const USUAL_STEPS_PER_MILLISECOND = 100;

export const searchSeconds = (seconds, orderCount) =>
  Math.min(
    MOST_SECONDS,
    seconds ?? Math.max(LEAST_DEFAULT_SECONDS, orderCount * SECONDS_PER_ORDER),
  );

/** Effort until `meter` reads `end`. A meter counts milliseconds or steps. */
class Budget {
  constructor(meter, end) {
    this.meter = meter;
    this.end = end;
  }

  get expectedSteps() {
    return (this.end - this.meter.read()) * this.meter.stepsPerUnit;
  }

  /** A budget for `share` of what is left. What it does not use stays in this one. */
  part(share) {
    const now = this.meter.read();
    return new Budget(this.meter, now + (this.end - now) * share);
  }

  /** Starts a stage. Gives a function from the steps just done to the progress, which ends at 1. */
  begin(share) {
    const start = this.meter.read();
    const length = (this.end - start) * share;
    return (steps) => (length > 0 ? (this.meter.read(steps) - start) / length : 1);
  }
}

/**
 * The effort for one plan. What the caller has `spentSeconds` on preparing it takes up to half of
 * its time. With `iterations` no clock is read, so a seed repeats its plan.
 */
export function createBudget({ seconds, spentSeconds = 0, iterations }, orderCount) {
  if (iterations != null) {
    let done = 0;
    return new Budget({ read: (steps = 0) => (done += steps), stepsPerUnit: 1 }, iterations);
  }
  const clock = { read: () => performance.now(), stepsPerUnit: USUAL_STEPS_PER_MILLISECOND };
  const allowed = searchSeconds(seconds, orderCount);
  return new Budget(clock, clock.read() + 1000 * Math.max(allowed / 2, allowed - spentSeconds));
}
