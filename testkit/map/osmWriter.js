// Writes the .osm.pbf format. Objects have the shape that the server's reader gives.
import { deflateSync } from 'node:zlib';
import Pbf from 'pbf';

const MEMBER_TYPES = ['node', 'way', 'relation'];
const OBJECTS_PER_BLOCK = 8000;

export function encoded(write) {
  const pbf = new Pbf();
  write(pbf);
  return pbf.finish();
}

const deltas = (numbers) => numbers.map((number, at) => number - (numbers[at - 1] ?? 0));
const message = (pbf, field, write) => pbf.writeBytesField(field, encoded(write));

function framed(type, write) {
  const content = encoded(write);
  const data = encoded((pbf) => {
    pbf.writeVarintField(2, content.length);
    pbf.writeBytesField(3, deflateSync(content));
  });
  const header = encoded((pbf) => {
    pbf.writeStringField(1, type);
    pbf.writeVarintField(3, data.length);
  });
  const length = Buffer.alloc(4);
  length.writeUInt32BE(header.length);
  return Buffer.concat([length, header, data]);
}

function writeNodes(pbf, nodes, indexOf) {
  const degrees = (axis) => deltas(nodes.map((node) => Math.round(node[axis] * 1e7)));
  const tagsOf = ({ tags = {} }) => [...Object.entries(tags).flat().map(indexOf), 0];
  pbf.writePackedSVarint(1, deltas(nodes.map(({ id }) => id)));
  pbf.writePackedSVarint(8, degrees('lat'));
  pbf.writePackedSVarint(9, degrees('lon'));
  pbf.writePackedVarint(10, nodes.flatMap(tagsOf));
}

function writeWayOrRelation(pbf, { id, tags = {}, refs, members }, indexOf) {
  pbf.writeVarintField(1, id);
  pbf.writePackedVarint(2, Object.keys(tags).map(indexOf));
  pbf.writePackedVarint(3, Object.values(tags).map(indexOf));
  if (refs) return pbf.writePackedSVarint(8, deltas(refs));
  pbf.writePackedVarint(
    8,
    members.map(({ role }) => indexOf(role)),
  );
  pbf.writePackedSVarint(9, deltas(members.map(({ ref }) => ref)));
  pbf.writePackedVarint(
    10,
    members.map(({ type }) => MEMBER_TYPES.indexOf(type)),
  );
}

/** `objects` are all of one type. */
function dataBlock(objects) {
  const strings = new Map([['\0', 0]]);
  const indexOf = (text) => strings.get(text) ?? strings.set(text, strings.size).get(text);
  const [{ type }] = objects;
  const group = encoded((pbf) => {
    if (type === 'node') return message(pbf, 2, (dense) => writeNodes(dense, objects, indexOf));
    for (const object of objects)
      message(pbf, type === 'way' ? 3 : 4, (inner) => writeWayOrRelation(inner, object, indexOf));
  });
  return framed('OSMData', (pbf) => {
    message(pbf, 1, (table) => [...strings.keys()].forEach((s) => table.writeStringField(1, s)));
    pbf.writeBytesField(2, group);
  });
}

/** The file's bytes, block by block. */
export function* osmBlocks(objects) {
  yield framed('OSMHeader', (pbf) =>
    ['OsmSchema-V0.6', 'DenseNodes'].forEach((feature) => pbf.writeStringField(4, feature)),
  );
  let block = [];
  for (const object of objects) {
    if (block.length === OBJECTS_PER_BLOCK || (block[0] && block[0].type !== object.type)) {
      yield dataBlock(block);
      block = [];
    }
    block.push(object);
  }
  if (block.length > 0) yield dataBlock(block);
}

export const osmFile = (objects) => Buffer.concat([...osmBlocks(objects)]);
