import { openAsBlob } from 'node:fs';
import { basename } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { boundsOf, readHeader, withFile } from '../../server/services/map/archive.js';
import { tileAt } from '../../server/services/map/boxes.js';
import { listBlocks, readBlock } from '../../server/services/map/osmFile.js';

const BLOCKS_SEARCHED = 100;
// A tile of this level is about 12 km wide.
const TOWN_ZOOM = 11;

export const isMapFile = (file) => /\.(pbf|pmtiles)$/i.test(file);

/** Shops and cafés of the extract's busiest town. */
async function shopsIn(handle) {
  const towns = new Map();
  for (const block of (await listBlocks(handle)).slice(0, BLOCKS_SEARCHED))
    for (const { type, tags, lon, lat } of await readBlock(handle, block)) {
      if (type !== 'node' || !(tags?.shop || tags?.amenity)) continue;
      const key = String(tileAt([lon, lat], TOWN_ZOOM));
      (towns.get(key) ?? towns.set(key, []).get(key)).push({ lat, lng: lon });
    }
  return [...towns.values()].sort((a, b) => b.length - a.length)[0] ?? [];
}

async function placesOn(file, places) {
  if (/\.pbf$/i.test(file)) {
    const shops = await withFile(file, shopsIn);
    return places.map(
      (place, at) => shops[Math.floor((at * shops.length) / places.length)] ?? place,
    );
  }
  const [west, south, east, north] = boundsOf(await withFile(file, readHeader));
  return places.map(({ lat, lng }) => ({
    lat: lat - places[0].lat + (south + north) / 2,
    lng: lng - places[0].lng + (west + east) / 2,
  }));
}

/** The generated night, moved to where the map `file` is. */
export async function nightOnMap(night, file) {
  const { organization, stores } = night;
  const depot = { lat: organization.depotLat, lng: organization.depotLng };
  const [{ lat, lng }, ...places] = await placesOn(file, [depot, ...stores]).catch((cause) => {
    throw new Error(`Cannot read the map ${file}. ${cause.message}`, { cause });
  });
  return {
    ...night,
    organization: { ...organization, depotLat: lat, depotLng: lng },
    stores: stores.map((store, at) => ({ ...store, ...places[at] })),
  };
}

export async function addMap(office, file) {
  const form = new FormData();
  form.append('file', await openAsBlob(file), basename(file));
  let { upload } = await office.put('/map', form);
  while (upload?.state === 'working')
    ({ upload } = await sleep(300).then(() => office.get('/map')));
  if (upload) throw new Error(`No map was made from ${file}. ${upload.message}`);
}
