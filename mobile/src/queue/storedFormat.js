// How the queue's records are named and encoded in storage. docs/offline.md lists every key.

export const FORMAT = 1;

/** The kind under which a half-filled form is stored. */
export const FORM = 'draft';

export const KINDS = ['phone', 'route', 'stop', 'item', 'image', FORM];

/** A damaged record stays in storage, and must not keep the others from opening. */
export function parseRecord(text) {
  try {
    return JSON.parse(text);
  } catch {
    return null;
  }
}

export const prefixOf = (userId) => `queue/${FORMAT}/${userId}/`;

export const keyOf = (prefix, kind, id) => `${prefix}${kind}/${id}`;

export const kindAndIdOf = (prefix, key) =>
  key
    .slice(prefix.length)
    .match(/^([^/]*)\/?(.*)$/s)
    .slice(1);
