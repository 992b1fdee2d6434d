import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { foldEvent } from '#domain/route/fold';
import { shortageEvent } from '#domain/handling/loading';
import { readLabel } from '#domain/goods/printedCodes';
import { refusalOf } from '#domain/route/refusals';
import { scanLabel, setCount, tickTheRest, undoScans } from '#domain/handling/scanning';
import { checklistOf, lastResult, lastScans } from '#domain/handling/scanProgress';
import { eventSchema } from '#domain/schemas/events';
import { sampleRoute } from './sampleRoute.js';

/** A driver at the first stop. Every step must pass the checks that the phone and server make. */
export function atTheDoor(shortages = {}) {
  let route = sampleRoute();
  let second = 0;
  const stop = () => route.stops[0];
  const line = (sku) => stop().lines.find((entry) => entry.sku === sku);

  function record(actions) {
    const at = new Date((second += 1) * 1000).toISOString();
    for (const action of actions) {
      const event = eventSchema.parse({ ...action, id: randomUUID(), at });
      assert.equal(refusalOf(route, event), null);
      route = foldEvent(route, event);
    }
    return lastResult([stop()])?.verdict;
  }

  for (const short of stop().lines.filter(({ id }) => shortages[id]))
    record([shortageEvent(stop(), short, shortages[short.id])]);

  return {
    stop,
    line,
    record,
    counts: () => stop().lines.map(({ scannedQty }) => scannedQty),
    checklist: () => checklistOf([stop()]).map((entry) => `${entry.line.name} ${entry.progress}`),
    scan: (text) => record(scanLabel([stop()], readLabel(text))),
    set: (sku, typed, reason) => record(setCount(stop(), line(sku), typed, reason)),
    tickTheRest: (reason) => record(tickTheRest([stop()], reason)),
    undo: () => record(undoScans(stop(), lastScans([stop()]))),
  };
}
