// How much longer than usual a leg takes in each half hour.
import { maxIndex, sum } from 'd3-array';
import { roundTo } from '#domain/goods/decimals';
import { MINUTES_A_PACE, paceAtMinute } from '#domain/route/travel';

const PACES_A_DAY = (24 * 60) / MINUTES_A_PACE;
// In trips: what it counts for that a leg lies on the line, and that the pace changes from one half
// hour to the next as the set speeds do.
const LINE_WEIGHT = 0.1;
const SETTINGS_WEIGHT = 2;
// As a logarithm. A trip that is further from what was expected of it counts as only this far.
const FURTHEST_MISS = 0.4;

export const EVEN_PACES = Array(PACES_A_DAY).fill(1);

export const speedAt = (minute, { speedKmhByHour }) => speedKmhByHour[Math.floor(minute / 60)];

/** The two half hours between which `minute` glides, each as `[slot, share]`. */
function sharesOf(minute) {
  const position = minute / MINUTES_A_PACE - 0.5 + PACES_A_DAY;
  const before = Math.floor(position);
  return [
    [before % PACES_A_DAY, before + 1 - position],
    [(before + 1) % PACES_A_DAY, position - before],
  ];
}

/** Least squares for the paces' logarithms. Each row ends with its right-hand side. */
class Equations {
  rows = EVEN_PACES.map(() => new Float64Array(PACES_A_DAY + 1));

  /** Asks that the `[slot, factor]` terms add up to `value`. */
  add(terms, value, weight) {
    for (const [slot, factor] of terms) {
      for (const [other, otherFactor] of terms)
        this.rows[slot][other] += weight * factor * otherFactor;
      this.rows[slot][PACES_A_DAY] += weight * factor * value;
    }
  }

  solve() {
    const { rows } = this;
    rows.forEach((pivot, slot) => {
      for (const row of rows) {
        const times = row === pivot ? 0 : row[slot] / pivot[slot];
        if (times !== 0) pivot.forEach((value, column) => (row[column] -= times * value));
      }
    });
    return rows.map((row, slot) => row[PACES_A_DAY] / row[slot]);
  }
}

/**
 * Better `paces`, from `legs` of `{ trips, seconds, onLine }`. Each leg has a level of its own, so
 * the evidence is mostly that one leg was slower at one hour than at another. Otherwise fast roads
 * at the start of every route would pass for a fast hour.
 */
export function refitPaces(paces, legs, settings) {
  const equations = new Equations();
  const tripsBySlot = paces.map(() => 0);
  for (const { trips, seconds: usual, onLine } of legs) {
    const together = new Map();
    const offLine = trips.map(({ minute, seconds }) => {
      const expected = usual * paceAtMinute(paces, minute);
      const miss = Math.max(-FURTHEST_MISS, Math.min(FURTHEST_MISS, Math.log(seconds / expected)));
      const value = Math.log(expected / onLine) + miss;
      const shares = sharesOf(minute);
      equations.add(shares, value, 1);
      for (const [slot, share] of shares) {
        together.set(slot, (together.get(slot) ?? 0) + share);
        tripsBySlot[slot] += share;
      }
      return value;
    });
    // Subtracts the part that the leg's own level explains.
    equations.add([...together], sum(offLine), -1 / (trips.length + LINE_WEIGHT));
  }
  paces.forEach((_, slot) => {
    const next = (slot + 1) % PACES_A_DAY;
    const [now, then] = [slot, next].map((it) => speedAt(it * MINUTES_A_PACE, settings));
    equations.add(
      [
        [next, 1],
        [slot, -1],
      ],
      Math.log(now / then),
      SETTINGS_WEIGHT,
    );
  });
  const logs = equations.solve();
  const busiest = logs[maxIndex(tripsBySlot)];
  return logs.map((log) => roundTo(3, Math.exp(log - busiest)));
}
