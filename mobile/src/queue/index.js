// One driver's offline queue. docs/offline.md explains it and lists what is passed in.
import { createArchive } from './archive.js';
import { createCleanUp } from './cleanUp.js';
import { createForms } from './forms.js';
import {
  changesForDismissal,
  changesForNewEvents,
  changesForRetry,
  eventOf,
  InvalidAction,
} from './items.js';
import { changesForOldLoadingLists, oldLoadingListsOf } from './oldLoadingLists.js';
import { createPositions } from './positions.js';
import { createRecords } from './records.js';
import { changesForSeenWithdrawal } from './routeCache.js';
import { createServerClock } from './clocks.js';
import { createPublisher, createQueueStore } from './state.js';
import { createSync } from './sync.js';
import { createTracking, routeOnTheRoad } from './tracking.js';
import { FORM } from './storedFormat.js';

export const NOT_SAVED = 'Not saved: this phone could not store it. Free some space and try again.';

function failToSave(cause) {
  throw cause instanceof InvalidAction ? cause : new Error(NOT_SAVED, { cause });
}

export function createQueue({ userId, storage, images, peers, http, clock, newId }) {
  const store = createQueueStore();
  const publish = createPublisher(store);
  const notifyOfForms = () => store.setState({});
  const records = createRecords({
    storage,
    peers,
    userId,
    onChange: (kinds) => (kinds.size === 1 && kinds.has(FORM) ? notifyOfForms() : publish(records)),
  });
  const serverClock = createServerClock({ records, clock });
  const { now } = serverClock;
  const shownRoutes = () => store.getState().routesById;
  const forms = createForms({ records, now, onChange: notifyOfForms });
  const archive = createArchive({ records, storage, userId, newId, now });
  const { discardImage, sweep } = createCleanUp({ records, archive, forms, images, now });
  const tracking = createTracking({
    serverClock,
    onApproximate(isLocationApproximate) {
      if (isLocationApproximate === store.getState().isLocationApproximate) return;
      store.setState({ isLocationApproximate });
    },
  });
  const onCount = (positionCount) => store.setState({ positionCount });
  const positions = createPositions({ storage, userId, newId, onCount });
  async function upgrade() {
    if (oldLoadingListsOf(records, shownRoutes()).length === 0) return;
    const context = () => ({ shownRoutes: shownRoutes(), now: now(), newId });
    await records.saveOrHold(() => changesForOldLoadingLists(records, context()));
  }
  const { onNewItems, onNewPositions, ...sync } = createSync({
    store,
    records,
    archive,
    positions,
    images,
    peers,
    http,
    userId,
    clock,
    serverClock,
    shownRoutes,
    sweep,
    upgrade,
  });
  const moment = () => ({ now: now(), place: tracking.freshPlace() });

  return {
    store,
    now,
    moment,
    ...sync,
    discardImage,
    answersTo: forms.get,
    saveAnswers: (name, value) => forms.set(name, value).catch(failToSave),

    /** Saves all of the actions or none, and resolves to their events. They use up their `form`. */
    async record(actions, { form } = {}) {
      const stamps = moment();
      const events = actions.map((action) => eventOf(action, { id: newId(), ...stamps }));
      const changesForForm = form ? forms.beginSending(form, events[0].id) : () => [];
      const changes = () => [
        ...changesForNewEvents(records, events, { shownRoutes: shownRoutes(), now: now() }),
        ...changesForForm(),
      ];
      await records.save(changes).catch(failToSave);
      onNewItems();
      return events;
    },

    /** The record comes first, so that the clean-up knows of every file. */
    async keepImage(uri) {
      const key = newId();
      await records
        .save(() => [['image', key, { state: 'kept', keptAt: now() }]])
        .then(() => images.keep(key, uri))
        .catch(failToSave);
      return key;
    },

    async addFixes(fixes) {
      const route = routeOnTheRoad(store.getState().routes);
      const sampled = route ? tracking.sample(fixes, route.id) : [];
      if (sampled.length === 0) return;
      await positions.add(sampled);
      onNewPositions();
    },

    dismissWithdrawal: (routeId) =>
      records.saveOrHold(() => changesForSeenWithdrawal(records, routeId)),

    dismissRestoreNotice: () => records.saveOrHold(() => [['phone', 'restoreNotice', null]]),

    async retry(eventId) {
      await records.saveOrHold(() => changesForRetry(records, eventId));
      onNewItems();
    },

    /** Takes a parked item off the screen. Its images that can still be sent go first. */
    dismiss: (eventId) => records.saveOrHold(() => changesForDismissal(records, eventId)),
  };
}
