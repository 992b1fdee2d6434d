import { setUp } from './support/setUp.js';

await setUp('addons', 'webApp');
await import('../server/index.js');
