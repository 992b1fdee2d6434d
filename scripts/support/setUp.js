import { buildAddons, installPackages } from './packages.js';
import { buildWebApp } from './webApp.js';

/** Does whatever is missing before the server and the web app can run. */
export async function setUp() {
  await installPackages();
  await Promise.all([buildAddons(), buildWebApp()]);
}
