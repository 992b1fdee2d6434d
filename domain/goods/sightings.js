// A camera reports a label on every frame that shows it. This tells a label that has just come
// into view from one that is still there.

// Longer than the half second for which expo-camera holds back a repeated reading, and shorter than
// it takes to put one box down and show the next.
const GONE_AFTER_MS = 670;
// A camera that has just started needs a moment for its focus and exposure.
const WARM_UP_MS = 1000;

/** A longer gap between two looks counts only this much, so a busy phone does not take a label for gone. */
export const LOOK_EVERY_MS = 250;

export function watchForLabels() {
  const goneAt = new Map();
  let lookedAt = Infinity;
  let watchedMs = 0;

  return {
    /** To be called with what is in view. It returns the codes that are new. */
    look(codes, now) {
      watchedMs += Math.min(Math.max(now - lookedAt, 0), LOOK_EVERY_MS);
      lookedAt = now;
      for (const [code, at] of goneAt) if (watchedMs > at) goneAt.delete(code);
      const inView = [...new Set(codes.filter(Boolean))];
      const fresh = inView.filter((code) => !goneAt.has(code));
      for (const code of inView) goneAt.set(code, watchedMs + GONE_AFTER_MS);
      return fresh;
    },

    /** After a time without looks, a label that was `counted` before may still lie there. */
    resume(counted) {
      for (const code of [...goneAt.keys(), ...counted])
        goneAt.set(code, watchedMs + WARM_UP_MS + GONE_AFTER_MS);
    },
  };
}
