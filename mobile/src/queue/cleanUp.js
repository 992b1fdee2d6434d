// Frees what the phone no longer needs. Nothing unsent goes, and nothing that a form still uses.
import { DAY } from '@bakery/domain/time/clock';
import { KEEP_CONFIRMED_MS } from './archive.js';
import { doneItemsOf, isDone } from './items.js';
import { FORM } from './storedFormat.js';

const KEEP_ROUTES_MS = DAY;
const KEEP_FORMS_MS = 30 * DAY;

const itemsOf = (records) => [...records.all('item').values()];

function changesForOldRoutes(records, now) {
  const formNames = [...records.all(FORM).keys()].join();
  const isHalfDone = ([stopId]) => formNames.includes(stopId) && !records.get('stop', stopId)?.pod;
  const isInUse = (id, { plan }) =>
    itemsOf(records).some((item) => item.event.routeId === id && !isDone(records, item)) ||
    plan.some(isHalfDone);
  return [...records.all('route')]
    .filter(([id, route]) => now - route.retiredAt > KEEP_ROUTES_MS && !isInUse(id, route))
    .flatMap(([id, { plan }]) => [
      ...plan.map(([stopId]) => ['stop', stopId, null]),
      ['route', id, null],
    ]);
}

const changesForOldForms = (records, now) =>
  [...records.all(FORM)]
    .filter(([, { savedAt }]) => now - savedAt > KEEP_FORMS_MS)
    .map(([name]) => [FORM, name, null]);

// Version 0.1 stored no `confirmedAt`. An item's order is about the time of its saving.
const changesForOldItems = (records, now) =>
  doneItemsOf(records)
    .filter(({ confirmedAt, order }) => now - (confirmedAt ?? order) > KEEP_CONFIRMED_MS)
    .map(({ event }) => ['item', event.id, null]);

export function createCleanUp({ records, archive, forms, images, now }) {
  const isInUse = (key) =>
    forms.mention(key) || itemsOf(records).some((item) => item.imageKeys.includes(key));

  /** The files go last: a record without its file would be reported as a lost photo. */
  async function removeImages(isUnwanted) {
    await records.catchUp();
    let keys = [];
    await records.save(() => {
      keys = [...records.all('image')]
        .filter(([key, image]) => isUnwanted(key, image) && !isInUse(key))
        .map(([key]) => key);
      return keys.map((key) => ['image', key, null]);
    });
    for (const key of keys) await images.remove(key);
  }

  return {
    discardImage: (discarded) =>
      removeImages((key, { state }) => key === discarded && state === 'kept'),

    /** Called only just after the server has answered, when the clock can be trusted. */
    async sweep() {
      await archive.expire();
      await records.save(() => changesForOldItems(records, now()));
      await records.save(() => changesForOldForms(records, now()));
      await records.save(() => changesForOldRoutes(records, now()));
      await removeImages((_, { keptAt = 0 }) => now() - keptAt > KEEP_CONFIRMED_MS);
    },
  };
}
