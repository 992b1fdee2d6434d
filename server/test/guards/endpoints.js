// Every endpoint: who may call it, and a valid request in the bakery of testkit's `enterWorld`.
import { randomUUID } from 'node:crypto';
import { addDays } from '#domain/time/clock';
import { DEFAULT_TRAVEL_SETTINGS } from '#domain/route/travel';
import { productBody, storeBody, vehicleBody } from '../../../testkit/bodies.js';
import { positionOn, proof, report, routeEvent, stopEvent } from '../../../testkit/events.js';
import { mapForm, townFile } from '../../../testkit/map/town.js';
import { ORGANIZATION } from '../../../testkit/nights.js';
import { DEPOT } from '../../../testkit/route/sampleRoute.js';
import { fileForm, SMALL_FILES } from '../../../testkit/spreadsheets.js';

const ALL = ['admin', 'dispatcher', 'driver'];
const OFFICE = ['admin', 'dispatcher'];
const ADMIN = ['admin'];
const DRIVER = ['driver'];
export const PUBLIC = null;

/**
 * `request(world, caller?)` gives the path's `id` and the `body`. `outsider` is the status for a caller who
 * has the role but not the record: by default 404 with an id, and success without.
 */
function endpoint(signature, roles, request = () => ({}), outsider = undefined) {
  const [method, path] = signature.split(' ');
  outsider ??= path.includes(':') ? 404 : 'ok';
  return { signature, method, path, roles, request, outsider };
}

const resource = (path, recordOf, bodyOf, outsiderCreating) => [
  endpoint(`GET ${path}`, OFFICE),
  endpoint(`POST ${path}`, OFFICE, (world) => ({ body: bodyOf(world) }), outsiderCreating),
  endpoint(`GET ${path}/:id`, OFFICE, (world) => ({ id: recordOf(world).id })),
  endpoint(`PATCH ${path}/:id`, OFFICE, (world) => ({
    id: recordOf(world).id,
    body: bodyOf(world),
  })),
  endpoint(`DELETE ${path}/:id`, OFFICE, (world) => ({ id: recordOf(world).id })),
];

const withBody = (bodyOf) => (world) => ({ body: bodyOf(world) });
const on = (idOf) => (bodyOf) => (world) => ({ id: idOf(world), body: bodyOf?.(world) });
const onRoute = on(({ route }) => route.id);
const onDraft = on(({ draft }) => draft.id);
const onException = on(({ exceptionId }) => exceptionId);

const person = () => ({ email: `${randomUUID()}@x.example`, displayName: 'Newcomer' });
const departure = ({ date }) => ({ date, depot: DEPOT, startTime: '04:00' });
const store = () =>
  storeBody({ contactLabel: 'Lead', phone: '1', notes: 'Ring', serviceMinutes: 3, keyDrop: true });

function events({ route, pendingStop: stop }) {
  const [line] = stop.lines;
  const tick = {
    code: line.sku,
    matchedLineId: line.id,
    quantity: '1',
    manual: true,
    reason: 'Torn',
  };
  const scan = stopEvent('scanned', stop, tick);
  const lines = [{ id: line.id, shortQty: '1', damagedQty: '0' }];
  return [
    routeEvent('route_seen', route, { version: 1 }),
    routeEvent('route_started', route),
    stopEvent('arrived', stop),
    scan,
    stopEvent('scan_undone', stop, { scanId: scan.id }),
    report(stop, {
      problemType: 'traffic',
      note: 'Slow',
      photoKey: randomUUID(),
      delayMinutes: 5,
      ...DEPOT,
    }),
    proof(stop, { photoKeys: [randomUUID()], unattended: false, lines, ...DEPOT }),
  ];
}

function imageForm({ images }) {
  const form = new FormData();
  form.append('file', new Blob([Object.values(images)[0]]));
  return form;
}

