import pLimit from 'p-limit';
import { Piscina } from 'piscina';
import { HttpError } from '../errors.js';

const HEAP_MB = 256;
// Long enough to go from a preview to its import; then the memory goes back.
const IDLE_MILLIS = 30_000;

const pool = new Piscina({
  filename: new URL('./readFile.js', import.meta.url).href,
  name: 'readFile',
  minThreads: 0,
  maxThreads: 1,
  idleTimeout: IDLE_MILLIS,
  resourceLimits: { maxOldGenerationSizeMb: HEAP_MB },
});
// Files wait here, because those in Piscina's own queue hang once its thread has crashed.
const inTurn = pLimit(1);

/** The sheets of an .xlsx or .csv file that hold anything. */
export async function readSheets(bytes) {
  const { sheets, refusal } = await inTurn(() => pool.run(bytes)).catch((error) => {
    if (error.code !== 'ERR_WORKER_OUT_OF_MEMORY') throw error;
    throw new HttpError(413, 'The file has too many cells. Split it up, or save it as .csv.');
  });
  if (refusal) throw new HttpError(refusal.status, refusal.message);
  if (sheets.length === 0) throw new HttpError(400, 'The file is empty');
  return sheets;
}
