// The saved events that wait to be sent, and how far each has got.
import { toIso } from '@bakery/domain/time/clock';
import { foldEvent, mediaKeysOf } from '@bakery/domain/route/fold';
import { refusalOf } from '@bakery/domain/route/refusals';
import { eventSchema } from '@bakery/domain/schemas/events';
import { summaryOfStop } from '@bakery/domain/schemas/stopSummary';

/** A proof or a report: the office must get it whatever became of its stop. */
export const isRecordOfVisit = ({ type }) => type === 'delivered' || type === 'problem';

/** Something wrong with the action itself, in words for the driver. */
export class InvalidAction extends Error {}

export const itemsInOrder = (records) =>
  [...records.all('item').values()].sort((a, b) => a.order - b.order);

export const imageOf = (records, key) => ({ key, state: 'kept', ...records.get('image', key) });

export function eventOf(action, { id, now, place }) {
  // The schema keeps the place for the events that have one.
  const stamps = { id, at: toIso(now), ...place };
  const { data, error } = eventSchema.safeParse({ ...stamps, ...action });
  if (error) throw new InvalidAction(error.issues[0].message);
  return data;
}

/** A photo of a report that another phone made is that phone's to upload. */
function ownImageKeys(records, event) {
  const reported = records.get('stop', event.stopId)?.problems.flatMap(mediaKeysOf) ?? [];
  return mediaKeysOf(event).filter((key) => records.get('image', key) || !reported.includes(key));
}

/**
 * An item is one saved event.
 * - `event`: as the server takes it.
 * - `order`: its place in line, about the time of its saving.
 * - `state`: unsent, sent or refused.
 * - `imageKeys`: the images that go with it. Each is a record: kept, stored, missing or refused.
 * - `stopSummary`: of a proof or report, its shop and goods, in case a restore takes the stop away.
 *
 * The server's answer adds `confirmedAt` and, for a refusal, its `message`. `dismissed` is set when
 * the driver takes it off the screen.
 */
function newItem(records, { route, event, order }) {
  const item = { order, event, imageKeys: ownImageKeys(records, event), state: 'unsent' };
  const stop = isRecordOfVisit(event) && route.stops.find(({ id }) => id === event.stopId);
  return stop ? { ...item, stopSummary: summaryOfStop(route, stop) } : item;
}

/** The changes that queue `events`, each checked against its route as the earlier ones leave it. */
export function changesForNewEvents(records, events, { shownRoutes, now }) {
  const routes = new Map(shownRoutes);
  // The clock orders two tabs' items; the last item keeps the order when the clock is set back.
  const firstOrder = Math.max(now, (itemsInOrder(records).at(-1)?.order ?? 0) + 1);
  return events.map((event, index) => {
    const route = routes.get(event.routeId);
    const refusal = route ? refusalOf(route, event) : 'This route is no longer on this phone';
    if (refusal) throw new InvalidAction(refusal);
    routes.set(route.id, foldEvent(route, event));
    return ['item', event.id, newItem(records, { route, event, order: firstOrder + index })];
  });
}

/** pending, refused, incomplete (an image will never arrive) or done. */
function statusOf(item, images) {
  const hasImage = (...states) => images.some((image) => states.includes(image.state));
  if (item.state === 'refused' && !item.dismissed) return 'refused';
  if (item.state === 'unsent' || hasImage('kept')) return 'pending';
  return hasImage('missing', 'refused') && !item.dismissed ? 'incomplete' : 'done';
}

// Cached, since a long night offline holds thousands of scans and each action lists them all.
const uploadsWithoutImages = new WeakMap();

function uploadOf(records, item) {
  const images = item.imageKeys.map((key) => imageOf(records, key));
  const upload = { ...item, images, status: statusOf(item, images) };
  if (images.length === 0) uploadsWithoutImages.set(item, upload);
  return upload;
}

const cachedUploadOf = (records, item) => uploadsWithoutImages.get(item) ?? uploadOf(records, item);

/** Every item in order, with its `images` and its `status`. */
export const uploadsOf = (records) =>
  itemsInOrder(records).map((item) => cachedUploadOf(records, item));

export const isParked = ({ status }) => status === 'refused' || status === 'incomplete';

export const isDone = (records, item) => cachedUploadOf(records, item).status === 'done';

export const doneItemsOf = (records) =>
  itemsInOrder(records).filter((item) => isDone(records, item));

export function changesForDismissal(records, eventId) {
  const item = records.get('item', eventId);
  return item ? [['item', eventId, { ...item, dismissed: true }]] : [];
}

/** Puts a parked item, and its images that did not arrive, back in line. */
export function changesForRetry(records, eventId) {
  const item = records.get('item', eventId);
  if (!item) return [];
  const again = (record, state) => ({ ...record, state, message: undefined });
  const images = item.imageKeys
    .filter((key) => imageOf(records, key).state !== 'stored')
    .map((key) => ['image', key, again(records.get('image', key), 'kept')]);
  return item.state === 'refused' ? [...images, ['item', eventId, again(item, 'unsent')]] : images;
}
