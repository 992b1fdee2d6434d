// OpenStreetMap has no sea, only coastlines with the water on their right. An extract holds loose
// pieces of them, which are closed here along the edge of the map.
import { clipPolyline } from 'lineclip';
import inPolygon from 'point-in-polygon-hao';
import { boxOf, ringOf } from './boxes.js';
import { isClockwise, isRing, joinLines, withHoles } from './shapes.js';

// Bridges and piers put a few roads in the sea. More than this, and the coastline is broken.
const MOST_ROADS_AT_SEA = 0.1;

/**
 * Where the line through `point` meets the frame, and how far clockwise that is, from 0 to 4. A
 * coast that ends short of the frame is led there the way that crosses the fewest roads.
 */
function exitOf(point, [west, south, east, north], countRoads) {
  const [lng, lat] = point;
  const [across, up] = [(lng - west) / (east - west), (lat - south) / (north - south)];
  return [
    { point: [lng, north], turn: across },
    { point: [east, lat], turn: 2 - up },
    { point: [lng, south], turn: 3 - across },
    { point: [west, lat], turn: 3 + up },
  ]
    .map((exit) => {
      const distance = Math.hypot(exit.point[0] - lng, exit.point[1] - lat);
      return { ...exit, distance, roads: distance && countRoads(boxOf([point, exit.point])) };
    })
    .sort((a, b) => a.roads - b.roads || a.distance - b.distance)[0];
}

function closeAlongFrame(lines, frame, countRoads) {
  const corners = ringOf(frame);
  const unused = new Set(
    lines.map((line) => ({
      line,
      start: exitOf(line[0], frame, countRoads),
      end: exitOf(line.at(-1), frame, countRoads),
    })),
  );
  const rings = [];
  for (const first of unused) {
    const parts = [];
    let piece = first;
    do {
      const { start, line, end } = piece;
      const turnTo = (other) => (other.start.turn - end.turn + 4) % 4;
      piece = [...unused].reduce((a, b) => (turnTo(b) < turnTo(a) ? b : a));
      unused.delete(piece);
      parts.push([start.point], line, [end.point]);
      for (let corner = Math.floor(end.turn) + 1; corner < end.turn + turnTo(piece); corner += 1)
        parts.push([corners[corner % 4]]);
    } while (piece !== first);
    rings.push([...parts.flat(), first.start.point]);
  }
  return rings;
}

/**
 * The sea within `frame`, as polygons. `roads.count(box)` counts the roads in a box, and
 * `roads.sample` is a spread of points on them.
 */
export function seaOf(coastlines, frame, roads) {
  const pieces = joinLines(
    joinLines(coastlines, { keepDirection: true }).flatMap((line) => clipPolyline(line, frame)),
    { keepDirection: true },
  );
  const rings = pieces.filter(isRing);
  const islands = rings.filter((ring) => !isClockwise(ring));
  const open = pieces.filter((piece) => !isRing(piece));
  const isAllIslands = open.length === 0 && islands.length > 0;
  const shores = isAllIslands ? [ringOf(frame)] : closeAlongFrame(open, frame, roads.count);
  const isWet = (polygon) =>
    roads.sample.filter((point) => inPolygon(point, polygon)).length <=
    roads.sample.length * MOST_ROADS_AT_SEA;
  return withHoles([...shores, ...rings.filter(isClockwise)], islands).filter(isWet);
}
