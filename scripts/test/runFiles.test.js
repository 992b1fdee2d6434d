import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { temporaryFolder } from '../../testkit/server/folders.js';
import { capture } from '../support/run.js';

function runFiles(...sources) {
  const folder = temporaryFolder();
  const files = sources.map((source, index) => {
    const file = join(folder, `${index}.mjs`);
    writeFileSync(file, `import { after, test } from 'node:test';\n${source}`);
    return file;
  });
  return capture('node', ['testkit/runFiles.js', ...files]);
}

test('a file loads only once the tests and hooks of the one before have ended', async () => {
  const { ok, output } = await runFiles(
    `globalThis.isBusy = true;
     after(() => (globalThis.isBusy = false));
     test('waits', () => new Promise((resolve) => setTimeout(resolve, 20)));`,
    `if (globalThis.isBusy) throw new Error('Loaded too early');`,
  );
  assert.ok(ok, output);
});

const BROKEN = {
  'fails a test': `test('fails', () => Promise.reject(new Error()));`,
  'throws on import': `throw new Error();`,
  'ends the process as if all were well': `test('exits', () => process.exit(0));`,
};

for (const [name, source] of Object.entries(BROKEN)) {
  test(`a file that ${name} fails the run`, async () =>
    assert.equal((await runFiles(source, `test('passes', () => {});`)).ok, false));
}
