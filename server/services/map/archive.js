// Reading and writing PMTiles files.
import { writeSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { fromGeojsonVt } from '@maplibre/vt-pbf';
import { bytesToHeader, PMTiles } from 'pmtiles';
import { S2PMTilesWriter, TileType } from 's2-pmtiles';

const MAGIC = 'PMTiles\x03';
export const HEADER_BYTES = 127;
const BOUNDS_AT = 102;

export const isArchive = (start) => start.toString('latin1', 0, MAGIC.length) === MAGIC;

/** Calls `use(handle)` with the open file. */
export async function withFile(file, use, flags = 'r') {
  const handle = await open(file, flags);
  try {
    return await use(handle);
  } finally {
    await handle.close();
  }
}

export async function readBytes(handle, position, length) {
  const bytes = new Uint8Array(length);
  const { bytesRead } = await handle.read(bytes, 0, length, position);
  return bytes.buffer.slice(0, bytesRead);
}

export const readHeader = async (handle) => bytesToHeader(await readBytes(handle, 0, HEADER_BYTES));

export const boundsOf = ({ minLon, minLat, maxLon, maxLat }) => [minLon, minLat, maxLon, maxLat];

export const archiveIn = (handle) =>
  new PMTiles({
    getKey: () => 'file',
    getBytes: async (position, length) => ({ data: await readBytes(handle, position, length) }),
  });

/** The library leaves out the format's full name, the bounds and the centre. */
function completeHeader(handle, [west, south, east, north], zoom) {
  const view = Buffer.alloc(HEADER_BYTES - BOUNDS_AT);
  const degrees = (value, at) => view.writeInt32LE(Math.round(value * 1e7), at);
  [west, south, east, north].forEach((edge, index) => degrees(edge, index * 4));
  view.writeUInt8(zoom, 16);
  degrees((west + east) / 2, 17);
  degrees((south + north) / 2, 21);
  writeSync(handle.fd, view, 0, view.length, BOUNDS_AT);
  writeSync(handle.fd, MAGIC, 0, 'latin1');
}

/** `features` are those of a tile from geojson-vt. A tile is its layers' bytes in a row. */
export const encodeLayer = (name, features) =>
  features.length > 0
    ? fromGeojsonVt({ [name]: { features } }, { version: 2, extent: 4096 })
    : new Uint8Array();

/** Writes `tiles`, each `[[zoom, x, y], encodedLayers]`. */
export const writeArchive = (file, tiles, { bounds, layerNames, attribution }) =>
  withFile(
    file,
    async (handle) => {
      const writer = new S2PMTilesWriter(
        {
          appendSync: (bytes) => writeSync(handle.fd, bytes),
          append: (bytes) => handle.writeFile(bytes),
          write: (bytes, position) => handle.write(bytes, 0, bytes.length, position),
        },
        TileType.Pbf,
      );
      let firstZoom = Infinity;
      for (const [tile, layers] of tiles) {
        await writer.writeTileXYZ(...tile, Buffer.concat(layers));
        firstZoom = Math.min(firstZoom, tile[0]);
      }
      const layers = layerNames.map((id) => ({ id, fields: {} }));
      await writer.commit({ attribution, vector_layers: layers });
      completeHeader(handle, bounds, firstZoom);
      await handle.sync();
    },
    'w',
  );
