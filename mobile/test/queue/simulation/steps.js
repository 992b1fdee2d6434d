// The things that can happen in a simulated night. Each has its `weight`, the arbitrary values that
// it `takes`, and `run(night, values)`.
import fc from 'fast-check';
import { isStopOpen } from '@bakery/domain/route/states';
import { act, deliver, report, scan } from '../../../../testkit/phone/driving.js';
import { LINK_FAULTS } from './link.js';

const any = fc.nat(11);
const pick = (list, index) => list[index % list.length];
const step = (weight, takes, run) => ({ weight, takes, run });

const atStop = (weight, takes, run) =>
  step(weight, { tab: fc.nat(1), stop: any, ...takes }, (night, values) =>
    night.save(values.tab, (app) => {
      const stops = app.state().routesById.get(night.route.id).stops;
      return run(app, pick(stops, values.stop), values);
    }),
  );

/** The office acts on what it sees now. The server may still say no, as it would to a person. */
const inOffice = (takes, run) =>
  step(2, { index: any, ...takes }, (night, values) =>
    run(night, values).catch((error) => {
      if (error.status !== 409) throw error;
    }),
  );

async function openOrderIds({ office }, { id }) {
  const { stops } = await office.get(`/routes/${id}`);
  return stops.filter(isStopOpen).map((stop) => stop.orderId);
}

const DRIVER_STEPS = {
  arrive: atStop(2, {}, (app, stop) => act(app, stop, { type: 'arrived' })),
  scan: atStop(4, { line: any }, (app, stop, { line }) => scan(app, stop, pick(stop.lines, line))),
  undoScan: atStop(2, {}, async (app, stop) => {
    const scanId = stop.scans.at(-1)?.id;
    return scanId && act(app, stop, { type: 'scan_undone', scanId });
  }),
  deliver: atStop(6, { photos: fc.nat(1), isShort: fc.boolean() }, (app, stop, values) => {
    const [{ id, quantity }] = stop.lines;
    const lines = values.isShort ? [{ id, shortQty: quantity }] : [];
    return deliver(app, stop, { photos: values.photos, lines });
  }),
  report: atStop(
    3,
    { type: fc.constantFrom('closed', 'traffic', 'damaged') },
    async (app, stop, { type }) =>
      report(app, stop, type, { photoKey: type === 'damaged' ? await app.takePicture() : null }),
  ),
  acknowledge: atStop(1, {}, (app, stop) => {
    const { version } = app.state().routesById.get(stop.routeId);
    return act(app, stop, { type: 'route_seen', version });
  }),
  drive: step(2, { tab: fc.nat(1) }, (night, { tab }) => night.drive(tab)),
};

const PHONE_STEPS = {
  send: step(6, { tab: fc.nat(1), waits: fc.boolean() }, (night, { tab, waits }) =>
    night.inBackground(night.tabs[tab].sendNow(), waits),
  ),
  poll: step(3, { tab: fc.nat(1), waits: fc.boolean() }, (night, { tab, waits }) =>
    night.inBackground(night.tabs[tab].refresh(), waits),
  ),
  /** The route is read first and its reply arrives last, as it may on a real network. */
  overtakenPoll: step(2, { tab: fc.nat(1) }, (night, { tab }) => night.overtakePoll(tab)),
  breakLink: step(
    5,
    { faults: fc.array(fc.constantFrom(...Object.keys(LINK_FAULTS)), { maxLength: 4 }) },
    (night, { faults }) => night.link.expect(faults),
  ),
  toggleSignal: step(1, {}, ({ phone }) => (phone.isOnline = !phone.isOnline)),
  restart: step(3, { tab: fc.nat(1), after: fc.nat(14) }, (night, { tab, after }) =>
    night.restart(tab, after),
  ),
  fillStorage: step(1, { writes: fc.integer({ min: 1, max: 4 }) }, (night, { writes }) => {
    night.phone.storage.failWrites = writes;
    night.hasBeenFull = true;
  }),
  setClock: step(1, { hours: fc.integer({ min: -30, max: 30 }) }, ({ phone }, { hours }) => {
    phone.clock.skew = hours * 3_600_000;
  }),
};

const OFFICE_STEPS = {
  moveStop: inOffice({ isBack: fc.boolean() }, async (night, { index, isBack }) => {
    const routes = [night.route, night.otherRoute];
    const [from, to] = isBack ? routes.reverse() : routes;
    const moved = pick(await openOrderIds(night, from), index);
    if (!moved) return;
    const orderIds = [moved, ...(await openOrderIds(night, to))];
    await night.office.put(`/routes/${to.id}/stops`, { orderIds });
  }),
  reorder: inOffice({ dropsOne: fc.boolean() }, async (night, { dropsOne }) => {
    const orderIds = (await openOrderIds(night, night.route)).reverse().slice(dropsOne ? 1 : 0);
    await night.office.put(`/routes/${night.route.id}/stops`, { orderIds });
  }),
  closeStop: inOffice(
    { outcome: fc.constantFrom('delivered', 'failed') },
    ({ office, route }, { index, outcome }) =>
      office.post(`/stops/${pick(route.stops, index).id}/close`, { outcome, note: 'By phone' }),
  ),
  resolve: inOffice(
    { outcome: fc.constantFrom('retry', 'failed') },
    async ({ office, route }, { index, outcome }) => {
      const { items } = await office.get(`/exceptions?status=open&routeId=${route.id}`);
      const exception = pick(items, index);
      if (!exception) return;
      await office.post(`/exceptions/${exception.id}/resolve`, { note: 'Called', outcome });
    },
  ),
  handOver: inOffice({ isBack: fc.boolean() }, (night, { isBack }) => {
    const driverId = (isBack ? night.driver : night.otherDriver).user.id;
    return night.office.patch(`/routes/${night.route.id}`, { driverId });
  }),
};

const SERVER_STEPS = {
  backUp: step(1, {}, (night) => night.backUp()),
  restore: step(
    1,
    { tab: fc.nat(1), lateUrl: fc.constantFrom(null, '/events', '/media', '/routes/today') },
    (night, { tab, lateUrl }) => night.restore(tab, lateUrl),
  ),
};

export const STEPS = { ...DRIVER_STEPS, ...PHONE_STEPS, ...OFFICE_STEPS, ...SERVER_STEPS };

const anyStep = fc.oneof(
  ...Object.entries(STEPS).map(([name, { weight, takes }]) => ({
    weight,
    arbitrary: fc.record({ name: fc.constant(name), ...takes }, { noNullPrototype: true }),
  })),
);

export const anyNight = fc.record(
  { hasTwoTabs: fc.boolean(), steps: fc.array(anyStep, { maxLength: 30, size: 'max' }) },
  { noNullPrototype: true },
);
