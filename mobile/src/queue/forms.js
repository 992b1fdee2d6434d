import { InvalidAction } from './items.js';
import { FORM } from './storedFormat.js';

/** Half-filled forms. An edit shows at once, as typing must, and is stored right behind. */
export function createForms({ records, now, onChange }) {
  // Edits that are not stored yet: name → value, or null once cleared.
  const edits = new Map();
  // Name → `{ value, eventId }` of a form that this tab sent. Its screen shows it until it moves on.
  const sent = new Map();

  function get(name) {
    if (edits.has(name)) return edits.get(name);
    const [stored, own] = [records.get(FORM, name), sent.get(name)];
    return own && own.eventId === stored?.eventId ? own.value : (stored?.value ?? null);
  }

  async function set(name, value) {
    edits.set(name, value);
    sent.delete(name);
    onChange();
    const isLatest = () => edits.get(name) === value;
    // An edit that a later one has overtaken writes that one, so it too resolves once it is safe.
    await records.save(() => [[FORM, name, get(name) && { value: get(name), savedAt: now() }]]);
    if (isLatest()) edits.delete(name);
  }

  /**
   * Returns the function that gives the change which empties the form, for the write that stores
   * its events. Removing the record instead would be a step after that write.
   */
  function beginSending(name, eventId) {
    const value = get(name);
    return () => {
      if (value && !get(name)) throw new InvalidAction('Another tab has already sent this');
      sent.set(name, { value, eventId });
      return [[FORM, name, { value: null, savedAt: now(), eventId }]];
    };
  }

  return {
    get,
    set,
    beginSending,
    /** Whether any form holds this image key. */
    mention: (key) =>
      JSON.stringify([...edits.values(), ...records.all(FORM).values()]).includes(key),
  };
}
