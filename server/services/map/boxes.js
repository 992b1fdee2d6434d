// A point is [lng, lat], and a box [west, south, east, north].
const KM_PER_DEGREE = 111.2;
const RADIANS = Math.PI / 180;
// Where web maps end.
export const WORLD = [-180, -85.05, 180, 85.05];

export const union = (a, b) => [
  Math.min(a[0], b[0]),
  Math.min(a[1], b[1]),
  Math.max(a[2], b[2]),
  Math.max(a[3], b[3]),
];

export const intersection = (a, b) => [
  Math.max(a[0], b[0]),
  Math.max(a[1], b[1]),
  Math.min(a[2], b[2]),
  Math.min(a[3], b[3]),
];

export const boxOf = (points) =>
  points.reduce(
    (box, [lng, lat]) => union(box, [lng, lat, lng, lat]),
    [Infinity, Infinity, -Infinity, -Infinity],
  );

export const overlap = (a, b) => a[0] < b[2] && b[0] < a[2] && a[1] < b[3] && b[1] < a[3];

export const holds = ([west, south, east, north], [lng, lat]) =>
  lng >= west && lng <= east && lat >= south && lat <= north;

export function boxAround([lng, lat], km) {
  const up = km / KM_PER_DEGREE;
  const across = up / Math.cos(lat * RADIANS);
  return intersection(WORLD, [lng - across, lat - up, lng + across, lat + up]);
}

/** Clockwise from the north-west, and closed. */
export const ringOf = ([west, south, east, north]) => [
  [west, north],
  [east, north],
  [east, south],
  [west, south],
  [west, north],
];

/** The side of a square as large as the box, as a share of the world's width on the map. */
export const sideOf = ([west, south, east, north]) =>
  Math.sqrt(((east - west) * (north - south)) / Math.cos(south * RADIANS)) / 360;

export function tileBox([zoom, x, y]) {
  const lngAt = (column) => (column / 2 ** zoom) * 360 - 180;
  const latAt = (row) => Math.atan(Math.sinh(Math.PI * (1 - (2 * row) / 2 ** zoom))) / RADIANS;
  return [lngAt(x), latAt(y + 1), lngAt(x + 1), latAt(y)];
}

export function tileAt([lng, lat], zoom) {
  const down = (1 - Math.asinh(Math.tan(lat * RADIANS)) / Math.PI) / 2;
  const indexOf = (share) => Math.min(2 ** zoom - 1, Math.max(0, Math.floor(share * 2 ** zoom)));
  return [zoom, indexOf((lng + 180) / 360), indexOf(down)];
}

/** The tiles down to `lastZoom` that pass `isWanted`, as all the tiles above them do. */
export function* tilesWhere(isWanted, lastZoom, tile = [0, 0, 0]) {
  if (!isWanted(tile)) return;
  yield tile;
  const [zoom, x, y] = tile;
  if (zoom === lastZoom) return;
  for (const quarter of [0, 1, 2, 3])
    yield* tilesWhere(isWanted, lastZoom, [
      zoom + 1,
      2 * x + (quarter % 2),
      2 * y + (quarter >> 1),
    ]);
}
