// The calls that the driver's screens make, on the real queue.
import { readLabel } from '@bakery/domain/goods/printedCodes';
import { scanAtDock, shortageEvent, tickEvent } from '@bakery/domain/goods/loading';
import { deliveredEvent, EMPTY_PROOF, proofFrom, withAmounts } from '@bakery/domain/goods/proofs';
import { scanLabel, tickTheRest } from '@bakery/domain/goods/scanning';
import { lastResult } from '@bakery/domain/goods/scanProgress';
import { act, report } from '../../../../testkit/phone/driving.js';

export function handsOn(app, routeId, driverName) {
  const route = () => app.state().routesById.get(routeId);
  const stopOf = (shop) => route().stops.findLast(({ store }) => store.name === shop.name);
  const lineOf = (stop, product) => stop.lines.find(({ sku }) => sku === product);

  return {
    route,
    stopOf,
    start: () => app.record([{ type: 'route_started', routeId }]),
    locate: ({ lat, lng }) => app.addFixes([{ lat, lng, accuracy: 8, timestamp: app.now() }]),
    arrive: (shop) => act(app, stopOf(shop), { type: 'arrived' }),
    undoArrival: (shop) => act(app, stopOf(shop), { type: 'arrival_undone' }),
    report: (shop, type, details) => report(app, stopOf(shop), type, details),
    tick: (shop) => app.record(tickTheRest([stopOf(shop)], 'No label')),
    scan: (shop, product) => app.record(scanLabel([stopOf(shop)], readLabel(product))),

    /** Resolves to whether the screen turned red. */
    async scanCrate(shop, { label }) {
      await app.record(scanLabel([stopOf(shop)], readLabel(label)));
      return lastResult([stopOf(shop)]).verdict === 'wrong';
    },
    loadCrate: ({ label }) => app.record(scanAtDock(route(), label).events),
    tickLoaded: (shop) => app.record([tickEvent(stopOf(shop), true)]),

    enterShortage(shop, product, count) {
      const stop = stopOf(shop);
      return app.record([shortageEvent(stop, lineOf(stop, product), String(count))]);
    },

    /** `typed` has, by product, the amounts that the driver types. The rest is left as offered. */
    async takeProof(shop, typed) {
      const stop = stopOf(shop);
      const proofOf = (answers) => proofFrom({ stops: [stop], answers, driverName });
      let answers = { ...EMPTY_PROOF, recipientName: 'Ada' };
      for (const [product, amounts] of Object.entries(typed)) {
        const line = lineOf(proofOf(answers), product);
        answers = withAmounts(answers, line, amounts);
      }
      await app.record([deliveredEvent(stop, proofOf(answers), await app.takePicture())]);
    },
  };
}
