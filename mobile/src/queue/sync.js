// Runs the lanes: one polls the route, and events, images and positions each have their own, so
// that nothing small waits behind something large.
import { createApi } from './api.js';
import { todayFetcher } from './fetchToday.js';
import { createLane } from './lane.js';
import { obstacleOf } from './obstacles.js';
import { positionSender } from './positions.js';
import { eventSender } from './sendEvents.js';
import { imageSender } from './sendImages.js';

const POLL_MS = 10_000;
const IMAGES_AT_ONCE = 3;
const LOCK_PATIENCE_MS = 20_000;
const SYNC_TIME_STEP_MS = 30_000;

export function createSync({ store, http, peers, userId, upgrade, ...parts }) {
  const { records, clock, serverClock } = parts;
  let isStarted = false;
  let calls = new AbortController();
  let cancelPoll = null;
  let polledAt = -Infinity;

  const isPaused = () => ['signedOut', 'forbidden'].includes(store.getState().obstacle);
  const after = (ms, work) => (isStarted ? clock.after(ms, () => isStarted && work()) : null);

  function onFailure(error) {
    if (error.code === 'ERR_CANCELED') return;
    const obstacle = store.getState().isOpen ? obstacleOf(error) : 'storage';
    store.setState({ obstacle, ...(obstacle === 'forbidden' && { isDeactivated: true }) });
  }

  async function open() {
    await records.catchUp();
    if (store.getState().isOpen) return;
    await upgrade();
    store.setState({ isOpen: true });
  }

  async function onContact() {
    const { obstacle, isDeactivated } = store.getState();
    if (obstacle || isDeactivated) store.setState({ obstacle: null, isDeactivated: false });
    // One call getting through ends the others' back-off, unless the server itself is at fault.
    if (isStarted && obstacle && obstacle !== 'server') sendNow();
    const at = serverClock.now();
    const isNews = Math.abs(at - (records.get('phone', 'sync')?.at ?? 0)) >= SYNC_TIME_STEP_MS;
    if (isNews) await records.saveOrHold(() => [['phone', 'sync', { at }]]);
  }

  const shared = {
    ...parts,
    api: createApi({ http, clock }),
    withLock: (name, work) => peers.withLock(`send/${userId}/${name}`, work, LOCK_PATIENCE_MS),
    onContact,
  };
  const sendingLane = (send) =>
    createLane({ step: async () => !isPaused() && send(calls.signal), after, onFailure });

  // The poll goes on during a pause: it is how the phone learns that it may send again.
  const fetchToday = todayFetcher({ ...shared, onRestore: () => void onNewItems() });
  const routeLane = createLane({
    step: () => open().then(() => fetchToday(calls.signal)),
    after() {},
    onFailure,
  });
  const eventLane = sendingLane(eventSender({ ...shared, refresh: routeLane.run }));
  const positionLane = sendingLane(positionSender({ ...shared, giveWay: eventLane.giveWay }));
  const sendImage = imageSender({
    ...shared,
    async giveWay() {
      await Promise.all([eventLane.giveWay(), positionLane.giveWay()]);
      return !isPaused();
    },
    onProgress: (key, share) => store.setState(({ progress }) => withShare(progress, key, share)),
  });
  const imageLanes = Array.from({ length: IMAGES_AT_ONCE }, () => sendingLane(sendImage));
  const itemLanes = [eventLane, ...imageLanes];
  const sendingLanes = [eventLane, positionLane, ...imageLanes];

  const runAll = (lanes) => Promise.all(lanes.map((lane) => lane.run()));

  const onNewItems = () => isStarted && runAll(itemLanes);

  function sendNow() {
    if (isPaused()) store.setState({ obstacle: null });
    for (const lane of sendingLanes) lane.forgetFailures();
    return runAll(sendingLanes);
  }

  async function poll() {
    polledAt = clock.now();
    // Another tab may have been closed before it had sent its items.
    for (const lane of itemLanes) lane.wake();
    await routeLane.run();
    cancelPoll?.();
    cancelPoll = after(POLL_MS, poll);
  }

  function abandonCalls() {
    calls.abort();
    calls = new AbortController();
  }

  const syncNow = () => Promise.all([sendNow(), poll()]);

  return {
    refresh: routeLane.run,
    sendNow,
    syncNow,
    onNewItems,
    onNewPositions: () => isStarted && positionLane.run(),

    /** For the location task: behind another app the system may hold back every timer. */
    async syncIfDue() {
      const isDue = Math.abs(clock.now() - polledAt) >= POLL_MS;
      if (isDue) await Promise.all([runAll(sendingLanes), poll()]);
    },

    /** Calls made on the old connection would hang until their timeout. */
    reconnect() {
      abandonCalls();
      return syncNow();
    },

    open,

    async start() {
      isStarted = true;
      // If storage cannot be read now, each poll tries again.
      await open().catch(onFailure);
      if (isStarted) await syncNow();
    },

    stop() {
      isStarted = false;
      cancelPoll?.();
      for (const lane of sendingLanes) lane.forgetFailures();
      abandonCalls();
    },
  };
}

function withShare({ ...progress }, key, share) {
  if (share === undefined) delete progress[key];
  else progress[key] = share;
  return { progress };
}
