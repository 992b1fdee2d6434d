// When the vans are nearly full, fitting one more order is a packing puzzle that the route search
// solves too slowly. This solves it on loads: add the smallest order that is left out, trade orders
// out of overloaded vans until none is overloaded, and repeat.
import { NO_ROUTE } from './solution.js';
import { Loading } from './loading.js';
import { sum } from './instance.js';
import { glide } from './score.js';

const TRADES_PER_STEP = 64;
// The share of the stage that one order may take before the packing gives up.
const PATIENCE = 0.35;
const NEARBY_CHANCE = 0.8;
const GIFT_CHANCE = 0.2;
// In typical orders of overload: how much worse a trade may be, and what a leg of detour counts as.
const TOLERANCE = 0.01;
const FIRST_DETOUR_PRICE = 0.15;
const LAST_DETOUR_PRICE = 0.01;

function partnerFor(stop, { stopCount, neighbours, neighbourCount }, random) {
  if (!random.chance(NEARBY_CHANCE)) return random.below(stopCount);
  return neighbours[stop * neighbourCount + random.below(neighbourCount * random.fraction())];
}

/** Gives an order of an overloaded van to another van, or exchanges it for any other order. */
function trade(loading, pricePerTick, random) {
  const { instance } = loading;
  const from = random.pick(loading.overloaded);
  const stop = random.pick(loading.members[from]);
  const partner = random.chance(GIFT_CHANCE) ? null : partnerFor(stop, instance, random);
  const to = partner === null ? random.below(instance.vanCount) : loading.routeOf[partner];
  if (to === from) return;

  const kg = instance.kg[stop] - (partner === null ? 0 : instance.kg[partner]);
  const litres = instance.litres[stop] - (partner === null ? 0 : instance.litres[partner]);
  const before = loading.overload(from) + loading.overload(to);
  const after = loading.overload(from, -kg, -litres) + loading.overload(to, kg, litres);
  const gain = before - after - TOLERANCE * Math.log(random.fraction());
  if (gain < 0) return;

  let detour = loading.distance(stop, to) - loading.distance(stop, from);
  if (partner !== null) detour += loading.distance(partner, from) - loading.distance(partner, to);
  if (gain < pricePerTick * detour) return;
  loading.move(stop, to);
  if (partner !== null) loading.move(partner, from);
}

function addSmallest(loading, pricePerTick) {
  const { smallestFirst, kg, litres } = loading.instance;
  const stop = smallestFirst.find((candidate) => loading.routeOf[candidate] === NO_ROUTE);
  const costs = loading.members.map(
    (_, route) =>
      loading.overload(route, kg[stop], litres[stop]) +
      pricePerTick * loading.distance(stop, route),
  );
  loading.move(stop, costs.indexOf(Math.min(...costs)));
}

/** No plan holds more of the smallest loads than one van as large as the whole fleet. */
function mostThatFit(loads, capacities) {
  let room = sum(capacities);
  return loads.toSorted().filter((load) => (room -= load) >= 0).length;
}

/** Moves each stop of `solution` to the end of its route in `routeOf`. */
function reload(solution, routeOf) {
  const moved = [...routeOf.keys()].filter((stop) => routeOf[stop] !== solution.routeOf[stop]);
  for (const stop of moved) {
    if (solution.routeOf[stop] !== NO_ROUTE) solution.removeAfter(solution.previous[stop], 1, []);
    if (routeOf[stop] === NO_ROUTE) continue;
    solution.insertAfter(solution.previous[solution.depotOf(routeOf[stop])], stop);
  }
}

/** Gets more orders into `solution`, until no more can fit or the stage ends. */
export function packMore(solution, { advance, typicalLeg }, random) {
  const { kg, litres, capacityKg, capacityLitres } = solution.instance;
  const most = Math.min(mostThatFit(kg, capacityKg), mostThatFit(litres, capacityLitres));
  const loading = new Loading(solution);
  let fullest = loading.routeOf.slice();
  let packed = solution.plannedStops;
  let lastSuccess = 0;
  for (let progress = advance(0); packed < most; progress = advance(1)) {
    const effort = Math.max(progress, (progress - lastSuccess) / PATIENCE);
    if (effort >= 1) break;
    const pricePerTick = glide(FIRST_DETOUR_PRICE, LAST_DETOUR_PRICE, effort) / typicalLeg;
    if (loading.overloaded.length === 0) addSmallest(loading, pricePerTick);
    for (let trades = 0; trades < TRADES_PER_STEP && loading.overloaded.length > 0; trades++) {
      trade(loading, pricePerTick, random);
    }
    if (loading.overloaded.length === 0) {
      fullest = loading.routeOf.slice();
      packed++;
      lastSuccess = progress;
    }
  }
  reload(solution, fullest);
}
