/** The real time plus `skew`, with timers that fire only when the test moves the clock. */
export function createClock() {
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
