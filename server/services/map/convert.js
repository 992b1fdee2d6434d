// Makes an uploaded file into a street map, or says what is wrong with it.
import { rename } from 'node:fs/promises';
import { VectorTile } from '@mapbox/vector-tile';
import Pbf from 'pbf';
import { Compression, TileType } from 'pmtiles';
import { archiveIn, boundsOf, readHeader, withFile, writeArchive } from './archive.js';
import { boxAround, holds, intersection, tileAt, union } from './boxes.js';
import { extractArea } from './extract.js';
import { LAYERS } from './layers.js';
import { cutOff, damaged, farAway, MapFileError } from './fileErrors.js';
import { openScratch } from './scratch.js';
import { seaOf } from './sea.js';
import { cutTiles } from './tiles.js';

// Wide around the depot, because a new bakery needs the map in order to place its stores.
const KEPT_KM = { depot: 30, store: 10 };
const NEAR_KM = 5;
// A tile of this level is about 6 km wide.
const NEAR_ZOOM = 12;

// The share of the work that is done when each step begins and ends.
const STEPS = {
  nodes: [0, 0.3],
  ways: [0.3, 0.45],
  edges: [0.45, 0.55],
  shapes: [0.55, 0.7],
  tiles: [0.7, 1],
};

async function convertExtract(handle, { depot, stores, scratchFile, output }, onProgress) {
  function progress(step, share) {
    const [from, to] = STEPS[step];
    onProgress(from + (to - from) * share);
  }
  const area = stores
    .map((store) => boxAround(store, KEPT_KM.store))
    .reduce(union, boxAround(depot, KEPT_KM.depot));
  const scratch = openScratch(scratchFile);
  try {
    const coastlines = await extractArea(handle, area, scratch, progress);
    const hasStreets = (place) => scratch.countRoadsIn(boxAround(place, NEAR_KM)) > 0;
    if (![depot, ...stores].some(hasStreets)) throw farAway();
    const bounds = intersection(area, scratch.roadsBox());
    const roads = { count: scratch.countRoadsIn, sample: scratch.samplePointsOnRoads() };
    const tiles = cutTiles(scratch, bounds, seaOf(coastlines, bounds, roads), progress);
    await writeArchive(output, tiles, {
      bounds,
      layerNames: LAYERS,
      attribution: '© OpenStreetMap contributors',
    });
  } finally {
    scratch.close();
  }
}

const otherLayout = () =>
  new MapFileError(
    "This .pmtiles file is not in the Protomaps basemap's layout, version 4. Upload your region's .osm.pbf instead.",
  );

async function checkArchive(handle, { depot, stores }) {
  const header = await readHeader(handle);
  const end = Math.max(
    header.tileDataOffset + header.tileDataLength,
    header.leafDirectoryOffset + header.leafDirectoryLength,
  );
  if ((await handle.stat()).size < end) throw cutOff();
  const isReadable = (packing) => [Compression.None, Compression.Gzip].includes(packing);
  const packings = [header.internalCompression, header.tileCompression];
  if (header.tileType !== TileType.Mvt || !packings.every(isReadable)) throw otherLayout();

  const archive = archiveIn(handle);
  const zoom = Math.max(header.minZoom, Math.min(header.maxZoom, NEAR_ZOOM));
  const layersAt = (place) =>
    archive
      .getZxy(...tileAt(place, zoom))
      .then((tile) => tile && new VectorTile(new Pbf(tile.data)).layers)
      .catch((cause) => Promise.reject(damaged(cause)));
  let hasTiles = false;
  for (const place of [depot, ...stores].filter((point) => holds(boundsOf(header), point))) {
    const layers = await layersAt(place);
    if (layers?.roads?.feature(0).properties.kind) return;
    hasTiles ||= Boolean(layers);
  }
  throw hasTiles ? otherLayout() : farAway();
}

/** `depot` and `stores` are points. `onProgress` gets the share that is done. */
export async function convert(job, onProgress) {
  if (job.format === 'osm')
    return withFile(job.input, (handle) => convertExtract(handle, job, onProgress));
  await withFile(job.input, (handle) => checkArchive(handle, job).then(() => handle.sync()), 'r+');
  await rename(job.input, job.output);
}
