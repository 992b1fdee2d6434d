import assert from 'node:assert/strict';
import { before, describe, test } from 'node:test';
import { addUser } from '../../../scripts/night/enter.js';
import { createApp } from '../../app.js';
import { newOffice } from '../../../testkit/bakery.js';
import { enterWorld } from '../../../testkit/scenes.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { call } from './call.js';
import { ENDPOINTS, PUBLIC } from './endpoints.js';

const server = await standInForFile();
const GUARDED = ENDPOINTS.filter(({ roles }) => roles !== PUBLIC);

const signaturesOf = ({ stack = [] }) =>
  stack.flatMap(({ route, handle }) =>
    route
      ? Object.keys(route.methods).map((method) => `${method.toUpperCase()} ${route.path}`)
      : signaturesOf(handle),
  );

test('the table lists every endpoint of the server', () => {
  const served = signaturesOf(createApp(server.context).router);
  const listed = ENDPOINTS.map(({ signature }) => signature);
  const without = (some, others) => some.filter((signature) => !others.includes(signature));
  assert.deepEqual(without(served, listed), [], 'Add these to endpoints.js');
  assert.deepEqual(without(listed, served), [], 'These are listed but not served');
});

describe('those without the right get nothing and change nothing', () => {
  let world, deactivated, foreignAdmin, foreignDriver, state;

  before(async () => {
    world = await enterWorld(server);
    deactivated = await addUser(world.office, 'admin', 'Former');
    await world.office.patch(`/users/${deactivated.user.id}`, { active: false });
    foreignAdmin = await newOffice(server);
    foreignDriver = await addUser(foreignAdmin, 'driver', 'Stranger');
    state = await stateOfWorld();
  });

  /** All that the bakery's admin can read, less what the clock changes. */
  async function stateOfWorld() {
    const lists = ['users', 'stores', 'products', 'vehicles', 'orders', 'standing-orders'];
    const paths = [...lists, 'routes', 'exceptions', 'positions/latest', 'organization'];
    const replies = await Promise.all(paths.map((path) => world.office.get(`/${path}`)));
    const drifting = /^(lastSyncAt|etaAt|late|lateMinutes|today|utcOffsets)$/;
    return JSON.stringify(replies, (key, value) => (drifting.test(key) ? undefined : value));
  }

  for (const endpoint of GUARDED) {
    test(endpoint.signature, async (t) => {
      // These calls end their callers' sessions.
      if (endpoint.path.startsWith('/auth/'))
        t.after(() => world.signInAgain([world.drivers[1], foreignAdmin, foreignDriver]));
      const mayCall = (role) => endpoint.roles.includes(role);
      const asOutsider = (role) => (mayCall(role) ? endpoint.outsider : 403);
      const callers = {
        nobody: [{ url: server.url }, 401],
        'a deactivated admin': [deactivated, 403],
        ...(!mayCall('driver') && { 'the driver': [world.driver, 403] }),
        ...(!mayCall('dispatcher') && { 'a dispatcher': [world.dispatcher, 403] }),
        ...(!mayCall('admin') && { 'the admin': [world.office, 403] }),
        'another driver': [world.drivers[1], asOutsider('driver')],
        "another organization's admin": [foreignAdmin, asOutsider('admin')],
        "another organization's driver": [foreignDriver, asOutsider('driver')],
      };

      for (const [name, [caller, expected]] of Object.entries(callers)) {
        const { status, text } = await call(caller, endpoint, endpoint.request(world, caller));
        assert.equal(status, expected, `${name}: ${text}`);
        const secrets = [world.route.id, world.pendingStop.id, world.stores[0].id];
        if (name !== 'another driver') secrets.push(world.office.user.orgId);
        for (const secret of secrets) assert.ok(!text.includes(secret), `${name} read ${text}`);
      }
      const stateBefore = state;
      state = await stateOfWorld();
      assert.equal(state, stateBefore);
    });
  }
});

describe('those with the right succeed', () => {
  let world, undoChanges;

  before(async () => {
    world = await enterWorld(server);
    undoChanges = await server.checkpoint();
  });

  for (const endpoint of GUARDED) {
    test(endpoint.signature, async (t) => {
      const onlyReads = endpoint.method === 'GET';
      if (!onlyReads) t.after(undoChanges);
      const callers = { admin: world.office, dispatcher: world.dispatcher, driver: world.driver };
      // A change can be made only once, so the lowest role makes it.
      for (const role of onlyReads ? endpoint.roles : endpoint.roles.slice(-1)) {
        const { status, text } = await call(callers[role], endpoint, endpoint.request(world));
        assert.equal(status, 'ok', `${role}: ${text}`);
      }
    });
  }
});
