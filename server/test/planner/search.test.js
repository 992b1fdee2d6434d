import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toMillis } from '#domain/time/clock';
import { createBudget } from '../../planner/budget.js';
import { fillUp, firstSolution } from '../../planner/construct.js';
import { Solution } from '../../planner/solution.js';
import { solveExactly } from '../../planner/exact.js';
import { instanceOf } from '../../planner/plan.js';
import { Random } from '../../planner/random.js';
import { extraDriving, randomMove, rearranged } from '../../planner/rearrange.js';
import { ruin } from '../../planner/ruin.js';
import { scoreOf, straysOf } from '../../planner/score.js';
import { search } from '../../planner/solve.js';
import { measureRoute, total } from './checker.js';
import { generateJob, SHAPES, withHabits, withLearnedTimes } from './jobs.js';

function instanceFor(settings, vary = (job) => job) {
  const job = vary(generateJob(settings));
  return instanceOf(
    job,
    job.orders.map((order) => [order]),
  );
}

function totalsOf(instance, routes) {
  const sum = (field) => total(routes, (stops) => scoreOf(instance, stops)[field]);
  const unplanned = instance.stopCount - routes.flat().length;
  return [unplanned, sum('lateStops'), sum('lateMinutes'), sum('driving')];
}

/** The same routes, entered afresh. */
function rebuilt(solution) {
  const fresh = new Solution(solution.instance);
  for (const route of solution.vanOf.keys()) {
    for (const stop of solution.stopsOf(route).reverse())
      fresh.insertAfter(solution.depotOf(route), stop);
  }
  return fresh;
}

for (const [name, shape] of Object.entries(SHAPES)) {
  test(`${name}: a solution's running figures stay true through every kind of change`, () => {
    const instance = instanceFor({ seed: 1, orders: 40, vans: 4, ...shape });
    const random = new Random(1);
    const solution = firstSolution(instance, random);
    for (let round = 0; round < 200; round++) {
      if (round % 2) fillUp(solution, random);
      else ruin(solution, 0, random);
      const routes = solution.stopsByVan();
      const { unplanned, lateStops, lateMinutes, driving } = solution;
      assert.deepEqual([unplanned, lateStops, lateMinutes, driving], totalsOf(instance, routes));
      const fresh = rebuilt(solution);
      for (const field of ['leaveAt', 'onTimeUntil', 'harmlessUntil', 'lateAhead']) {
        const valuesIn = (source) => routes.flat().map((stop) => source[field][stop]);
        assert.deepEqual(valuesIn(solution), valuesIn(fresh), field);
      }
    }
  });

  test(`${name}: the search finds the proven best plan for 7 orders`, () => {
    for (const seed of [1, 2, 3]) {
      const instance = instanceFor({ seed, orders: 7, vans: seed, ...shape });
      const found = search(instance, createBudget({ iterations: 5000 }), new Random(seed));
      assert.deepEqual(totalsOf(instance, found), totalsOf(instance, solveExactly(instance)));
    }
  });
}

test('a rearranged route has the same stops and the predicted driving', () => {
  const instance = instanceFor({ seed: 1, orders: 9, vans: 1, ...SHAPES.ordinary });
  const random = new Random(1);
  const stops = [...instance.ids.keys()];
  for (let round = 0; round < 500; round++) {
    const move = randomMove(stops.length, random);
    const changed = rearranged(stops, move);
    const extra = scoreOf(instance, changed).driving - scoreOf(instance, stops).driving;
    assert.deepEqual([changed.toSorted(), extraDriving(instance, stops, move)], [stops, extra]);
  }
});

for (const [name, shape] of Object.entries(SHAPES)) {
  const settings = { seed: 2, orders: 40, vans: 4, ...shape };

  test(`${name}: with learned times, the search and the screens agree to the second`, () => {
    const job = withLearnedTimes(generateJob(settings));
    const instance = instanceFor(settings, withLearnedTimes);
    const solution = firstSolution(instance, new Random(1));
    for (const stops of solution.stopsByVan()) {
      const orders = stops.map((stop) => job.orders[instance.ids[stop]]);
      assert.deepEqual(
        stops.map((stop) => 100 * (solution.leaveAt[stop] - instance.service[stop])),
        measureRoute(job, orders).stops.map(({ etaAt }) => toMillis(etaAt) - toMillis(job.startAt)),
      );
    }
  });

  test(`${name}: the running figures of margin and rounds stay true`, () => {
    const instance = instanceFor(settings, (job) => withHabits(withLearnedTimes(job)));
    const random = new Random(1);
    const solution = firstSolution(instance, random);
    for (let round = 0; round < 100; round++) {
      if (round % 2) fillUp(solution, random);
      else ruin(solution, 0, random);
      const routes = solution.stopsByVan();
      const scores = routes.map((stops, van) => ({
        ...scoreOf(instance, stops),
        ...straysOf(instance, stops, van),
        vansUsed: Math.sign(stops.length),
      }));
      for (const field of [
        'lateMinutes',
        'lostMargin',
        'marginCost',
        'moved',
        'unpinned',
        'vansUsed',
      ]) {
        assert.equal(
          solution[field],
          total(scores, (score) => score[field]),
          field,
        );
      }
      const limitsIn = (source) => routes.flat().map((stop) => source.safeUntil[stop]);
      assert.deepEqual(limitsIn(solution), limitsIn(rebuilt(solution)));
    }
  });
}