const ACCOUNTS = [
  ...['/', '/app{/*screen}', '/health', '/setup', '/map', '/map.pmtiles', '/atlas.pmtiles'].map(
    (path) => endpoint(`GET ${path}`, PUBLIC),
  ),
  endpoint(
    'POST /setup',
    PUBLIC,
    withBody(({ setupCode }) => ({
      code: setupCode,
      organization: ORGANIZATION,
      admin: { ...person(), password: 'long enough' },
    })),
  ),
  endpoint(
    'POST /auth/login',
    PUBLIC,
    withBody(({ driver: { email, password } }) => ({ email, password })),
  ),
  endpoint(
    'POST /auth/accept-invite',
    PUBLIC,
    withBody(() => ({ code: 'unknown', password: 'long enough' })),
  ),
  endpoint(
    'POST /auth/invite',
    PUBLIC,
    withBody(() => ({ code: 'unknown' })),
  ),
  endpoint('POST /auth/logout', ALL),
  endpoint('POST /auth/password', ALL, ({ driver }, { password } = driver) => ({
    body: { currentPassword: password, password },
  })),
  endpoint('GET /me', ALL),
  endpoint('GET /backups', ADMIN),
  endpoint(
    'PUT /map',
    ADMIN,
    withBody(() => mapForm(townFile())),
  ),
  endpoint('GET /users', ADMIN),
  endpoint(
    'POST /users/invite',
    ADMIN,
    withBody(() => ({ ...person(), role: 'driver' })),
  ),
  endpoint('GET /users/:id', ADMIN, ({ dispatcher }) => ({ id: dispatcher.user.id })),
  endpoint('PATCH /users/:id', ADMIN, ({ dispatcher }) => ({
    id: dispatcher.user.id,
    body: { ...person(), role: 'admin', active: true },
  })),
  endpoint('GET /drivers', OFFICE),
  endpoint('GET /organization', ALL),
  endpoint('GET /organization/punctuality', OFFICE),
  endpoint(
    'PATCH /organization',
    OFFICE,
    withBody(() => ({ ...ORGANIZATION, ...DEFAULT_TRAVEL_SETTINGS, marginMinutes: 5 })),
  ),
];

const RECORDS = [
  ...resource(
    '/closed-days',
    ({ closedDays }) => closedDays,
    ({ goods }) => ({ from: '2099-08-01', to: '2099-08-14', storeId: goods.storeId, note: 'Away' }),
    400,
  ),
  ...resource('/stores', ({ unused }) => unused.store, store),
  endpoint('GET /stores/pins', OFFICE),
  endpoint('GET /stores/:id/door-time', OFFICE, ({ unused }) => ({ id: unused.store.id })),
  ...resource(
    '/products',
    ({ unused }) => unused.product,
    () => productBody({ packageLabel: 'Tin', fragile: true }),
  ),
  ...resource(
    '/vehicles',
    ({ unused }) => unused.vehicle,
    () => vehicleBody({ driverId: null, active: true }),
  ),
  ...resource(
    '/orders',
    ({ openOrders }) => openOrders[0],
    ({ goods, date }) => ({ ...goods, deliveryDate: date }),
    400,
  ),
  ...resource(
    '/standing-orders',
    ({ standingOrder }) => standingOrder,
    ({ goods }) => ({ ...goods, weekdays: [2], active: true }),
    400,
  ),
  endpoint('POST /orders/:id/cancel', OFFICE, ({ openOrders }) => ({ id: openOrders[0].id })),
  endpoint(
    'POST /orders/merge',
    OFFICE,
    withBody(({ openOrders }) => ({ orderIds: openOrders.map(({ id }) => id) })),
    404,
  ),
];

