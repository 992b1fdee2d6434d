import { group } from 'd3-array';
import geojsonvt from 'geojson-vt';
import { encodeLayer } from './archive.js';
import { intersection, overlap, ringOf, tileBox, tilesWhere } from './boxes.js';
import { FIRST_ZOOM, LAST_ZOOM, LAYERS } from './layers.js';
import { featureOf, joinLines } from './shapes.js';

// The map has streets, or none, in whole tiles of this level: about 3 km.
const CELL_ZOOM = 13;
// What lies just outside a tile is in it too, or a wide road would be nicked at the edge.
const MARGIN = 64 / 4096;

export const indexOf = (features, maxZoom = LAST_ZOOM) =>
  geojsonvt({ type: 'FeatureCollection', features }, { maxZoom, indexMaxZoom: 0, tolerance: 4 });

function withMargin([west, south, east, north]) {
  const [across, up] = [(east - west) * MARGIN, (north - south) * MARGIN];
  return [west - across, south - up, east + across, north + up];
}

/** A street comes in pieces, each too short to carry its name. */
function withLinesJoined(features) {
  const keyOf = ({ geometry, properties }) =>
    geometry.type === 'LineString' && JSON.stringify(properties);
  return [...group(features, keyOf)].flatMap(([key, alike]) => {
    if (!key) return alike;
    const lines = joinLines(alike.map(({ geometry }) => geometry.coordinates));
    return lines.map((line) => featureOf('LineString', line, alike[0].properties));
  });
}

/**
 * The tiles of the features in `scratch`. Their `earth` hides the built-in map, so it covers only
 * the cells of `frame` that the file says something about.
 */
export function* cutTiles(scratch, frame, seaPolygons, progress) {
  const featuresAt = (index, tile) => index.getTile(...tile)?.features ?? [];
  const sea = indexOf([featureOf('MultiPolygon', seaPolygons, { kind: 'ocean' })]);
  const isCovered = (tile) =>
    overlap(frame, tileBox(tile)) &&
    (tile[0] > CELL_ZOOM || scratch.hasFeaturesIn(tileBox(tile)) || featuresAt(sea, tile).length);
  const tiles = [...tilesWhere(isCovered, LAST_ZOOM)].filter(([zoom]) => zoom >= FIRST_ZOOM);
  const cells = tiles
    .filter(([zoom]) => zoom === CELL_ZOOM)
    .map((cell) => [ringOf(intersection(frame, tileBox(cell)))]);
  const earth = indexOf([featureOf('MultiPolygon', cells, { kind: 'earth' })]);

  for (const [done, tile] of tiles.entries()) {
    const found = scratch.featuresIn(withMargin(tileBox(tile)), tile[0]);
    const ground = { earth: featuresAt(earth, tile), water: featuresAt(sea, tile) };
    const layers = LAYERS.map((name) => {
      const features = withLinesJoined(found.filter(({ layer }) => layer === name));
      return encodeLayer(name, [...(ground[name] ?? []), ...featuresAt(indexOf(features), tile)]);
    });
    yield [tile, layers];
    progress('tiles', (done + 1) / tiles.length);
  }
}
