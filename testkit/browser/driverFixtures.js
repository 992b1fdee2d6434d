import { generateNight } from '../../scripts/night/generate.js';
import { atDawn } from '../clock.js';
import { installCamera } from './camera.js';
import { signInAtStop } from './driver.js';
import { test as base } from './fixtures.js';

export { expect } from './fixtures.js';

/** Chromium's words for a request made with no network. */
export const OFFLINE = /ERR_INTERNET_DISCONNECTED|ERR_FAILED/;

export const test = base.extend({
  /** A published night at about 04:00 its time, with fragile stops, plain ones and a key drop. */
  published: async ({ night }, use) => use(await night.publish(atDawn(generateNight()))),

  /** `await driveTo(isWanted)` starts that night's route and gives such a stop, open on screen. */
  driveTo: async ({ page, published }, use) => {
    await use(async (isWanted) => {
      await installCamera(page);
      const stop = published.routes[0].stops.find(isWanted);
      await signInAtStop(page, published, stop);
      return stop;
    });
  },
});

export const isFragile = (stop) => stop.fragile && !stop.store.keyDrop;
export const isPlain = (stop) => !stop.fragile;
