import inPolygon from 'point-in-polygon-hao';

export const featureOf = (type, coordinates, properties) => ({
  type: 'Feature',
  properties,
  geometry: { type, coordinates },
});

export const isRing = (line) => line.length > 3 && String(line[0]) === String(line.at(-1));

/** Joins lines that meet end to end. With `keepDirection`, none is turned round to fit. */
export function joinLines(lines, { keepDirection = false } = {}) {
  const byEnd = new Map();
  for (const line of lines)
    for (const end of [String(line[0]), String(line.at(-1))])
      (byEnd.get(end) ?? byEnd.set(end, []).get(end)).push(line);
  const unused = new Set(lines);

  // `meetsAt` is the end by which a line that runs the same way joins: 0 ahead, and -1 behind.
  function extend(chain, meetsAt) {
    while (!isRing(chain)) {
      const end = String(chain.at(-1));
      const fits = (line) => !keepDirection || String(line.at(meetsAt)) === end;
      const next = byEnd.get(end).find((line) => unused.has(line) && fits(line));
      if (!next) break;
      unused.delete(next);
      for (const point of (String(next[0]) === end ? next : next.toReversed()).slice(1))
        chain.push(point);
    }
    return chain;
  }

  const chains = [];
  for (const line of unused) {
    unused.delete(line);
    chains.push(extend(extend(line.toReversed(), -1).reverse(), 0));
  }
  return chains;
}

/** Polygons of the `outers`, each with those `inners` as holes that lie in it. */
export const withHoles = (outers, inners) =>
  outers.map((outer) => [
    outer,
    ...inners.filter(([point]) => outers.length === 1 || inPolygon(point, [outer])),
  ]);

export const isClockwise = (ring) =>
  ring.slice(1).reduce((sum, [x, y], at) => sum + (x - ring[at][0]) * (y + ring[at][1]), 0) > 0;
