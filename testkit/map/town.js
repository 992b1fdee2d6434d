// A small town for the map's tests. Its points are [km east, km north] of its centre.
import { until } from '../waiting.js';
import { osmFile } from './osmWriter.js';

export const TOWN_CENTRE = { lat: 52.26, lng: 10.52 };

export const placeAt = ([east, north], { lat, lng } = TOWN_CENTRE) => ({
  lat: lat + north / 111.2,
  lng: lng + east / 111.2 / Math.cos((lat * Math.PI) / 180),
});

/** Collects map objects. Ways that name the same point share its node. */
export function sketch(centre) {
  const nodes = new Map();
  const others = [];
  function node(point, tags) {
    const { lat, lng: lon } = placeAt(point, centre);
    const made = { type: 'node', id: 2 ** 33 + nodes.size, lat, lon, tags };
    return (nodes.get(String(point)) ?? nodes.set(String(point), made).get(String(point))).id;
  }
  const add = (object) => others.push({ ...object, id: others.length + 1 });
  return {
    node,
    way: (points, tags) => add({ type: 'way', refs: points.map((point) => node(point)), tags }),
    multipolygon(tags, waysByRole) {
      const members = Object.entries(waysByRole).flatMap(([role, ways]) =>
        ways.map((ref) => ({ type: 'way', ref, role })),
      );
      add({ type: 'relation', members, tags: { type: 'multipolygon', ...tags } });
    },
    objects: () => [...nodes.values(), ...others],
  };
}

/** Anticlockwise, and closed. */
export const square = ([east, north], side) =>
  [0, 1, 3, 2, 0].map((corner) => [east + side * (corner % 2), north + side * (corner >> 1)]);

/** Streets, a house, and a lake with an island that reaches 60 km to the east. */
export function town({ centre, street = 'Mühlenstraße' } = {}) {
  const map = sketch(centre);
  map.node([0.05, 0.1], { place: 'town', name: 'Crumbton', population: '12000' });
  map.way(
    [
      [-4, 0],
      [0, 0],
    ],
    { highway: 'residential', name: street },
  );
  map.way(
    [
      [4, 0],
      [0, 0],
    ],
    { highway: 'residential', name: street },
  );
  map.way(
    [
      [0, -4],
      [0, 0],
      [0, 4],
    ],
    { highway: 'primary', name: 'High Road' },
  );
  map.way(square([0.02, 0.02], 0.02), { building: 'yes', 'addr:housenumber': '7a' });
  const outer = [
    map.way([
      [0.3, 0.3],
      [60, 0.3],
      [60, 3],
    ]),
    map.way([
      [0.3, 0.3],
      [0.3, 3],
      [60, 3],
    ]),
  ];
  map.multipolygon({ natural: 'water' }, { outer, inner: [map.way(square([2, 1], 1))] });
  return map;
}

export const townFile = (options) => osmFile(town(options).objects());

export function mapForm(bytes, name = 'region.osm.pbf') {
  const form = new FormData();
  form.append('file', new Blob([bytes]), name);
  return form;
}

/** What `GET /map` says once the upload has ended. */
export async function mapWhenSettled(office) {
  let status;
  await until(async () => (status = await office.get('/map')).upload?.state !== 'working');
  return status;
}

export const uploadMap = (office, bytes, name) =>
  office.put('/map', mapForm(bytes, name)).then(() => mapWhenSettled(office));