const DISPATCH = [
  endpoint('GET /routes', OFFICE),
  endpoint('GET /routes/overview', OFFICE),
  endpoint(
    'POST /routes',
    OFFICE,
    withBody((world) => ({ ...departure(world), vehicleId: world.unused.vehicle.id })),
    404,
  ),
  endpoint(
    'POST /routes/optimize',
    OFFICE,
    withBody((world) => ({ ...departure(world), vehicleIds: [world.draft.vehicleId], seconds: 0 })),
    404,
  ),
  endpoint('GET /routes/:id', ALL, onRoute()),
  endpoint('GET /routes/:id/track', OFFICE, onRoute()),
  endpoint(
    'PATCH /routes/:id',
    OFFICE,
    onRoute(({ drivers }) => ({ driverId: drivers[2].user.id })),
  ),
  endpoint('DELETE /routes/:id', OFFICE, onDraft()),
  endpoint(
    'PUT /routes/:id/stops',
    OFFICE,
    onDraft(({ openOrders }) => ({ orderIds: [openOrders[0].id] })),
  ),
  endpoint(
    'POST /routes/:id/stops',
    OFFICE,
    onDraft(({ openOrders }) => ({ orderId: openOrders[0].id })),
  ),
  endpoint('GET /routes/:id/availability', OFFICE, onRoute()),
  endpoint('GET /routes/:id/labels', OFFICE, onRoute()),
  endpoint(
    'POST /routes/:id/labels',
    OFFICE,
    onRoute(({ pendingStop }) => ({ orderId: pendingStop.orderId, count: 1 })),
  ),
  endpoint('GET /routes/:id/sheet', OFFICE, onRoute()),
  endpoint('GET /exports/deliveries', OFFICE, ({ date }) => ({
    query: `?from=${date}&to=${date}&format=csv`,
  })),
  ...['/production', '/exports/production'].map((path) =>
    endpoint(`GET ${path}`, OFFICE, ({ date }) => ({ query: `?date=${date}&format=csv` })),
  ),
  endpoint('GET /routes/plan', OFFICE, ({ date }) => ({ query: `?date=${date}` })),
  endpoint(
    'GET /routes/placements',
    OFFICE,
    ({ openOrders }) => ({ query: `?orderId=${openOrders[0].id}` }),
    404,
  ),
  endpoint('GET /stops/attempts', OFFICE),
  endpoint(
    'POST /routes/:id/publish',
    OFFICE,
    onDraft(() => ({ driverId: null })),
  ),
  endpoint('POST /stops/:id/close', OFFICE, ({ pendingStop }) => ({
    id: pendingStop.id,
    body: { outcome: 'failed', note: 'Phone is dead' },
  })),
  endpoint('GET /stops/:id/receipt', OFFICE, ({ deliveredStop }) => ({ id: deliveredStop.id })),
  endpoint('GET /exceptions', OFFICE),
  endpoint('GET /exceptions/:id', OFFICE, onException()),
  endpoint(
    'POST /exceptions/:id/resolve',
    OFFICE,
    onException(() => ({ note: 'Open now', outcome: 'retry' })),
  ),
  endpoint(
    'POST /exceptions/:id/reschedule',
    OFFICE,
    onException(({ date }) => ({ date: addDays(date, 2) })),
  ),
  endpoint(
    'POST /exceptions/:id/reassign',
    OFFICE,
    onException(({ otherRoute }) => ({ routeId: otherRoute.id })),
  ),
  endpoint('GET /positions/latest', OFFICE),
];

const DRIVING = [
  endpoint('GET /routes/today', DRIVER),
  endpoint(
    'POST /events',
    DRIVER,
    withBody((world) => ({ events: events(world) })),
  ),
  endpoint(
    'POST /positions',
    DRIVER,
    withBody(({ route }) => ({ positions: [positionOn(route.id)] })),
    404,
  ),
  endpoint('POST /media', DRIVER, withBody(imageForm)),
  endpoint('POST /media/:key/missing', DRIVER, () => ({ id: randomUUID() }), 'ok'),
  endpoint('GET /media/:key', ALL, ({ images }) => ({ id: Object.keys(images)[0] })),
];

const IMPORTS = Object.entries(SMALL_FILES).flatMap(([name, text]) => [
  endpoint(`POST /imports/${name}`, OFFICE, () => ({ body: fileForm(text) })),
  endpoint(`GET /exports/${name}`, OFFICE),
]);

export const ENDPOINTS = [...ACCOUNTS, ...RECORDS, ...IMPORTS, ...DISPATCH, ...DRIVING];
