// What a driver does, as the screens would pass it to the queue.
import { orderedOn } from '#domain/route/changes';

export async function act(app, stop, action) {
  const [event] = await app.record([{ routeId: stop.routeId, stopId: stop.id, ...action }]);
  return event;
}

export const scan = (app, stop, line = stop.lines[0]) =>
  act(app, stop, { type: 'scanned', code: line.sku, matchedLineId: line.id, quantity: '1' });

export async function deliver(app, stop, { photos = 0, photoBytes, signatureBytes, ...rest } = {}) {
  const pictures = [signatureBytes, ...Array(photos).fill(photoBytes)];
  const [signatureKey, ...photoKeys] = await Promise.all(pictures.map(app.takePicture));
  const proof = { type: 'delivered', recipientName: 'Ada', signatureKey, photoKeys };
  const shown = app
    .state()
    .routesById.get(stop.routeId)
    ?.stops.find(({ id }) => id === stop.id);
  return act(app, stop, { ...proof, ordered: shown && orderedOn(shown), ...rest });
}

export const report = (app, stop, problemType, details) =>
  act(app, stop, { type: 'problem', problemType, ...details });

export const startRoute = (app, route) =>
  app.record([{ type: 'route_started', routeId: route.id }]);

/** `count` fixes, 200 m and 12 s apart, that end now. */
export const fixesUntilNow = (app, count) =>
  Array.from({ length: count }, (_, index) => ({
    lat: 48 + index * 0.0018,
    lng: 16,
    speed: 12,
    timestamp: app.now() - (count - 1 - index) * 12_000,
  }));
