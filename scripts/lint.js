// `npm run lint` checks all code and its formatting; `npm run format` rewrites the formatting.
import { ROOMY_HEAP, succeeds } from './support/run.js';
import { setUp } from './support/setUp.js';

await setUp('packages');
const passes = (tool, ...args) => succeeds(tool, [...args, '.'], { env: ROOMY_HEAP });
const results = process.argv.includes('--format')
  ? [passes('prettier', '--write', '--log-level=warn')]
  : [passes('eslint', '--max-warnings=0'), passes('prettier', '--check')];
process.exitCode = results.every(Boolean) ? 0 : 1;
