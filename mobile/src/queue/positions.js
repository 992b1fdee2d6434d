// Positions wait in chunks under their own keys, which opening the queue and saving an action never
// read. A chunk is never changed: adding to it writes a longer one and then removes the shorter.
// So a sender and a writer cannot undo each other; at worst the server ignores a repeat.
import { LIMITS } from '@bakery/domain/limits';
import pLimit from 'p-limit';
import { isTimeout, refusalIn } from './api.js';
import { FORMAT, parseRecord } from './storedFormat.js';

const CHUNK_SIZE = 100;

export function createPositions({ storage, userId, newId, onCount }) {
  const prefix = `positions/${FORMAT}/${userId}/`;
  const inTurn = pLimit(1);

  /** Newest first. A key is `order_count_id`. */
  async function listChunks() {
    const chunks = (await storage.keys(prefix)).map((key) => {
      const [order, count] = key.slice(prefix.length).split('_').map(Number);
      return { key, order, count };
    });
    onCount(chunks.reduce((sum, { count }) => sum + count, 0));
    return chunks.sort((a, b) => b.order - a.order);
  }

  const keysOf = (chunks) => chunks.map(({ key }) => key);
  const read = async (chunks) =>
    (await storage.read(keysOf(chunks))).flatMap(([, text]) => parseRecord(text) ?? []);

  async function append(positions) {
    const [newest] = await listChunks();
    const replaced = newest?.count < CHUNK_SIZE ? [newest] : [];
    const all = [...(replaced.length > 0 ? await read(replaced) : []), ...positions];
    const entries = Array.from({ length: Math.ceil(all.length / CHUNK_SIZE) }, (_, index) => {
      const chunk = all.slice(index * CHUNK_SIZE, (index + 1) * CHUNK_SIZE);
      const order = (newest?.order ?? 0) + 1 + index;
      return [`${prefix}${order}_${chunk.length}_${newId()}`, JSON.stringify(chunk)];
    });
    await storage.write(entries);
    if (replaced.length > 0) await storage.remove(keysOf(replaced));
    await listChunks();
  }

  return {
    listChunks,
    read,
    remove: (chunks) => storage.remove(keysOf(chunks)),
    add: (positions) => inTurn(append, positions),
  };
}

/** The positions lane's step. The newest chunk goes alone, so that the map is right at once. */
export function positionSender({ positions, api, withLock, giveWay, onContact }) {
  const MOST_CHUNKS = LIMITS.positionsPerCall / CHUNK_SIZE;
  let backlogKeys = new Set();
  let chunksPerCall = MOST_CHUNKS;

  async function post(batch, signal) {
    try {
      await api.postPositions(batch.reverse(), signal);
    } catch (error) {
      if (isTimeout(error)) chunksPerCall = 1;
      if (!refusalIn(error)) throw error;
    }
  }

  async function sendChunks(signal) {
    const chunks = await positions.listChunks();
    if (chunks.length === 0) {
      chunksPerCall = MOST_CHUNKS;
      return false;
    }
    const isBacklog = backlogKeys.has(chunks[0].key);
    const sent = chunks.slice(0, isBacklog ? chunksPerCall : 1);
    if (isBacklog) await giveWay();
    await post(await positions.read(sent), signal);
    await positions.remove(sent);
    backlogKeys = new Set(chunks.map(({ key }) => key));
    await onContact();
    return true;
  }

  return (signal) => withLock('positions', () => sendChunks(signal));
}
