import { execFile } from 'node:child_process';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { backUpIfDue } from '../services/backups.js';

const CLI = fileURLToPath(new URL('../cli.js', import.meta.url));

/** In a process of its own, since a snapshot of SQLite would hold up every request. */
async function runBackup(signal) {
  try {
    await promisify(execFile)(process.execPath, [CLI, 'backup'], { signal });
  } catch (cause) {
    throw new Error(cause.stderr?.trim() || 'The backup was interrupted.', { cause });
  }
}

export const makeNightlyBackup = ({ db, logger, stopping }) =>
  backUpIfDue(db, () => runBackup(stopping), stopping).catch((err) =>
    logger.error({ err }, 'Could not make the nightly backup'),
  );
