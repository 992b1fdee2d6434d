// Lays one person's edits of a record over what others have saved since they opened it.

// Values that mean nothing apart: half a place, or a size without its unit.
const LINKED = [
  ['lat', 'lng'],
  ['depotLat', 'depotLng'],
  ['unitType', 'unitWeightKg'],
  ['unitType', 'unitVolumeL'],
];

// The lists whose items are edited one by one.
const LISTS = {
  lines: { keyOf: (line) => line.productId, amountOf: (line) => line.quantity },
  speedKmhByHour: { keyOf: (_speed, hour) => hour, amountOf: (speed) => speed },
};

/** The record's `fields` by path, such as "name" or "lines.ID", as `{ field, key?, value }`. */
function partsOf(record, fields) {
  const parts = fields.flatMap((field) => {
    if (!LISTS[field]) return [[field, { field, value: record[field] }]];
    return record[field].map((value, index) => {
      const key = LISTS[field].keyOf(value, index);
      return [`${field}.${key}`, { field, key, value }];
    });
  });
  return new Map(parts);
}

function contentOf(part) {
  const value = part && (LISTS[part.field]?.amountOf(part.value) ?? part.value);
  return JSON.stringify(value ?? null);
}

/**
 * `mine` holds the form's clean values, `base` the record as it was opened and `theirs` as it is
 * now. `sent` lists my earlier tries, any of which may have been saved without a reply.
 * Gives the `changes` to send, and `clashes` as `{ field, key, mine, theirs }`, where a missing
 * value is a removed line. My side of a clash is among the changes, unless `keepTheirs`.
 */
export function mergeEdits({ base, mine, theirs, sent = [], keepTheirs = false }) {
  const fields = Object.keys(mine);
  const [was, my, their, ...tries] = [base, mine, theirs, ...sent].map((record) =>
    partsOf(record, fields),
  );
  const paths = [...new Set([...their.keys(), ...my.keys()])];
  const differ = (a, b) => (path) => contentOf(a.get(path)) !== contentOf(b.get(path));

  const isMyEarlierTry = (path) =>
    differ(was, their)(path) && tries.some((parts) => !differ(parts, their)(path));
  const changedByMe = (path) => differ(was, my)(path) || isMyEarlierTry(path);
  const changedByThem = (path) => differ(was, their)(path) && !isMyEarlierTry(path);

  const disputed = paths.filter(differ(my, their));
  const clashing = new Set(
    [...paths.map((path) => [path]), ...LINKED]
      .filter((group) => group.some(changedByMe) && group.some(changedByThem))
      .flat(),
  );
  const won = new Set(
    disputed.filter((path) => (clashing.has(path) ? !keepTheirs : changedByMe(path))),
  );

  const fieldOf = (path) => (my.get(path) ?? their.get(path)).field;
  function mergedValue(field) {
    const values = paths
      .filter((path) => fieldOf(path) === field)
      .map((path) => (won.has(path) ? my : their).get(path)?.value);
    return LISTS[field] ? values.filter((value) => value !== undefined) : values[0];
  }
  const changedFields = [...new Set([...won].map(fieldOf))];

  return {
    changes: Object.fromEntries(changedFields.map((field) => [field, mergedValue(field)])),
    clashes: disputed
      .filter((path) => clashing.has(path))
      .map((path) => ({
        field: fieldOf(path),
        key: (my.get(path) ?? their.get(path)).key,
        mine: my.get(path)?.value,
        theirs: their.get(path)?.value,
      })),
  };
}
