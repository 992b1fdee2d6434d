// One simulated night: a driver's real queue, in one or two tabs, against the real server.
import assert from 'node:assert/strict';
import { NOT_SAVED } from '../../../src/queue/index.js';
import { createPhone } from '../../../../testkit/phone/phone.js';
import {
  assertEachOnce,
  assertImagesArrived,
  assertOfficeHasLostWork,
  assertOrdersFollowProofs,
  assertSameRoutes,
} from './checks.js';
import { breakableLink } from './link.js';
import { STEPS } from './steps.js';

async function beginNight(bakery, { hasTwoTabs, willRestore, createQueue }) {
  const { driver, route } = await bakery.sendVan([0, 1, 2]);
  // Late enough for its driver to be free to take over the first route.
  const { driver: otherDriver, route: otherRoute } = await bakery.sendVan([3], {
    startTime: '19:00',
  });
  const phone = createPhone({ createQueue });
  const first = await phone.launch(driver);
  await first.refresh();
  const tabs = [first, hasTwoTabs ? await phone.launch(driver) : first];
  const [saved, places, background] = [[], [], []];
  const link = breakableLink(phone);
  let fixes = 0;
  let backup = willRestore && (await bakery.backUp());

  return {
    office: bakery.office,
    driver,
    route,
    otherDriver,
    otherRoute,
    phone,
    link,
    tabs,
    saved,
    places,
    placesBeforeRestore: 0,

    inBackground: (work, waits) => (waits ? work : void background.push(work)),
    settle: () => Promise.all(background.splice(0)),

    async save(tab, action) {
      const event = await action(tabs[tab]).catch((error) =>
        assert.equal(error.message, NOT_SAVED),
      );
      if (event) saved.push(event);
    },

    async drive(tab) {
      if (tabs[tab].state().routes[0]?.status !== 'in_progress') return;
      fixes += 1;
      // Well apart, since the server takes equal times for a repeat.
      const fix = { lat: 48 + fixes / 100, lng: 16, timestamp: tabs[tab].now() - 60_000 * fixes };
      await tabs[tab].addFixes([fix]).then(
        () => places.push(fix.lat),
        () => {},
      );
    },

    async overtakePoll(tab) {
      await this.settle();
      link.holdReply('/routes/today', tabs[tab].sendNow);
      await tabs[tab].refresh();
      link.holdNothing();
    },

    async backUp() {
      await this.settle();
      backup = await bakery.backUp();
    },

    /** A reply from `lateUrl`, given by the old server, arrives when the new one is running. */
    async restore(tab, lateUrl) {
      await this.settle();
      let restoring = null;
      const restore = () => (restoring ??= bakery.restoreBackup(backup, [driver]));
      const [app, other] = [tabs[tab], tabs[1 - tab]];
      const isPoll = lateUrl === '/routes/today';
      // A tab's next poll waits for the one in flight.
      link.holdReply(lateUrl, () =>
        restore().then(() => (isPoll && other === app) || other.refresh()),
      );
      if (lateUrl) await (isPoll ? app.refresh() : app.sendNow());
      link.holdNothing();
      await restore();
      this.placesBeforeRestore = places.length;
      this.hasBeenRestored = true;
    },

    /** The app dies `after` so many steps into a sync, and starts again. */
    async restart(tab, after) {
      const dying = tabs[tab];
      dying.kill(after);
      await dying.syncNow();
      dying.kill();
      const started = await phone.launch(driver);
      tabs.forEach((app, index) => app === dying && (tabs[index] = started));
    },
  };
}

async function assertNothingStepsBack({ tabs, route, saved, hasBeenFull, hasBeenRestored }) {
  for (const app of new Set(tabs)) {
    await app.open();
    const { routesById, stopsById } = app.state();
    // A stop that was added while the phone was full is back only after the next poll.
    // One that was added after a restored backup is gone.
    const mayLackStops = hasBeenFull || hasBeenRestored;
    const shown = saved.filter(({ stopId }) => !mayLackStops || stopsById.has(stopId));
    assertEachOnce(routesById.get(route.id), shown, 'on the screen');
  }
}

async function assertUploadedIsTrue(night) {
  // The phone may not have heard of the restore yet.
  if (night.hasBeenRestored) return [];
  const { statusById } = night.tabs[0].state();
  const uploaded = night.saved.filter(({ id }) => !statusById.has(id));
  if (uploaded.length === 0) return uploaded;
  assertEachOnce(await night.office.get(`/routes/${night.route.id}`), uploaded, 'on the server');
  await assertImagesArrived(night, uploaded);
  return uploaded;
}

async function assertAllArrives(night, alreadyChecked) {
  const { office, driver, phone, link, tabs, route, places } = night;
  Object.assign(phone, { isOnline: true }).storage.failWrites = 0;
  link.expect([]);
  if (night.hasBeenRestored) await tabs[0].refresh();
  for (const app of new Set(tabs)) await app.sendNow();
  const { routes } = await driver.get('/routes/today');
  for (const app of new Set(tabs)) {
    await app.refresh();
    assert.deepEqual(app.state().uploads, [], 'Something is still waiting or was refused');
    assertSameRoutes(app.state().routes, routes);
  }
  const served =
    routes.find(({ id }) => id === route.id) ?? (await office.get(`/routes/${route.id}`));
  const hasStop = ({ stopId }) =>
    !night.hasBeenRestored || served.stops.some(({ id }) => id === stopId);
  const saved = night.saved.filter(hasStop);
  await assertOfficeHasLostWork(
    office,
    night.saved.filter((event) => !hasStop(event)),
  );
  assertEachOnce(served, saved, 'on the server');
  const count = served.stops.flatMap((stop) => [
    ...stop.pods,
    ...stop.scans,
    ...stop.problems,
  ]).length;
  const savedCount = saved.filter(({ type }) => /^(delivered|scanned|problem)$/.test(type)).length;
  assert.equal(count, savedCount, 'The server holds something that the phone did not save');
  await assertImagesArrived(
    night,
    night.saved.filter((event) => !alreadyChecked.includes(event)),
  );
  await assertOrdersFollowProofs(office, served);
  if (places.length === 0) return;
  const { items } = await office.get(`/routes/${route.id}/track`);
  const track = items.map(({ lat }) => lat);
  // Positions are not sent a second time.
  const due = places.filter(
    (lat, index) => index >= night.placesBeforeRestore || track.includes(lat),
  );
  assert.deepEqual(track.sort(), due.sort(), 'The track is not as driven');
}

/** Resolves to the number of events saved. */
export async function runNight(bakery, { hasTwoTabs, steps }, createQueue) {
  const willRestore = steps.some(({ name }) => name === 'restore');
  const night = await beginNight(bakery, { hasTwoTabs, willRestore, createQueue });
  try {
    for (const values of steps) {
      await STEPS[values.name].run(night, values);
      await assertNothingStepsBack(night);
    }
  } finally {
    await night.settle();
  }
  await assertAllArrives(night, await assertUploadedIsTrue(night));
  return night.saved.length;
}
