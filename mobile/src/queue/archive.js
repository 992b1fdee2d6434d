// Work that the server has confirmed, kept in case it is restored from a backup. It lies in chunks
// under keys of their own, which opening the queue and saving an action never read.
import { DAY } from '@bakery/domain/time/clock';
import { doneItemsOf, isRecordOfVisit } from './items.js';
import { FORMAT, parseRecord } from './storedFormat.js';

export const KEEP_CONFIRMED_MS = 2 * DAY;

// Fewer stay where they are: a key for each would slow down every listing of the keys.
const FEWEST_ITEMS = 40;
const CHUNK_CHARACTERS = 100_000;
// Half of what Android gives an app by default.
const MOST_CHARACTERS = 3_000_000;

function inChunks(items) {
  const chunks = [];
  let room = 0;
  for (const text of items.map((item) => JSON.stringify(item))) {
    if (text.length > room) {
      chunks.push([]);
      room = CHUNK_CHARACTERS;
    }
    chunks.at(-1).push(text);
    room -= text.length;
  }
  return chunks.map((texts) => `[${texts.join()}]`);
}

export function createArchive({ records, storage, userId, newId, now }) {
  const prefix = `archive/${FORMAT}/${userId}/`;

  /** The most valuable first: proofs and reports, then the newest. A key is `rank_time_size_id`. */
  async function listChunks() {
    const chunks = (await storage.keys(prefix)).map((key) => {
      const [rank, storedAt, size] = key.slice(prefix.length).split('_').map(Number);
      return { key, rank, storedAt, size };
    });
    return chunks.sort((a, b) => a.rank - b.rank || b.storedAt - a.storedAt);
  }

  async function removeChunks(isUnwanted) {
    const keys = (await listChunks()).filter(isUnwanted).map(({ key }) => key);
    if (keys.length > 0) await storage.remove(keys);
  }

  function makeRoom(characters) {
    let used = characters;
    return removeChunks(({ size }) => (used += size) > MOST_CHARACTERS);
  }

  /** An image stays as long as the chunk that names it. */
  const changesForArchived = (items, keptAt) =>
    items
      .filter((item) => records.get('item', item.event.id) === item)
      .flatMap(({ event, imageKeys }) => [
        ...imageKeys.map((key) => ['image', key, { ...records.get('image', key), keptAt }]),
        ['item', event.id, null],
      ]);

  return {
    /** Moves done items out of the queue. The last stays, since a new item's order follows it. */
    async takeDoneItems() {
      const items = doneItemsOf(records).slice(0, -1);
      if (items.length < FEWEST_ITEMS) return;
      const storedAt = now();
      const isVisit = ({ event }) => isRecordOfVisit(event);
      const ranked = [items.filter(isVisit), items.filter((item) => !isVisit(item))];
      const entries = ranked.flatMap((group, rank) =>
        inChunks(group).map((text) => [
          `${prefix}${rank}_${storedAt}_${text.length}_${newId()}`,
          text,
        ]),
      );
      try {
        await storage.write(entries);
      } catch {
        // On a full phone new work comes first. The items wait for the next try.
        await makeRoom(MOST_CHARACTERS / 2);
        return;
      }
      await records.saveOrHold(() => changesForArchived(items, storedAt));
      await makeRoom(0);
    },

    /** All `items`, and `forget()` for when they are safely back in the queue. */
    async read() {
      const keys = (await listChunks()).map(({ key }) => key);
      const chunks = keys.length > 0 ? await storage.read(keys) : [];
      return {
        items: chunks.flatMap(([, text]) => parseRecord(text) ?? []),
        forget: () => removeChunks(({ key }) => keys.includes(key)),
      };
    },

    expire: () => removeChunks(({ storedAt }) => now() - storedAt > KEEP_CONFIRMED_MS),
  };
}
