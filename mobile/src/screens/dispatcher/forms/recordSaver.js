import { mergeEdits } from '@bakery/domain/records/edits';
import { newId } from '../../../services/device';

const TRIES = 3;

/**
 * Saves one form's record through `api`, however often Save is pressed and whatever became of the
 * earlier presses. `opened` is the record that the form starts from, if it exists yet.
 */
export function recordSaver(api, opened) {
  const key = newId();
  let base = opened;
  let sent = [];

  async function update(mine, askWhoseStays, triesLeft = TRIES) {
    const { record: theirs, tag } = await api.open(base.id);
    const sides = { base, mine, theirs, sent };
    const { clashes } = mergeEdits(sides);
    const winner = clashes.length > 0 ? await askWhoseStays(clashes, theirs) : 'mine';
    if (!winner) return null;

    const { changes } = mergeEdits({ ...sides, keepTheirs: winner === 'theirs' });
    if (Object.keys(changes).length === 0) return theirs;
    sent.push(mine);
    return api.update(base.id, changes, tag).catch((error) => {
      if (error.response?.status !== 412 || triesLeft === 1) throw error;
      return update(mine, askWhoseStays, triesLeft - 1);
    });
  }

  return {
    /** Resolves to the saved record, or to null if a clash was left undecided. */
    async save(values, askWhoseStays) {
      if (!base) {
        const { record, isReplay } = await api.create(values, key);
        if (!isReplay) return record;
        // An earlier press of Save already created the record, perhaps from other values.
        base = record;
      }
      return update(values, askWhoseStays);
    },

    /** Makes `record` the version that later edits are compared with. */
    startFrom(record) {
      base = record;
      sent = [];
    },
  };
}
