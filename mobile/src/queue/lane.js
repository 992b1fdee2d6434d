const FIRST_DELAY_MS = 1000;
const LONGEST_DELAY_MS = 30_000;

/** 1 to 30 s, spread out so that a fleet does not come back all at once. */
export function backOffMs(failures, random = Math.random()) {
  const ceiling = Math.min(LONGEST_DELAY_MS, FIRST_DELAY_MS * 2 ** failures);
  return (ceiling * (1 + random)) / 2;
}

/**
 * Repeats `step` until it resolves to false, never twice at once. After a failure it tries again
 * by itself, for ever, if it is given the timer `after`.
 */
export function createLane({ step, after, onFailure }) {
  let running = null;
  let currentStep = null;
  let isWanted = false;
  let failures = 0;
  let cancelRetry = null;

  async function drain() {
    while (isWanted) {
      isWanted = false;
      cancelRetry?.();
      try {
        currentStep = step();
        if (await currentStep) isWanted = true;
        failures = 0;
      } catch (error) {
        failures += 1;
        onFailure(error);
        cancelRetry = after(backOffMs(failures), run);
      }
    }
    running = null;
  }

  /** Resolves once the lane has nothing left to do, or has failed. It never rejects. */
  function run() {
    isWanted = true;
    running ??= drain();
    return running;
  }

  return {
    run,
    /** Runs the lane unless it is at work or waiting to try again. */
    wake: () => !running && failures === 0 && run(),
    /** Lets a larger upload give way to the call in flight, unless this lane keeps failing. */
    giveWay: () => (failures === 0 ? currentStep?.catch(() => {}) : null),
    forgetFailures() {
      failures = 0;
      cancelRetry?.();
    },
  };
}
