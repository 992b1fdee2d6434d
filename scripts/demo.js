import { setUp } from './support/setUp.js';

await setUp('addons', 'webApp');

const { runCommand } = await import('../server/commands/run.js');
const { runDemo } = await import('./demo/runDemo.js');
await runCommand(runDemo, process.argv.slice(2));
