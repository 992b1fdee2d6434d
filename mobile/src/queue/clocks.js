/** The device's own time and timers. `after` returns the function that cancels it. */
export const systemClock = {
  now: () => Date.now(),
  after(ms, work) {
    const timer = setTimeout(work, ms);
    return () => clearTimeout(timer);
  },
};

// The Date header counts whole seconds, and a few more are not worth correcting.
const TOLERANCE_MS = 3000;

/** The server read `serverTime` off its clock at some moment between `askedAt` and `answeredAt`. */
export function bestOffset(known, { serverTime, askedAt, answeredAt }) {
  const [least, most] = [serverTime - answeredAt, serverTime - askedAt];
  const fits = (guess) => guess >= least - TOLERANCE_MS && guess <= most + TOLERANCE_MS;
  return [0, known].find(fits) ?? Math.round((least + most) / 2);
}

/** The phone's clock, corrected by the server's. The correction is stored, to hold offline too. */
export function createServerClock({ records, clock }) {
  const offset = () => records.get('phone', 'clock')?.offset ?? 0;

  return {
    offset,
    now: () => clock.now() + offset(),

    async learn(serverTime, askedAt) {
      if (Number.isNaN(serverTime)) return;
      const best = bestOffset(offset(), { serverTime, askedAt, answeredAt: clock.now() });
      if (best !== offset()) await records.saveOrHold(() => [['phone', 'clock', { offset: best }]]);
    },
  };
}
