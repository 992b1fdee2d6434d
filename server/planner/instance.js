/** Times are in ticks after the start. A tenth of a second holds any time at the door exactly. */
export const TICKS_PER_MINUTE = 600;
export const TICKS_PER_SECOND = TICKS_PER_MINUTE / 60;
export const NO_VAN = -1;

// Nearly two years: only there so that sums of a few legs stay 32-bit integers.
const LONGEST_LEG = 2 ** 29;
const NEIGHBOURS = 100;
const WAITING_WEIGHT = 0.1;

export const sum = (values) => values.reduce((total, value) => total + value, 0);

/** Rounded as the screens round it. */
export const minutesLate = (ticksLate) =>
  ticksLate > 0 ? Math.max(1, Math.round(ticksLate / TICKS_PER_MINUTE)) : 0;

/** How long a `leg` from `drive` takes for a van that leaves at `time`, in whole seconds. */
export function legAt({ paceByMinute }, leg, time) {
  if (paceByMinute === null) return leg;
  const minute = Math.max(0, Math.floor(time / TICKS_PER_MINUTE)) % paceByMinute.length;
  return TICKS_PER_SECOND * Math.round((leg / TICKS_PER_SECOND) * paceByMinute[minute]);
}

/**
 * The job as typed arrays. Nodes are the stops, then one copy of the depot for each van.
 * - `stops`: `{ id, opens, closes, service, kg, litres, fragileKg, orderCount?, usualVan?, isPinned? }`,
 *   with loads in whole units. A pinned stop must go on its usual van if there is room.
 * - `vans`: `{ kg, litres }`.
 * - `ticksBetween` takes two stops or the depot. Unless `isOneWay`, it is the same both ways.
 * - `paceByMinute` stretches a leg by the minute in which it begins, over one day.
 * - `margin` is how many ticks before it closes a stop should be reached.
 * - `movePrices` are the least and the most ticks that a stop has to save by leaving its usual van.
 */
export function createInstance({
  depot,
  stops: unordered,
  vans,
  ticksBetween,
  isOneWay = false,
  paceByMinute = null,
  margin = 0,
  movePrices = [0, 0],
  fewestVans = false,
}) {
  const stops = inMapOrder(unordered, ticksBetween);
  const column = (records, field) => Float64Array.from(records, (record) => record[field]);
  const beforeClosing = (ticks) =>
    Float64Array.from(stops, ({ opens, closes }) =>
      Math.min(closes, Math.max(opens, closes - ticks)),
    );
  const instance = {
    ids: stops.map((stop) => stop.id),
    stopCount: stops.length,
    vanCount: vans.length,
    nodeCount: stops.length + vans.length,
    ...drivingTables(depot, stops, vans.length, ticksBetween, isOneWay),
    paceByMinute,
    fewestVans,
    hasMargin: margin > 0,
    opens: column(stops, 'opens'),
    closes: column(stops, 'closes'),
    aims: beforeClosing(margin),
    atEase: beforeClosing(2 * margin),
    orderCount: Int32Array.from(stops, (stop) => stop.orderCount ?? 1),
    usualVan: Int32Array.from(stops, (stop) => stop.usualVan ?? NO_VAN),
    isPinned: Uint8Array.from(stops, (stop) => stop.isPinned ?? false),
    service: column(stops, 'service'),
    kg: column(stops, 'kg'),
    litres: column(stops, 'litres'),
    fragileKg: column(stops, 'fragileKg'),
    capacityKg: column(vans, 'kg'),
    capacityLitres: column(vans, 'litres'),
    neighbourCount: Math.min(NEIGHBOURS, stops.length - 1),
  };
  const bulk = bulkOf(instance);
  const perOrder = (stop) => bulk[stop] / instance.orderCount[stop];
  const smallestFirst = [...bulk.keys()].sort((a, b) => perOrder(a) - perOrder(b));
  const neighbours = nearestNeighbours(instance);
  const [least, most] = movePrices;
  // Where shops lie far apart, chance savings are larger too.
  const movePrice = Math.min(most, Math.max(least, spacingOf(instance, neighbours)));
  return { ...instance, bulk, smallestFirst, neighbours, movePrice };
}

