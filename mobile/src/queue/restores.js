// A server that is restored from a backup has forgotten work that it confirmed, and its versions
// and revisions have gone back. Each reply of `GET /routes/today` names the last restore.
import { shopName } from '@bakery/domain/text/shops';
import { isStopAhead, isStopOpen } from '@bakery/domain/route/states';
import { isRecordOfVisit } from './items.js';
import { changesForToday } from './routeCache.js';

/** The restore that the phone's routes and confirmations date from, or null for none. */
export const restoreIdOf = (records) => records.get('phone', 'today')?.restoreId ?? null;

function changeToResend({ message, confirmedAt, ...item }) {
  const { event } = item;
  // It names a version that may now mean another plan.
  if (event.type === 'route_seen') return ['item', event.id, null];
  // A scan that was once confirmed and no longer fits its stop is nothing for the driver to mend.
  const dismissed = item.dismissed || (item.state === 'sent' && !isRecordOfVisit(event));
  return ['item', event.id, { ...item, state: 'unsent', dismissed }];
}

function changesToResend(records, archived) {
  const items = new Map(archived.map((item) => [item.event.id, item]));
  for (const [id, item] of records.all('item')) items.set(id, item);
  const images = [...records.all('image')].map(([key, { keptAt }]) => [
    'image',
    key,
    { state: 'kept', keptAt },
  ]);
  return [...images, ...[...items.values()].map(changeToResend)];
}

/** Makes every cached route and stop older than any that the server can send. */
const changesToOutdate = (records) => [
  ...[...records.all('stop')].map(([id, stop]) => ['stop', id, { ...stop, revision: 0 }]),
  ...[...records.all('route')].map(([id, { header, ...cached }]) => {
    const outdated = { ...header, version: 0, seenVersion: 0, startedAt: null };
    return ['route', id, { ...cached, header: outdated, seenPlan: null, isWithdrawalSeen: true }];
  }),
];

/** The shops that the restore takes off the driver's list, and those that it puts on it. */
function noticeOfRestore(records, today, shownRoutes) {
  const listed = records.get('phone', 'today')?.routeIds ?? [];
  const before = listed.flatMap((id) => shownRoutes.get(id)?.stops ?? []);
  const after = today.routes.flatMap((route) => route.stops);
  const namesOf = (stops, others) => {
    const otherIds = new Set(others.map(({ id }) => id));
    return stops.filter(({ id }) => !otherIds.has(id)).map(({ store }) => shopName(store));
  };
  const isAccountedFor = (stop) => isStopOpen(stop) || Boolean(stop.pod);
  const gone = namesOf(before.filter(isStopAhead), after.filter(isStopOpen));
  const back = namesOf(after.filter(isStopAhead), before.filter(isAccountedFor));
  return before.length > 0 ? { gone, back } : null;
}

/** `records` as they will read once `changes` are made. */
function withChanges(records, changes) {
  const all = (kind) =>
    new Map([
      ...records.all(kind),
      ...changes.filter(([changed]) => changed === kind).map(([, ...entry]) => entry),
    ]);
  const byKind = { route: all('route'), stop: all('stop'), phone: all('phone') };
  return { all: (kind) => byKind[kind], get: (kind, id) => byKind[kind].get(id) };
}

/**
 * Puts all that was confirmed back in line, and takes the server's routes. The new restore's ID is
 * the last change, so an interruption repeats the whole.
 */
export function changesForRestore(records, today, { archived, ...context }) {
  const outdating = changesToOutdate(records);
  return [
    ...changesToResend(records, archived),
    ['phone', 'restoreNotice', noticeOfRestore(records, today, context.shownRoutes)],
    ...outdating,
    ...changesForToday(withChanges(records, outdating), today, context),
  ];
}

/**
 * A driver whom the backup lacks comes back under a new ID, and takes their records along. A queue
 * that the new ID already has is left alone.
 */
export async function moveQueue(storage, oldUserId, newUserId) {
  const keys = (await storage.keys('')).filter((key) => /^(queue|archive)\//.test(key));
  const keysOf = (userId) => keys.filter((key) => key.split('/')[2] === userId);
  const moved = keysOf(oldUserId);
  if (moved.length === 0 || keysOf(newUserId).length > 0) return;
  const entries = await storage.read(moved);
  await storage.write(entries.map(([key, text]) => [key.replace(oldUserId, newUserId), text]));
  await storage.remove(moved);
}
