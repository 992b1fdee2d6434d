// `npm test` on a bare machine: a copy of the scripts with no packages, and a PATH of stand-ins.
import assert from 'node:assert/strict';
import { cpSync, mkdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { describe, test } from 'node:test';
import { temporaryFolder } from '../../testkit/server/folders.js';
import { capture, ROOT } from '../support/run.js';

const INSTALL_P_LIMIT = `
  mkdir -p node_modules/p-limit
  echo 'module.exports = () => (run, name) => run(name)' > node_modules/p-limit/index.js`;

/** Notes its start and end in `log`. It ends a moment after the line `waitsFor` is there. */
const installer = (name, waitsFor, status) => `
  PATH=/usr/bin:/bin
  case "$*" in *install*) ;; *) exit 0 ;; esac
  echo '${name} began' >> log
  for try in $(seq 600); do grep -q '${waitsFor}' log && break; sleep 0.05; done
  sleep 0.2
  ${name === 'npm' && status === 0 ? INSTALL_P_LIMIT : ''}
  echo '${name} ended' >> log
  echo 'Last words of ${name}'
  exit ${status}`;

/** It has the installers in `order`, in which they end. None ends before all have begun. */
function bareMachine({ order, failing = [] }) {
  const folder = temporaryFolder();
  const write = (file, text) => {
    mkdirSync(dirname(join(folder, file)), { recursive: true });
    writeFileSync(join(folder, file), text, { mode: 0o755 });
  };
  for (const file of ['package.json', 'scripts/test.js', 'scripts/support'])
    cpSync(join(ROOT, file), join(folder, file), { recursive: true });
  for (const file of ['package-lock.json', 'log', 'server/test/none', 'scripts/test/none'])
    write(file, '');
  write('testkit/runFiles.js', `console.log('The suite ran');`);

  const program = (name, script) => write(`bin/${name}`, `#!/bin/sh\n${script}\n`);
  order.forEach((name, index) => {
    const waitsFor = index === 0 ? `${order.at(-1)} began` : `${order[0]} ended`;
    program(name, installer(name, waitsFor, failing.includes(name) ? 1 : 0));
  });
  program('sudo', 'exec "$@"');
  symlinkSync('/usr/bin/env', join(folder, 'bin/env'));
  symlinkSync(process.execPath, join(folder, 'bin/node'));

  const options = { cwd: folder, env: { PATH: join(folder, 'bin') } };
  return {
    runTests: () => capture('node', ['scripts/test.js', 'api'], options),
    ended: () => readFileSync(join(folder, 'log'), 'utf8').match(/\S+(?= ended)/g),
  };
}

describe('set-up', { concurrency: true }, () => {
  for (const order of [
    ['npm', 'apt-get'],
    ['apt-get', 'npm'],
  ])
    for (const failing of [[], ['npm'], ['apt-get'], order])
      test(`${order[0]} ends first, and ${failing.join(' and ') || 'none'} failed`, async () => {
        const machine = bareMachine({ order, failing });
        const { ok, output } = await machine.runTests();
        assert.deepEqual(machine.ended(), order, 'Both end before the script does');
        assert.equal(ok, failing.length === 0, output);
        assert.equal(output.includes('The suite ran'), ok);
        const shown = [...output.matchAll(/Last words of (\S+)\nStopped: ".*\1 .*" failed/g)];
        assert.deepEqual(shown.map(([, name]) => name).sort(), failing.toSorted());
        assert.doesNotMatch(output, /^\s+at /m, 'No stack trace');
      });

  test('without apt, it names the programs to install', async () => {
    const { ok, output } = await bareMachine({ order: ['npm'] }).runTests();
    assert.equal(ok, false);
    assert.match(output, /Install .*postgresql, caddy.* first, and put each on the PATH/);
  });
});
