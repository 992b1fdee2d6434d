import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { ESLint } from 'eslint';
import { ROOT } from '../support/run.js';

const eslint = new ESLint({ cwd: ROOT });

async function rulesBroken(filePath, source) {
  const [{ messages }] = await eslint.lintText(`export * from '${source}';\n`, { filePath });
  return messages.map(({ ruleId }) => ruleId);
}

const FORBIDDEN = {
  'import-x/no-restricted-paths': [
    ['mobile/src/queue/x.js', '../../../server/app.js'],
    ['mobile/src/queue/x.js', '../services/api'],
    ['mobile/src/services/x.js', '../context/session'],
    ['mobile/src/components/x.js', '@bakery/domain/time/calendar'],
    ['domain/route/x.js', '../../server/app.js'],
    ['domain/goods/x.js', '../route/states.js'],
    ['domain/route/x.js', '../handling/proofs.js'],
    ['domain/route/x.js', '../schemas/fields.js'],
    ['domain/time/x.js', '../text/times.js'],
    ['domain/x.js', './time/clock.js'],
    ['server/db/x.js', '../services/errors.js'],
    ['server/services/x.js', './routing/read.js'],
    ['server/services/routing/x.js', '../exceptions/raise.js'],
    ['server/services/routing/x.js', '../../app.js'],
    ['server/migrations/x.js', '../services/search.js'],
    ['server/migrations/x.js', '#domain/text/parsing'],
  ],
  'no-restricted-imports': [
    ['domain/route/x.js', 'node:fs'],
    ['mobile/src/queue/x.js', 'react'],
    ['server/routes/x.js', 'knex'],
  ],
  'import-x/no-extraneous-dependencies': [
    ['domain/route/x.js', 'express'],
    ['server/services/x.js', 'prettier'],
  ],
};

for (const [rule, imports] of Object.entries(FORBIDDEN)) {
  for (const [file, source] of imports) {
    test(`${file} may not import ${source}`, async () =>
      assert.deepEqual(await rulesBroken(file, source), [rule]));
  }
}

test('an import that runs the right way passes', async () => {
  assert.deepEqual(await rulesBroken('server/services/exceptions/x.js', '../routing/read.js'), []);
  assert.deepEqual(await rulesBroken('domain/handling/x.js', '../route/states.js'), []);
  assert.deepEqual(await rulesBroken('mobile/src/queue/x.js', '@bakery/domain/route/fold'), []);
});

test('the packed server, which carries domain/ as files, declares the packages of domain/', async () => {
  const dependenciesOf = async (folder) =>
    JSON.parse(await readFile(join(ROOT, folder, 'package.json'), 'utf8')).dependencies;
  const [own, needed] = [await dependenciesOf('.'), await dependenciesOf('domain')];
  assert.deepEqual({ ...own, ...needed }, own);
});
