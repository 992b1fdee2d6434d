// The calls that the driver's screens make, on the real queue.
import { readLabel } from '@bakery/domain/goods/printedCodes';
import { scanAtDock, shortageEvent, tickEvent } from '@bakery/domain/handling/loading';
import { EMPTY_PROOF, proofEvents, proofFrom, withAmounts } from '@bakery/domain/handling/proofs';
import { scanLabel, tickTheRest } from '@bakery/domain/handling/scanning';
import { lastResult } from '@bakery/domain/handling/scanProgress';
import { arrivalEvents, eventAt, reportEvents, stopsToProve } from '@bakery/domain/route/visits';

export function handsOn(app, { routeId, orderIds, driverName }) {
  const route = () => app.state().routesById.get(routeId);
  const stopOf = (shop) => route().stops.findLast(({ orderId }) => orderId === orderIds.get(shop));
  const visitTo = (shop) => stopsToProve(route(), stopOf(shop));
  const lineOf = (stop, product) => stop.lines.find(({ sku }) => sku === product);

  return {
    route,
    stopOf,
    start: () => app.record([{ type: 'route_started', routeId }]),
    locate: ({ lat, lng }) => app.addFixes([{ lat, lng, accuracy: 8, timestamp: app.now() }]),
    arrive: (shop) => app.record(arrivalEvents(visitTo(shop))),
    undoArrival: (shop) => app.record(visitTo(shop).map((stop) => eventAt(stop, 'arrival_undone'))),
    report: (shop, problemType, details) =>
      app.record(reportEvents(route(), stopOf(shop), { problemType, ...details })),
    tick: (shop) => app.record(tickTheRest([stopOf(shop)], 'No label')),
    scan: (shop, product) => app.record(scanLabel([stopOf(shop)], readLabel(product))),

    /** Resolves to whether the screen turned red. */
    async scanCrate(shop, { label }) {
      await app.record(scanLabel(visitTo(shop), readLabel(label)));
      return lastResult(visitTo(shop)).verdict === 'wrong';
    },
    loadCrate: ({ label }) => app.record(scanAtDock(route(), label).events),
    tickLoaded: (shop) => app.record([tickEvent(stopOf(shop), true)]),

    enterShortage(shop, product, count) {
      const stop = stopOf(shop);
      return app.record([shortageEvent(stop, lineOf(stop, product), String(count))]);
    },

    /** `brokenCakes` maps orders of the visit to what the driver types. The rest is left as offered. */
    async takeProof(shop, brokenCakes) {
      const proofOf = (answers) => proofFrom({ stops: visitTo(shop), answers, driverName });
      let answers = { ...EMPTY_PROOF, recipientName: 'Ada' };
      for (const [order, count] of [...brokenCakes].filter(([, broken]) => broken > 0)) {
        const { id } = lineOf(stopOf(order), 'cakes');
        const line = proofOf(answers).lines.find((it) => it.id === id);
        answers = withAmounts(answers, line, { damagedQty: `${count}` });
      }
      await app.record(proofEvents(proofOf(answers), await app.takePicture()));
    },
  };
}
