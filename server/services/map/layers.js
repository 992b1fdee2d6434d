// What is kept of OpenStreetMap, under the layer and field names of the Protomaps basemap, so that
// one style draws both our tiles and theirs. `zoom` is the first level of tiles that holds a thing.
export const FIRST_ZOOM = 8;
export const LAST_ZOOM = 14;
export const LAYERS = ['earth', 'landuse', 'water', 'buildings', 'roads', 'places'];

const byWord = (rows) =>
  new Map(rows.flatMap(([words, ...facts]) => words.split(' ').map((word) => [word, facts])));

const ROADS = byWord([
  ['motorway', 'highway', 8],
  ['trunk primary', 'major_road', 8],
  ['secondary', 'major_road', 9],
  ['tertiary', 'major_road', 10],
  ['motorway_link trunk_link primary_link secondary_link tertiary_link', 'major_road', 11],
  ['residential unclassified living_street road', 'minor_road', 11],
  ['pedestrian service', 'minor_road', 13],
  ['track footway cycleway path steps', 'path', 14],
]);

const WATERWAYS = byWord([
  ['river', 8],
  ['canal', 11],
  ['stream', 13],
]);

const PLACES = byWord([
  ['city', 'locality', 8],
  ['town', 'locality', 8],
  ['village', 'locality', 10],
  ['suburb', 'neighbourhood', 11],
  ['hamlet', 'locality', 12],
  ['quarter neighbourhood', 'neighbourhood', 12],
]);

const GREENS = byWord([
  ['forest wood', 'forest'],
  ['park cemetery golf_course recreation_ground village_green', 'park'],
]);

const thing = (layer, zoom, properties) => ({ layer, zoom, properties });

export function asPlace({ place, name, population }) {
  if (!name || !PLACES.has(place)) return null;
  const [kind, zoom] = PLACES.get(place);
  const people = Number(population) || 0;
  return thing('places', zoom, { kind, kind_detail: place, name, population: people });
}

export function asAddress({ 'addr:housenumber': number }) {
  if (!number) return null;
  return thing('buildings', LAST_ZOOM, { kind: 'address', addr_housenumber: number });
}

export function asLine({ highway, railway, waterway, natural, name, service, tunnel, footway }) {
  if (natural === 'coastline') return thing('coast');
  if (ROADS.has(highway) && !footway) {
    const [kind, zoom] = ROADS.get(highway);
    return thing('roads', zoom, { kind, kind_detail: highway, name });
  }
  if (tunnel && tunnel !== 'no') return null;
  if (railway === 'rail') return thing('roads', service ? 13 : 10, { kind: 'rail' });
  if (!WATERWAYS.has(waterway)) return null;
  return thing('water', WATERWAYS.get(waterway)[0], { kind: waterway, name });
}

export function asArea({ natural, waterway, landuse, leisure, building }) {
  if (building && building !== 'no') return thing('buildings', LAST_ZOOM, { kind: 'building' });
  const isWater =
    natural === 'water' || landuse === 'reservoir' || ['riverbank', 'dock'].includes(waterway);
  if (isWater) return thing('water', FIRST_ZOOM, { kind: 'water' });
  const green = [landuse, natural, leisure].find((word) => GREENS.has(word));
  return green ? thing('landuse', FIRST_ZOOM, { kind: GREENS.get(green)[0] }) : null;
}
