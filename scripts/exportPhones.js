// Bundles the app for Android and iOS, which catches imports that only a browser accepts, and has
// Hermes compile both. The bundles are a check: a native build makes its own.
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';
import { ROOT, runWithProgress, stop } from './support/run.js';
import { setUp } from './support/setUp.js';
import { expoExport } from './support/webApp.js';

const FOLDER = join(ROOT, 'dist', 'phones');
// Hermes ships its compiler for Linux on x86 only.
const COMPILER = {
  darwin: 'osx-bin/hermesc',
  linux: process.arch === 'x64' && 'linux64-bin/hermesc',
  win32: 'win64-bin/hermesc.exe',
}[process.platform];

/** Expo would have it optimize, which takes five times as long and checks nothing more. */
async function compileWithHermes() {
  const hermes = dirname(createRequire(import.meta.url).resolve('hermes-compiler/package.json'));
  const { fileMetadata } = JSON.parse(readFileSync(join(FOLDER, 'metadata.json')));
  for (const [platform, { bundle }] of Object.entries(fileMetadata)) {
    const args = ['-O0', '-w', '-emit-binary', '-out', `${platform}.hbc`, bundle];
    const hermesc = join(hermes, 'hermesc', COMPILER);
    await runWithProgress(`Compiling for ${platform}`, hermesc, args, { cwd: FOLDER });
  }
}

await setUp('packages');
const flags = '--platform android --platform ios --no-bytecode --no-minify --max-workers 1';
await expoExport('Bundling for Android and iOS', [...flags.split(' '), '--output-dir', FOLDER], {
  EXPO_OVERRIDE_METRO_CONFIG: join(ROOT, 'mobile', 'check', 'metro.config.cjs'),
}).catch(stop);
if (COMPILER) await compileWithHermes().catch(stop);
