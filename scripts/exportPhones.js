// Bundles the app for Android and iOS, which catches imports that only a browser accepts.
import { join } from 'node:path';
import { installPackages } from './support/packages.js';
import { ROOT } from './support/run.js';
import { expoExport } from './support/webApp.js';

await installPackages();
// Hermes ships its bytecode compiler for Linux on x86 only.
const bytecode = process.arch === 'x64' ? [] : ['--no-bytecode'];
await expoExport('Bundling for Android and iOS', [
  '-p',
  'android',
  '-p',
  'ios',
  '--output-dir',
  join(ROOT, 'dist', 'phones'),
  ...bytecode,
]);
