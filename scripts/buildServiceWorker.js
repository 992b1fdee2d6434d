// Writes the service worker of the web app in the given folder. A process of its own, since Node
// crashes if workbox requires a module that its caller is just importing.
import { join } from 'node:path';
import { generateSW } from 'workbox-build';

const [folder] = process.argv.slice(2);

await generateSW({
  swDest: join(folder, 'sw.js'),
  globDirectory: folder,
  globPatterns: ['**/*'],
  // The office needs the network anyway, so drivers' phones are spared its screens and maps.
  globIgnores: [
    'metadata.json',
    'claim.js',
    '**/Office*.js',
    '**/*Map*.js',
    '**/react-native-calendars/**',
  ],
  maximumFileSizeToCacheInBytes: 10 * 1024 * 1024,
  navigateFallback: 'index.html',
  inlineWorkboxRuntime: true,
  sourcemap: false,
  skipWaiting: true,
  clientsClaim: true,
  importScripts: ['claim.js'],
});
