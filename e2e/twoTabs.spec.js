import { button, field } from '../testkit/browser/browser.js';
import { drawStroke, inkReach, sign } from '../testkit/browser/door.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, isPlain, test } from '../testkit/browser/driverFixtures.js';

test('a second tab shows the signature that the first takes, and the stop once that confirms', async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(isPlain);
  await driver.tickGoods(page);
  await driver.toSignature(page);
  await field(page, "Recipient's name").fill('Ana Berg');
  await drawStroke(
    page,
    [0.1, 0.2, 0.4].map((across) => [across, 0.5]),
  );
  const [second, address] = [await page.context().newPage(), page.url()];
  await second.goto(address);
  await expect.poll(() => inkReach(second)).toBeCloseTo(0.4, 1);

  await sign(page);
  await expect.poll(() => inkReach(second)).toBeGreaterThan(0.7);
  await driver.confirmDelivery(page);
  await expect(button(second, 'Take proof')).toBeDisabled();
  await second.goto(address);
  await expect(button(second, 'Take proof')).toBeDisabled();
  expect((await driver.storedStop(published.office, stop)).pods).toHaveLength(1);
});
