import { VectorTile } from '@mapbox/vector-tile';
import Pbf from 'pbf';
import { FetchSource, PMTiles } from 'pmtiles';
import inPolygon from 'point-in-polygon-hao';
import { placeAt } from '../../../testkit/map/town.js';
import { tileAt } from '../../services/map/boxes.js';

/** Reads a caller's map as the app does. Points are the town's. */
export function streetMapOf({ url, token }) {
  const headers = new Headers({ authorization: `Bearer ${token}` });
  const archive = new PMTiles(new FetchSource(`${url}/map.pmtiles`, headers));
  const pointOf = (point) => [placeAt(point).lng, placeAt(point).lat];

  async function featuresAt(point, name, zoom = 14) {
    const [, x, y] = tileAt(pointOf(point), zoom);
    const tile = await archive.getZxy(zoom, x, y);
    const layer = tile && new VectorTile(new Pbf(tile.data)).layers[name];
    return Array.from({ length: layer?.length }, (_, at) =>
      layer.feature(at).toGeoJSON(x, y, zoom),
    );
  }

  const polygonsOf = ({ geometry: { type, coordinates } }) =>
    ({ Polygon: [coordinates], MultiPolygon: coordinates })[type] ?? [];

  return {
    archive,
    featuresAt,
    namesAt: async (...where) => (await featuresAt(...where)).map((f) => f.properties.name).sort(),
    isWater: async (point) =>
      (await featuresAt(point, 'water'))
        .flatMap(polygonsOf)
        .some((polygon) => inPolygon(pointOf(point), polygon)),
  };
}
