// The process that converts one map. It is no thread, because running out of memory or being
// stopped inside SQLite would take the server with it.
import { once } from 'node:events';
import { constants, setPriority } from 'node:os';
import { convert } from './convert.js';
import { MapFileError } from './fileErrors.js';

setPriority(constants.priority.PRIORITY_BELOW_NORMAL);
process.on('disconnect', () => process.exit());

let percent = 0;
function report(share) {
  if (Math.floor(share * 100) <= percent) return;
  percent = Math.floor(share * 100);
  process.send({ progress: percent / 100 });
}

const [job] = await once(process, 'message');
const outcome = await convert(job, report).then(
  () => ({ peakBytes: process.resourceUsage().maxRSS * 1024 }),
  ({ message, code, stack, constructor }) =>
    constructor === MapFileError ? { refusal: message } : { error: { message, code, stack } },
);
process.send({ outcome }, () => process.exit());
