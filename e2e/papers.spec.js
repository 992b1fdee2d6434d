import { readFile } from 'node:fs/promises';
import { readCrate } from '#domain/goods/crates';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import { expectAccessible, group, tomorrowsBakery } from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { errorOf, field } from '../testkit/browser/office.js';
import { openPlanner } from '../testkit/browser/planner.js';
import { printedLabels } from '../testkit/printed.js';

test.use(DESKTOP);

async function download(page, name) {
  const press = page.getByRole('button', { name }).click();
  const [file] = await Promise.all([page.waitForEvent('download'), press]);
  return readFile(await file.path());
}

const numbersOn = async (pdf) =>
  (await printedLabels(pdf)).map(({ code }) => readCrate(code).number);

test("the office prints a draft's labels, more for one order, and the run sheet", async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/400/);
  const bakery = await tomorrowsBakery(server);
  const route = await bakery.draft(0, [0, 1]);
  await openPlanner(page, bakery);
  await group(page, 'VAN-1').getByRole('button').last().click();
  expect(await numbersOn(await download(page, /^Crate labels.*2 labels/))).toEqual([1, 1]);

  await signIn(page, bakery.office, `routes/${route.id}?stopId=${route.stops[1].id}`);
  await button(page, 'More labels').click();
  await expect(shown(page, 'More labels for Shop 2, High Street')).toBeVisible();
  await field(page, 'How many').fill('999');
  await button(page, 'Make the PDF').click();
  await expect(errorOf(page, 'How many')).toHaveText(/at most 999 labels/);
  await field(page, 'How many').fill('2');
  expect(await numbersOn(await download(page, 'Make the PDF'))).toEqual([2, 3]);

  expect(String(await download(page, 'Run sheet'))).toMatch(/^%PDF-/);
  await expectAccessible(page);
});
