import { installPackages } from './support/packages.js';
import { buildWebApp } from './support/webApp.js';

await installPackages();
await buildWebApp();