/** The mean drive from a stop to the third of its neighbours, which is about a leg of a round. */
function spacingOf({ ids, drive, nodeCount, neighbourCount }, neighbours) {
  if (neighbourCount === 0) return 0;
  const rank = Math.min(2, neighbourCount - 1);
  const legs = ids.map(
    (_, stop) => drive[stop * nodeCount + neighbours[stop * neighbourCount + rank]],
  );
  return Math.round(sum(legs) / legs.length);
}

/**
 * Halves the map again and again, so that stops that are close get close numbers. The search then
 * finds its data in the processor's cache, which matters on large jobs.
 */
function inMapOrder(stops, ticksBetween) {
  if (stops.length < 3) return stops;
  const byDistanceFrom = (origin) =>
    stops
      .map((stop) => ({ stop, ticks: ticksBetween(origin, stop) }))
      .sort((a, b) => a.ticks - b.ticks)
      .map(({ stop }) => stop);
  const fromEdge = byDistanceFrom(byDistanceFrom(stops[0]).at(-1));
  const nearHalf = fromEdge.splice(0, stops.length >> 1);
  return [...inMapOrder(nearHalf, ticksBetween), ...inMapOrder(fromEdge, ticksBetween)];
}

/** One size for each stop, in which kg and litres count by how scarce each is. */
function bulkOf({ kg, litres, capacityKg, capacityLitres }) {
  // The fourth power lets the scarcer of the two decide, unless they are close.
  const weightOf = (loads, capacities) => (sum(loads) / sum(capacities)) ** 4 / (sum(loads) || 1);
  const perKg = weightOf(kg, capacityKg);
  const perLitre = weightOf(litres, capacityLitres);
  return kg.map((_, stop) => kg[stop] * perKg + litres[stop] * perLitre);
}

/** `drive[from * nodeCount + to]`, and the same by destination: `driveTo[to * nodeCount + from]`. */
function drivingTables(depot, stops, vanCount, ticksBetween, isOneWay) {
  const nodeCount = stops.length + vanCount;
  const drive = new Int32Array(nodeCount * nodeCount);
  const driveTo = isOneWay ? new Int32Array(drive.length) : drive;
  const enter = (a, b, ticks) => {
    drive[a * nodeCount + b] = driveTo[b * nodeCount + a] = Math.min(ticks, LONGEST_LEG);
  };
  stops.forEach((stop, a) => {
    const others = isOneWay ? stops.length : a;
    for (let b = 0; b < others; b++) if (b !== a) enter(a, b, ticksBetween(stop, stops[b]));
    const [outward, homeward] = [ticksBetween(depot, stop), ticksBetween(stop, depot)];
    for (let b = stops.length; b < nodeCount; b++) {
      enter(b, a, outward);
      enter(a, b, homeward);
    }
  });
  return { drive, driveTo };
}

/** How badly `to` follows `from`: the drive, plus any waiting or lateness that is certain. */
function awkwardness({ opens, closes, service }, from, to, drive) {
  const travel = service[from] + drive;
  const waiting = Math.max(0, opens[to] - closes[from] - travel);
  const missing = Math.max(0, opens[from] + travel - Math.max(closes[to], 0));
  return drive + WAITING_WEIGHT * waiting + missing;
}

/** For each stop, the others that suit it best in place and time, best first. */
function nearestNeighbours(instance) {
  const { stopCount, nodeCount, neighbourCount, drive } = instance;
  const neighbours = new Int32Array(stopCount * neighbourCount);
  const distances = new Float64Array(neighbourCount);
  for (let stop = 0; stop < stopCount; stop++) {
    const row = neighbours.subarray(stop * neighbourCount);
    distances.fill(Infinity);
    for (let step = 1; step < stopCount; step++) {
      const other = (stop + step) % stopCount;
      const ticks = drive[stop * nodeCount + other];
      let rank = neighbourCount - 1;
      if (ticks >= distances[rank]) continue;
      const distance = Math.min(
        awkwardness(instance, stop, other, ticks),
        awkwardness(instance, other, stop, ticks),
      );
      if (distance >= distances[rank]) continue;
      for (; rank > 0 && distances[rank - 1] > distance; rank--) {
        distances[rank] = distances[rank - 1];
        row[rank] = row[rank - 1];
      }
      distances[rank] = distance;
      row[rank] = other;
    }
  }
  return neighbours;
}
