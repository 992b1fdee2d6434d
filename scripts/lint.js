// `npm run lint` checks all code and its formatting; `npm run format` rewrites the formatting.
import { installPackages } from './support/packages.js';
import { succeeds } from './support/run.js';

await installPackages();
const results = process.argv.includes('--format')
  ? [succeeds('prettier', ['--write', '--log-level=warn', '.'])]
  : [succeeds('eslint', ['--max-warnings=0', '.']), succeeds('prettier', ['--check', '.'])];
process.exitCode = results.every(Boolean) ? 0 : 1;
