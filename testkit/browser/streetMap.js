// Writes a street map of a few hundred bytes: a PMTiles archive in which every tile is the same,
// with a lake on its left half and a main road down its right.
import { writeFile } from 'node:fs/promises';
import { encoded } from '../map/osmWriter.js';

const EXTENT = 4096;
const MAX_ZOOM = 14;
const HEADER_BYTES = 127;
const [LINE, POLYGON] = [2, 3];
const [MOVE_TO, LINE_TO, CLOSE] = [1, 2, 7];

const command = (id, count) => id + count * 8;
const zigzag = (number) => (number << 1) ^ (number >> 31);

/** `start` is a point, and `steps` the moves from there. */
const pathOf = (type, start, ...steps) => [
  ...[command(MOVE_TO, 1), ...start.map(zigzag)],
  ...[command(LINE_TO, steps.length), ...steps.flat().map(zigzag)],
  ...(type === POLYGON ? [command(CLOSE, 1)] : []),
];

const LAYERS = [
  ['water', 'lake', POLYGON, [0, 0], [EXTENT / 2, 0], [0, EXTENT], [-EXTENT / 2, 0]],
  ['roads', 'major_road', LINE, [EXTENT * 0.75, 0], [0, EXTENT]],
];

// The field numbers are those of the Mapbox Vector Tile format.
function writeLayer([name, kind, type, ...path], pbf) {
  pbf.writeVarintField(15, 2);
  pbf.writeStringField(1, name);
  pbf.writeMessage(2, () => {
    pbf.writePackedVarint(2, [0, 0]);
    pbf.writeVarintField(3, type);
    pbf.writePackedVarint(4, pathOf(type, ...path));
  });
  pbf.writeStringField(3, 'kind');
  pbf.writeMessage(4, () => pbf.writeStringField(1, kind));
  pbf.writeVarintField(5, EXTENT);
}

export function writeStreetMap(file) {
  const tile = encoded((pbf) => LAYERS.forEach((layer) => pbf.writeMessage(3, writeLayer, layer)));
  const tileCount = (4 ** (MAX_ZOOM + 1) - 1) / 3;
  // One entry: from tile 0, for every tile, these bytes at offset 0 (stored plus one).
  const directory = encoded((pbf) =>
    [1, 0, tileCount, tile.length, 1].forEach((number) => pbf.writeVarint(number)),
  );
  const sections = [directory, Buffer.from('{}'), Buffer.alloc(0), tile];

  const header = Buffer.alloc(HEADER_BYTES);
  header.write('PMTiles\x03');
  let offset = HEADER_BYTES;
  for (const [index, { length }] of sections.entries()) {
    header.writeBigUInt64LE(BigInt(offset), 8 + index * 16);
    header.writeBigUInt64LE(BigInt(length), 16 + index * 16);
    offset += length;
  }
  // Clustered, no compression of directories or tiles, vector tiles, and the zoom range.
  header.set([1, 1, 1, 1, 0, MAX_ZOOM], 96);
  [-180, -85, 180, 85].forEach((edge, index) => header.writeInt32LE(edge * 1e7, 102 + index * 4));
  return writeFile(file, Buffer.concat([header, ...sections]));
}
