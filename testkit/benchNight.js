// One real night, entered and driven through the API. Larger data sets are copies of it.
import { randomBytes, randomUUID } from 'node:crypto';
import sharp from 'sharp';
import { toIso } from '#domain/time/clock';
import { enterNight } from '../scripts/night/enter.js';
import { generateNight } from '../scripts/night/generate.js';

const STOPS_A_VAN = 25;

export const eventOn = ({ routeId, id: stopId }, type, fields) => ({
  ...{ id: randomUUID(), type, routeId, stopId, at: toIso(Date.now()) },
  ...fields,
});

/** What a driver does at one door: arrive, scan each line, and take a signature and a photo. */
export const visitTo = (stop) => [
  eventOn(stop, 'arrived'),
  ...stop.lines.map(({ id, sku, quantity }) =>
    eventOn(stop, 'scanned', { code: sku, matchedLineId: id, quantity }),
  ),
  eventOn(stop, 'delivered', {
    recipientName: 'Ada',
    signatureKey: randomUUID(),
    photoKeys: [randomUUID()],
  }),
];

export const startOf = (route) => eventOn({ routeId: route.id }, 'route_started');

export const positionOn = (routeId, recordedAt = Date.now()) => ({
  ...{ routeId, lat: 48.2 + Math.random() / 10, lng: 16.3 + Math.random() / 10, speed: 8.3 },
  recordedAt: toIso(recordedAt),
});

const noise = (width, height, sigma) => {
  const grain = { type: 'gaussian', mean: 128, sigma };
  return sharp({ create: { width, height, channels: 3, background: 'white', noise: grain } });
};
const IMAGES = {
  photo: await noise(1600, 1200, 9).jpeg({ quality: 68 }).toBuffer(),
  signature: await noise(600, 200, 40).threshold(80).png({ palette: true }).toBuffer(),
};

/** A `photo` of about 250 KB or a `signature`. The bytes after the image's end make each unique. */
export const imageOf = (kind) => Buffer.concat([IMAGES[kind], randomBytes(8)]);

/** Publishes `vans` routes of `stopsAVan` stops each. */
export async function publishedNight(server, { vans, stopsAVan = STOPS_A_VAN, lines = 5, date }) {
  const night = generateNight({ stores: vans * stopsAVan, vehicles: vans, linesPerOrder: lines });
  const entered = await enterNight({ url: server.url, setupCode: server.setupCode, night, date });
  const { office, vehicles, orders } = entered;
  const routes = [];
  for (const [van, { id: vehicleId }] of vehicles.entries()) {
    const departure = { date: entered.date, startTime: night.startTime, vehicleId };
    const { id } = await office.post('/routes', departure);
    const own = orders.slice(van * stopsAVan, (van + 1) * stopsAVan);
    await office.put(`/routes/${id}/stops`, { orderIds: own.map((order) => order.id) });
    routes.push(await office.post(`/routes/${id}/publish`));
  }
  return { ...entered, routes };
}
