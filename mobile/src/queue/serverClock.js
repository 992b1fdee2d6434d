// The phone's clock, corrected by what the server's last said. The correction is stored, so it
// also holds after a restart with no signal.

// The Date header counts whole seconds, and a few more are not worth correcting.
const TOLERANCE_MS = 3000;

/** The server read `serverTime` off its clock at some moment between `askedAt` and `answeredAt`. */
export function bestOffset(known, { serverTime, askedAt, answeredAt }) {
  const [least, most] = [serverTime - answeredAt, serverTime - askedAt];
  const fits = (guess) => guess >= least - TOLERANCE_MS && guess <= most + TOLERANCE_MS;
  return [0, known].find(fits) ?? Math.round((least + most) / 2);
}

export function createServerClock({ records, clock }) {
  const offset = () => records.get('phone', 'clock')?.offset ?? 0;

  return {
    offset,
    now: () => clock.now() + offset(),

    async learn(serverTime, askedAt) {
      if (Number.isNaN(serverTime)) return;
      const best = bestOffset(offset(), { serverTime, askedAt, answeredAt: clock.now() });
      if (best !== offset()) await records.note(() => [['phone', 'clock', { offset: best }]]);
    },
  };
}
