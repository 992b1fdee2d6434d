import assert from 'node:assert/strict';
import { cpSync, mkdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { ROOT } from '../../../scripts/support/run.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';

const SOURCES = [
  'package.json',
  'domain',
  'server',
  'scripts/night',
  'testkit',
  'mobile/src/queue',
  'mobile/test/queue',
];

/** The copy has its own `@bakery/domain`, and finds every other package one folder up. */
function copyOfProject() {
  const folder = temporaryFolder();
  symlinkSync(join(ROOT, 'node_modules'), join(folder, 'node_modules'), 'junction');
  const copy = join(folder, 'project');
  const options = { recursive: true, filter: (path) => basename(path) !== 'test' };
  for (const source of SOURCES) cpSync(join(ROOT, source), join(copy, source), options);
  mkdirSync(join(copy, 'node_modules/@bakery'), { recursive: true });
  symlinkSync(join(copy, 'domain'), join(copy, 'node_modules/@bakery/domain'), 'junction');
  return copy;
}

/** Imports `module` from a copy of the project, in which `file` has one mistake. */
export function importWithBug(module, [file, right, wrong]) {
  const copy = copyOfProject();
  const source = readFileSync(join(copy, file), 'utf8');
  assert.ok(source.includes(right), `${file} has changed: plant the bug anew`);
  writeFileSync(join(copy, file), source.replace(right, wrong));
  return import(pathToFileURL(join(copy, module)));
}
