import { afterEach } from 'node:test';
import { standInForFile } from '../server/lifetimes.js';
import { openBakery } from '../bakery.js';
import { nightWithoutVans } from '../nights.js';
import { createPhone } from './phone.js';

/**
 * One stand-in for a test file. `beginShift(phoneParts?, onStage?)` gives a new driver whose app
 * has fetched a route to every store.
 */
export async function bakeryForTests(options = { stores: 4 }) {
  const server = await standInForFile();
  afterEach(() => server.faults.clear());
  const bakery = await openBakery(server, { night: nightWithoutVans(options) });

  async function beginShift(phoneParts, onStage) {
    const { driver, route } = await bakery.sendVan(undefined, { onStage });
    const phone = createPhone(phoneParts);
    const app = await phone.launch(driver);
    await app.refresh();
    phone.calls.length = 0;
    return {
      driver,
      route,
      phone,
      app,
      stops: route.stops,
      served: () => bakery.reread(route),
      exceptions: () => bakery.exceptions(`?routeId=${route.id}`),
      restart() {
        app.kill();
        return phone.launch(driver);
      },
    };
  }

  return { ...bakery, faults: server.faults, beginShift };
}

export const shownStop = (app, { id }) => app.state().stopsById.get(id);
export const statusOf = (app, { id }) => app.state().statusById.get(id);
export const callsTo = (phone, path) => phone.calls.filter(({ url }) => url === path);

/** Resolves once the queue's state passes `test`. */
export const until = (app, test) =>
  new Promise((resolve) => {
    const check = (state) => test(state) && resolve(unsubscribe());
    const unsubscribe = app.store.subscribe(check);
    check(app.state());
  });
