// A move on one route: the stretch `from`..`to` is cut in two at `cut`, the parts change places,
// and either may be turned round. That covers reversing a stretch and moving a few stops.

/** Short stretches and short parts are the most likely. */
export function randomMove(stopCount, random) {
  const length = 2 + random.below((stopCount - 1) * random.fraction());
  const from = random.below(stopCount - length + 1);
  const to = from + length;
  const part = 1 + random.below((length - 1) * random.fraction() * random.fraction());
  const cut = random.chance(0.5) ? from + part : to - part;
  return { from, cut, to, turnFirst: random.chance(0.5), turnSecond: random.chance(0.5) };
}

/** From the three legs that change, in constant time. Exact if no leg depends on direction or hour. */
export function extraDriving(instance, stops, { from, cut, to, turnFirst, turnSecond }) {
  const { drive, nodeCount, stopCount: depot } = instance;
  const at = (turn) => (turn >= 0 && turn < stops.length ? stops[turn] : depot);
  const leg = (a, b) => drive[at(a) * nodeCount + at(b)];
  const added =
    leg(from - 1, turnSecond ? to - 1 : cut) +
    leg(turnSecond ? cut : to - 1, turnFirst ? cut - 1 : from) +
    leg(turnFirst ? from : cut - 1, to);
  return added - leg(from - 1, from) - leg(cut - 1, cut) - leg(to - 1, to);
}

export function rearranged(stops, { from, cut, to, turnFirst, turnSecond }) {
  const copy = stops.slice();
  let turn = from;
  for (let old = cut; old < to; old++) copy[turn++] = stops[turnSecond ? cut + to - 1 - old : old];
  for (let old = from; old < cut; old++)
    copy[turn++] = stops[turnFirst ? from + cut - 1 - old : old];
  return copy;
}
