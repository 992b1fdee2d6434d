import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

const made = [];
process.on('exit', () => made.forEach((dir) => rmSync(dir, { recursive: true, force: true })));

/** An empty folder that goes when this process ends. */
export function temporaryFolder() {
  made.push(mkdtempSync(path.join(tmpdir(), 'bakery-')));
  return made.at(-1);
}
