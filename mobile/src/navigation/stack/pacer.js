/** A pause this long means that the tap or scan before it has been drawn. */
export const LULL_MS = 200;

/**
 * Redraws a screen at once while it is shown, in a lull while it is one tap away, and otherwise not
 * until it comes that near. `moveTo` says how many taps away it is.
 */
export function createPacer() {
  const waiting = new Set();
  let distance = Infinity;
  let holds = 0;
  let timer = null;

  function catchUp() {
    const redraws = [...waiting];
    waiting.clear();
    for (const redraw of redraws) redraw();
  }

  function afterLull() {
    timer = null;
    if (distance <= 1) catchUp();
  }

  function plan() {
    if (holds > 0 || waiting.size === 0) return;
    if (distance === 0) catchUp();
    else if (distance === 1) timer ??= setTimeout(afterLull, LULL_MS);
  }

  return {
    request(redraw) {
      waiting.add(redraw);
      plan();
    },
    async hold(work) {
      holds += 1;
      try {
        return await work();
      } finally {
        holds -= 1;
        plan();
      }
    },
    moveTo(taps) {
      distance = taps;
      plan();
    },
  };
}
