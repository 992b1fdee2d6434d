import { setUp } from './support/setUp.js';

await setUp();
await import('../server/index.js');
