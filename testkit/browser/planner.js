// A dispatcher's steps in the Route Planner.
import { expect } from '@playwright/test';
import { button, signIn } from './browser.js';
import { choose, group, withStreet } from './dispatch.js';

export const openPlanner = (page, { office, date }) => signIn(page, office, `planner?date=${date}`);

/** Waits until the list shows these vans and shops, top to bottom, and is ready for more. */
export async function expectPlan(page, names) {
  const rows = page.getByRole('group', { name: /^(VAN-\d+$|Shop \d+)/ });
  await expect
    .poll(() => rows.evaluateAll((all) => all.map((row) => row.ariaLabel)))
    .toEqual(names.map(withStreet));
  await expect(page.locator('[aria-busy="true"]')).toHaveCount(0);
}

export async function move(page, shop, where) {
  await button(page, `Move ${withStreet(shop)}`).click();
  await choose(page, where);
}

export const mouseOn = ({ mouse }) => ({
  press: ({ x, y }) => mouse.move(x, y).then(() => mouse.down()),
  move: ({ x, y }) => mouse.move(x, y),
  release: () => mouse.up(),
});

/** Playwright's own touchscreen can only tap. */
export async function fingerOn(page) {
  const session = await page.context().newCDPSession(page);
  const touch = (type, ...touchPoints) =>
    session.send('Input.dispatchTouchEvent', { type, touchPoints });
  return {
    press: (point) => touch('touchStart', point),
    move: (point) => touch('touchMove', point),
    release: () => touch('touchEnd'),
  };
}

/** Moves a pressed pointer up or down to `y`, one frame at a time. */
export async function sweep(page, pointer, from, y) {
  const steps = Math.ceil(Math.abs(y - from.y) / 8);

  for (let step = 1; step <= steps; step += 1) {
    await pointer.move({ x: from.x, y: from.y + ((y - from.y) * step) / steps });
    await page.evaluate(() => new Promise(requestAnimationFrame));
  }
}

/** Picks a shop's row up by its handle. Gives the point at which it is held, and its height. */
export async function lift(page, shop, pointer) {
  const row = group(page, shop);
  const { x, y, width, height } = await row.getByTestId('handle').boundingBox();
  const held = { x: x + width / 2, y: y + height / 2 };
  await pointer.press(held);
  await expect(row.locator('../..')).toHaveCSS('z-index', '999');
  return { ...held, height };
}

/** Drags a shop's row until it has passed `target`. */
export async function dragPast(page, shop, target, pointer = mouseOn(page)) {
  const goal = await target.boundingBox();
  const held = await lift(page, shop, pointer);
  const y = goal.y > held.y ? goal.y + goal.height - held.height / 2 : goal.y + held.height / 2;
  await sweep(page, pointer, held, y);
  await pointer.release();
}

/** Moves the held mouse as slowly as a careful hand: too slowly for a browser to see a velocity. */
export async function creep(page, from, y) {
  for (let step = 1; step <= 8; step += 1) {
    await page.mouse.move(from.x, from.y + ((y - from.y) * step) / 8);
    await page.evaluate(() => new Promise((resolve) => setTimeout(resolve, 120)));
  }
}
