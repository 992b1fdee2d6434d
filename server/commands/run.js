import { existsSync } from 'node:fs';
import { readSettings } from '../config/settings.js';

/** Runs `command(settings, ...args)`. A failure is one line and exit code 1. */
export async function runCommand(command, ...args) {
  // Proofs, password hashes and backups are for this user's eyes only.
  process.umask(0o077);
  try {
    await command(readSettings(process.env), ...args);
  } catch (error) {
    console.error(error.message);
    process.exitCode = 1;
  }
}

/** With a mistyped DATA_DIR, a command must not make an empty database and report success. */
export function requireExistingData({ dataDir, databaseUrl, databaseFile, signingKeyFile }) {
  if (existsSync(databaseUrl ? signingKeyFile : databaseFile)) return;
  throw new Error(`No data found in ${dataDir}. Use the server's DATA_DIR and DATABASE_URL.`);
}
