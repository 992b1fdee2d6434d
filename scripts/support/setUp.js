// What must be done before a command can run. Steps run side by side, and each skips what is there.
// Nothing here may import a package, since the first step installs them.
import { buildAddons, installPackages } from './packages.js';
import { installPrograms } from './programs.js';
import { stop } from './run.js';
import { buildWebApp } from './webApp.js';

const STEPS = {
  packages: installPackages,
  programs: installPrograms,
  addons: () => start('packages').then(buildAddons),
  webApp: () => start('packages').then(buildWebApp),
};

const started = new Map();

function start(step) {
  if (!started.has(step)) started.set(step, STEPS[step]());
  return started.get(step);
}

/** Starts the steps that have not begun. Once all have ended, resolves to the errors among them. */
export async function trySteps(steps) {
  const results = await Promise.allSettled(steps.map(start));
  return [...new Set(results.flatMap(({ reason }) => reason ?? []))];
}

/**
 * Does the steps, or else ends the script. It first lets every step under way finish: apt that is
 * cut short leaves the system's packages broken.
 */
export async function setUp(...steps) {
  if ((await trySteps(steps)).length > 0) stop(...(await trySteps([...started.keys()])));
}
