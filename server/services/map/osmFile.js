// An .osm.pbf is a row of blocks: four bytes of length, a header of that length, and packed data.
// The parser's own stream can neither skip a block nor survive a bad one, so it only gets the data.
import { inflateSync } from 'node:zlib';
import { parse } from 'osm-pbf-parser-node';
import Pbf from 'pbf';
import { cutOff, damaged } from './fileErrors.js';

// The format's own limits.
const MOST_HEADER_BYTES = 64 * 1024;
const MOST_BLOCK_BYTES = 32 * 1024 * 1024;

export const isOsmFile = (start) => start.toString('latin1', 4, 15) === '\n\tOSMHeader';

async function bytesAt(handle, position, length) {
  const { buffer, bytesRead } = await handle.read(Buffer.alloc(length), 0, length, position);
  if (bytesRead < length) throw cutOff();
  return buffer;
}

function decoded(decode) {
  try {
    return decode();
  } catch (cause) {
    throw damaged(cause);
  }
}

function readHeaderField(field, header, pbf) {
  if (field === 1) header.type = pbf.readString();
  if (field === 3) header.length = pbf.readVarint();
}

function readDataField(field, data, pbf) {
  if (field === 1) data.bytes = pbf.readBytes();
  if (field === 3) data.bytes = inflateSync(pbf.readBytes(), { maxOutputLength: MOST_BLOCK_BYTES });
}

/** Where each block of map data lies: `{ position, length }`. */
export async function listBlocks(handle) {
  const { size } = await handle.stat();
  const blocks = [];
  for (let position = 0; position < size;) {
    const headerLength = (await bytesAt(handle, position, 4)).readUInt32BE();
    if (headerLength > MOST_HEADER_BYTES) throw damaged();
    const header = await bytesAt(handle, position + 4, headerLength);
    const { type, length } = decoded(() => new Pbf(header).readFields(readHeaderField, {}));
    if (!(length <= MOST_BLOCK_BYTES)) throw damaged();
    position += 4 + headerLength;
    if (type === 'OSMData') blocks.push({ position, length });
    position += length;
    if (position > size) throw cutOff();
  }
  return blocks;
}

/** The nodes, ways and relations of one block. */
export async function readBlock(handle, { position, length }) {
  const packed = await bytesAt(handle, position, length);
  return decoded(() =>
    parse(new Pbf(packed).readFields(readDataField, {}).bytes, { withInfo: false }),
  );
}
