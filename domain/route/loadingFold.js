// What the events at the dock do to a stop. `stop.loading` is a list of marks: the last word on
// the stop's tick, each of its crates, each product's shortage and what was `packed`. A mark is its
// event's `id`, `type`, `routeId` and `at`, and what it said. A stop that nobody loaded has no list.
import { readCrate } from '../goods/crates.js';
import { compare, sumOf } from '../goods/decimals.js';
import { toIso, toMillis } from '../time/clock.js';
import { allGoodsOf } from './changes.js';

export const marksOf = (stop) => stop.loading ?? [];

const subjectOf = ({ type, productId, crateId }) => `${type} ${productId ?? crateId}`;

// A route's screens ask for each line's mark many times, and a list never changes.
const indexes = new WeakMap();

/** `subject` is a `type`, with the `productId` or `crateId` that the type has. */
export function findMark({ loading }, subject) {
  if (!loading) return undefined;
  if (!indexes.has(loading))
    indexes.set(loading, new Map(loading.map((mark) => [subjectOf(mark), mark])));
  return indexes.get(loading).get(subjectOf(subject));
}

/** How much of a line should be on the van: what was ordered, unless the dock found less. */
export function loadedQty(stop, { productId, quantity }) {
  const found = findMark(stop, { type: 'shortage', productId })?.loadedQty;
  return found && compare(found, quantity) < 0 ? found : quantity;
}

/** The order asks for more of this line than it did when its goods were loaded. */
export function hasGrownSinceLoading(stop, line) {
  const packed = findMark(stop, { type: 'packed' });
  return Boolean(packed) && compare(loadedQty(stop, line), packed.amounts[line.productId] ?? 0) > 0;
}

const DETAILS = {
  stop_loaded: ({ loaded }) => ({ loaded }),

  crate_loaded({ code, loaded }) {
    const { id, number } = readCrate(code);
    return { crateId: id, code, number, loaded };
  },

  // It says what is on the van and not what is short, so it stays true when the order is changed.
  shortage({ productId, loadedQty, at }, stop) {
    const line = stop.lines.find((candidate) => candidate.productId === productId);
    const earlier = stop.scans.filter((scan) => scan.matchedLineId === line?.id && scan.at <= at);
    return { productId, loadedQty, earlierScanIds: earlier.map(({ id }) => id) };
  },
};

/** The order's amounts by product, as the phone showed them when it loaded the stop. */
function packedMark(stop, { id, routeId, at, orderChanges }) {
  const { lines } = allGoodsOf(stop)[orderChanges] ?? stop;
  const amounts = Object.fromEntries(lines.map((line) => [line.productId, line.quantity]));
  return { id, type: 'packed', routeId, at, amounts };
}

/**
 * Between two phones the later word wins, whichever arrives first. An event that `replaces` the
 * mark which its phone showed wins whatever the clocks say.
 */
export function marked(stop, event) {
  const { id, type, routeId, at, replaces } = event;
  const mark = { id, type, routeId, at, ...DETAILS[type](event, stop) };
  const last = findMark(stop, mark);
  if (last && (last.id === id || (at < last.at && replaces !== last.id))) return stop;
  if (last) mark.at = toIso(Math.max(toMillis(at), toMillis(last.at) + 1));
  const packed = event.loaded ? [packedMark(stop, event)] : [];
  return { ...stop, loading: latestMarks([...marksOf(stop), mark, ...packed]) };
}

/** The last word on each subject. Of two marks with one time, the one listed last wins. */
export function latestMarks(marks) {
  const latest = new Map();
  for (const mark of marks) {
    const last = latest.get(subjectOf(mark));
    if (!last || mark.at >= last.at) latest.set(subjectOf(mark), mark);
  }
  return [...latest.values()];
}

function mergedPacking(sources, mark) {
  const amounts = {};
  for (const source of sources) {
    for (const [productId, amount] of Object.entries(findMark(source, mark)?.amounts ?? {}))
      amounts[productId] = sumOf([amounts[productId] ?? 0, amount]);
  }
  return { ...mark, amounts };
}

function mergedShortage(sources, mark) {
  const marks = sources.map((source) => findMark(source, mark));
  const ordered = ({ lines }) => lines.find((line) => line.productId === mark.productId)?.quantity;
  const amounts = sources.map((source, index) => marks[index]?.loadedQty ?? ordered(source) ?? 0);
  const isShort = marks.some((own) => own?.loadedQty);
  return { ...mark, loadedQty: isShort ? sumOf(amounts) : null };
}

const MERGED = {
  stop_loaded(sources, tick) {
    const isTicked = (own) => Boolean(own?.loaded) && own.routeId === tick.routeId;
    return { ...tick, loaded: sources.every((source) => isTicked(findMark(source, tick))) };
  },
  crate_loaded: (_sources, crate) => crate,
  shortage: mergedShortage,
  packed: mergedPacking,
};

/** The marks that a merged order starts with. Each of its `sources` has `lines` and `loading`. */
export const mergedMarks = (sources) =>
  latestMarks(sources.flatMap(marksOf)).map((mark) => MERGED[mark.type](sources, mark));
