// What the events at the dock do to a stop. `stop.loading` is a list of marks: the last word on
// the stop's tick, on each of its crates and on each product's shortage. A mark is its event's
// `id`, `type`, `routeId` and `at`, and what the event said. A stop that nobody loaded has no list.
import { readCrate } from '../goods/crates.js';
import { sumOf } from '../goods/decimals.js';
import { toIso, toMillis } from '../time/clock.js';

export const marksOf = (stop) => stop.loading ?? [];

const isSameSubject = (one, other) =>
  one.type === other.type && one.productId === other.productId && one.crateId === other.crateId;

/** `subject` is a `type`, with the `productId` or `crateId` that the type has. */
export const findMark = (stop, subject) =>
  marksOf(stop).find((mark) => isSameSubject(mark, subject));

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

/**
 * Between two phones the later word wins, whichever arrives first. An event that `replaces` the
 * mark which its phone showed wins whatever the clocks say.
 */
export function marked(stop, event) {
  const { id, type, routeId, at, replaces } = event;
  const mark = { id, type, routeId, at, ...DETAILS[type](event, stop) };
  const last = findMark(stop, mark);
  if (!last) return { ...stop, loading: [...marksOf(stop), mark] };
  if (last.id === id || (at < last.at && replaces !== last.id)) return stop;
  const next = { ...mark, at: toIso(Math.max(toMillis(at), toMillis(last.at) + 1)) };
  return { ...stop, loading: stop.loading.map((old) => (old === last ? next : old)) };
}

/** The last word on each subject. Of two marks with one time, the one listed last wins. */
export function latestMarks(marks) {
  const latest = [];
  for (const mark of marks) {
    const index = latest.findIndex((other) => isSameSubject(other, mark));
    if (index < 0) latest.push(mark);
    else if (mark.at >= latest[index].at) latest[index] = mark;
  }
  return latest;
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
};

/** The marks that a merged order starts with. Each of its `sources` has `lines` and `loading`. */
export const mergedMarks = (sources) =>
  latestMarks(sources.flatMap(marksOf)).map((mark) => MERGED[mark.type](sources, mark));
