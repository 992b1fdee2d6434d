import { LIMITS } from '@bakery/domain/limits';
import { ForeignReply, isTimeout } from './api.js';
import { itemsInOrder } from './items.js';
import { restoreIdOf } from './restores.js';
import { changesForEventReply } from './routeCache.js';

// A character takes at most three bytes, so a full batch stays under the server's limit.
const MOST_CHARACTERS = LIMITS.jsonBytes / 4;
const FEWEST_CHARACTERS = MOST_CHARACTERS / 64;

function nextBatch(records, characters) {
  const batch = [];
  let room = characters;
  for (const { state, event, stopSummary } of itemsInOrder(records)) {
    if (state !== 'unsent') continue;
    const sent = { ...event, stopSummary };
    room -= JSON.stringify(sent).length;
    if (batch.length === LIMITS.eventsPerCall || (room < 0 && batch.length > 0)) break;
    batch.push(sent);
  }
  return batch;
}

const STATE_AFTER = { applied: 'sent', duplicate: 'sent', rejected: 'refused' };

function changesForResults(records, results, confirmedAt) {
  return results.flatMap(({ id, status, message, lostInRestore }) => {
    const item = records.get('item', id);
    // The office has been given what it needs of such an event, and the driver can do no more.
    const state = lostInRestore ? 'sent' : STATE_AFTER[status];
    if (item?.state !== 'unsent' || !state) return [];
    return [['item', id, { ...item, state, message, confirmedAt }]];
  });
}

/** The events lane's step: one batch, in the order in which the driver acted. */
export function eventSender({ records, api, serverClock, withLock, onContact, refresh }) {
  let characters = MOST_CHARACTERS;

  async function post(batch, restoreId, signal) {
    try {
      const reply = await api.postEvents(batch, restoreId, signal);
      characters = Math.min(MOST_CHARACTERS, characters * 4);
      return reply;
    } catch (error) {
      if (error.response?.status === 412) return null;
      // A link too slow for the whole batch may still carry a part of it.
      const isTooMuch = isTimeout(error) || error.response?.status === 413;
      if (isTooMuch) characters = Math.max(FEWEST_CHARACTERS, characters / 4);
      throw error;
    }
  }

  async function sendBatch(signal) {
    await records.catchUp();
    const batch = nextBatch(records, characters);
    if (batch.length === 0) return false;
    const restoreId = restoreIdOf(records);
    const reply = await post(batch, restoreId, signal);
    if (!reply) {
      // The server has been restored. The poll that learns of it starts this lane again.
      refresh();
      return false;
    }
    const resultOf = new Map(reply.results.map((result) => [result.id, result]));
    const results = batch.map(({ id }) => resultOf.get(id)).filter(Boolean);
    if (results.length === 0) throw new ForeignReply('The reply names none of the events');

    const changes = () => [
      ...changesForEventReply(records, reply),
      ...changesForResults(records, results, serverClock.now()),
    ];
    // A reply from before a restore confirms nothing.
    await records.saveOrHold(() => (restoreId === restoreIdOf(records) ? changes() : []));
    await onContact();
    const isNewer = ({ id, version }) => version > records.get('route', id)?.header.version;
    if (reply.routes.some(isNewer)) refresh();
    if (results.filter(({ status }) => STATE_AFTER[status]).length === batch.length) return true;
    throw Object.assign(new Error('The server could not store everything'), {
      isServerFault: true,
    });
  }

  const hasUnsent = () => [...records.all('item').values()].some(({ state }) => state === 'unsent');
  return async (signal) => hasUnsent() && withLock('events', () => sendBatch(signal));
}
