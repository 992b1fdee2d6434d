import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createBudget, searchSeconds } from '../../planner/budget.js';
import { inWorkers, planRoutes } from '../../planner/index.js';
import { plan } from '../../planner/plan.js';
import { checkPlan } from './checker.js';
import { generateJob, SHAPES } from './jobs.js';

const job = {
  ...generateJob({ seed: 1, orders: 60, vans: 4, ...SHAPES.overloaded }),
  iterations: 300,
};

test('a seed and an iteration count give the same plan, in any thread', async () => {
  const result = await planRoutes(job);
  assert.deepEqual(plan(job), result);
  assert.notDeepEqual(plan({ ...job, seed: 2 }), result);
});

test('the calling thread goes on working during a search', async () => {
  let turns = 0;
  const timer = setInterval(() => turns++, 1);
  const result = await planRoutes({ ...job, iterations: undefined, seconds: 0.3 });
  clearInterval(timer);
  checkPlan(job, result);
  assert.ok(turns > 0);
});

test('a job that fails is rejected, and the next one is planned', async () => {
  await assert.rejects(planRoutes({ ...job, travel: null }), TypeError);
  checkPlan(job, await planRoutes(job));
});

test('when every thread crashes, the jobs that were waiting still run', async () => {
  const echo = inWorkers(new URL('./crashingWorker.js', import.meta.url), 'echo');
  const results = await Promise.allSettled(['crash', 'crash', 'crash', 'a', 'b'].map(echo));
  const outcomes = results.map(({ status, value }) => value ?? status);
  assert.deepEqual(outcomes, ['rejected', 'rejected', 'rejected', 'a', 'b']);
});

test('a flood of jobs is cut off with a message, and those admitted are all answered', async () => {
  const results = await Promise.allSettled(Array.from({ length: 25 }, () => planRoutes(job)));
  const outcomes = results.map(({ status, reason }) => reason?.code ?? status);
  assert.deepEqual(outcomes, [...Array(18).fill('fulfilled'), ...Array(7).fill('PLANNER_BUSY')]);
  checkPlan(job, await planRoutes(job));
});

test('the search time grows with the job and stays under 10 seconds', () => {
  const defaults = [10, 125, 2000].map((orders) => searchSeconds(undefined, orders));
  assert.deepEqual(defaults, [0.25, 2, 9.6]);
  assert.deepEqual([searchSeconds(1, 2000), searchSeconds(10, 10)], [1, 9.6]);
});

test('each stage takes its share of the time that is left', (context) => {
  let now = 0;
  context.mock.method(performance, 'now', () => now);
  const budget = createBudget({ seconds: 1 });
  now = 200;
  const advance = budget.begin(0.5);
  now = 500;
  assert.equal(advance(), 0.75);
  now = 1001;
  assert.equal(budget.begin(1)(), 1);
});

test('what one stage leaves unused goes to the next', () => {
  const budget = createBudget({ iterations: 1000 });
  assert.equal(budget.part(0.5).begin(1)(200), 0.4);
  assert.equal(budget.begin(1)(200), 0.25);
});
