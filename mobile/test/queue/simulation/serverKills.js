// A real server process on a real data folder gets SIGKILL while a phone is uploading to it.
import assert from 'node:assert/strict';
import { setTimeout as sleep } from 'node:timers/promises';
import { randomInt, randomLcg } from 'd3-random';
import { startServerProcess } from '../../../../testkit/server/serverProcess.js';
import { openBakery } from '../../../../testkit/bakery.js';
import { nightWithoutVans } from '../../../../testkit/nights.js';
import { deliver, scan } from '../../../../testkit/phone/driving.js';
import { createPhone } from '../../../../testkit/phone/phone.js';
import { assertEachOnce, assertImagesArrived } from './checks.js';

const STOPS = 3;
const CALLS_PER_UPLOAD = 1 + STOPS * 3;

async function workRoute(app, { stops }) {
  const events = [];
  for (const stop of stops) {
    for (let scans = 0; scans < 8; scans += 1) events.push(await scan(app, stop));
    events.push(await deliver(app, stop, { photos: 2, photoBytes: 250_000 }));
  }
  return events;
}

export async function killServerMidUpload({ kills, seed }) {
  const random = randomLcg(seed);
  const upTo = (limit) => randomInt.source(random)(limit)();
  let server = await startServerProcess();
  const { dataDir, setupCode } = server;
  const sameServer = { DATA_DIR: dataDir, SETUP_CODE: setupCode, PORT: new URL(server.url).port };
  const totals = { kills: 0, proofs: 0 };
  try {
    const bakery = await openBakery(server, { night: nightWithoutVans({ stores: STOPS }) });
    const { office } = bakery;
    while (totals.kills < kills) {
      const { driver, route } = await bakery.sendVan();
      const phone = createPhone();
      const app = await phone.launch(driver);
      await app.refresh();
      const saved = await workRoute(app, route);

      // A third of the kills are aimed at the call that carries the events.
      const fatalCall = upTo(3) === 0 ? 0 : upTo(CALLS_PER_UPLOAD);
      let [calls, killing] = [0, null];
      phone.intercept = (_, send) => {
        if (calls++ === fatalCall) killing = sleep(upTo(30)).then(() => server.stop('SIGKILL'));
        return send();
      };
      await app.sendNow();
      await killing;
      phone.intercept = null;
      const { uploads, statusById } = app.state();
      // A kill that came after the last reply proves less, and is not counted.
      if (uploads.length > 0) totals.kills += 1;

      server = await startServerProcess(sameServer);
      const unsent = uploads.filter(({ state }) => state === 'unsent').map(({ event }) => event.id);
      const confirmed = saved.filter(({ id }) => !unsent.includes(id));
      assertEachOnce(await office.get(`/routes/${route.id}`), confirmed, 'on the restarted server');
      await assertImagesArrived(
        { office, phone },
        saved.filter(({ id }) => !statusById.has(id)),
      );

      await app.sendNow();
      assert.deepEqual(app.state().uploads, []);
      assertEachOnce(await office.get(`/routes/${route.id}`), saved, 'on the server');
      await assertImagesArrived({ office, phone }, saved);
      totals.proofs += STOPS;
    }
  } finally {
    await server.stop();
  }
  return totals;
}
