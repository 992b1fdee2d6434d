// Reads the part of an .osm.pbf that lies in an area, in whatever order the file has its objects.
import { boxOf, holds } from './boxes.js';
import { asAddress, asArea, asLine, asPlace } from './layers.js';
import { listBlocks, readBlock } from './osmFile.js';
import { farAway } from './fileErrors.js';
import { isRing, joinLines, withHoles } from './shapes.js';

async function keepObjects(handle, area, scratch, progress) {
  async function pass(blocks, step, visit) {
    for (const [index, block] of blocks.entries()) {
      for (const object of await readBlock(handle, block)) visit(object, block);
      progress(step, (index + 1) / blocks.length);
    }
  }

  const blocksWith = { node: new Set(), way: new Set(), relation: new Set() };
  let hasNodes = false;
  await pass(await listBlocks(handle), 'nodes', (object, block) => {
    const { type, tags, lon, lat } = object;
    blocksWith[type].add(block);
    if (type === 'relation' && tags?.type === 'multipolygon' && asArea(tags))
      scratch.addRelation(object);
    if (type !== 'node' || !holds(area, [lon, lat])) return;
    hasNodes = true;
    scratch.addNode(object);
    const thing = tags && (asPlace(tags) ?? asAddress(tags));
    if (thing) scratch.addFeature(thing, 'Point', [lon, lat]);
  });
  if (!hasNodes) throw farAway();

  await pass([...blocksWith.way], 'ways', (way) => {
    if (way.type !== 'way') return;
    const isMember = scratch.isMember(way.id);
    if (!isMember && !(way.tags && (asLine(way.tags) || asArea(way.tags)))) return;
    const isNear = Boolean(scratch.hasAnyNode(way.refs));
    if (isNear || isMember) scratch.addWay(way, isNear);
  });

  // A lake or a road that reaches out of the area needs its other points too.
  const missing = scratch.listMissingNodes();
  await pass(missing.size > 0 ? [...blocksWith.node] : [], 'edges', (node) => {
    if (node.type === 'node' && missing.has(node.id)) scratch.addNode(node);
  });
}

function addArea(scratch, tags, outers, inners) {
  const [area, address] = [asArea(tags), asAddress(tags)];
  if (!area || outers.length === 0) return;
  scratch.addFeature(area, 'MultiPolygon', withHoles(outers, inners));
  if (!address) return;
  const [west, south, east, north] = boxOf(outers[0]);
  scratch.addFeature(address, 'Point', [(west + east) / 2, (south + north) / 2]);
}

const ringsOf = (members) =>
  joinLines(members.map(({ points }) => points).filter(({ length }) => length > 1)).filter(isRing);

/** Fills `scratch` with the area's features, and gives its coastlines. */
export async function extractArea(handle, area, scratch, progress) {
  await keepObjects(handle, area, scratch, progress);

  const coastlines = [];
  const wayCount = scratch.countNearWays();
  let done = 0;
  for (const { points, tags } of scratch.nearWays()) {
    const line = points.length > 1 && asLine(tags);
    if (line?.layer === 'coast') coastlines.push(points);
    else if (line) scratch.addFeature(line, 'LineString', points);
    if (isRing(points)) addArea(scratch, tags, [points], []);
    progress('shapes', (done += 1) / wayCount);
  }
  for (const { members, tags } of scratch.relations()) {
    const outers = ringsOf(members.filter(({ role }) => role !== 'inner'));
    addArea(scratch, tags, outers, ringsOf(members.filter(({ role }) => role === 'inner')));
  }
  return coastlines;
}
