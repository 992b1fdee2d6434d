import assert from 'node:assert/strict';
import { EventEmitter, once } from 'node:events';
import { test } from 'node:test';
import fc from 'fast-check';
import Decimal from 'decimal.js';
import { createLogger } from '../../context.js';
import { isPostgres } from '../../config/database.js';
import { openDatabase } from '../../db/connection.js';
import { afterCommit, inTransaction } from '../../db/transactions.js';
import { migrate } from '../../db/migrate.js';
import { insertRows, rowCodec, selectByIds } from '../../db/rows.js';
import { readSettings } from '../../config/settings.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';
import { freshDatabase } from '../../../testkit/server/postgres.js';
import { times, until } from '../../../testkit/waiting.js';

async function emptyDatabase(t) {
  const { url, drop } = await freshDatabase();
  const settings = readSettings({ DATA_DIR: temporaryFolder(), DATABASE_URL: url });
  const db = openDatabase(settings, createLogger());
  t.after(() => db.destroy().then(drop));
  return db;
}

test('a commit waits for the disk', async (t) => {
  const db = await emptyDatabase(t);
  if (isPostgres(db))
    assert.deepEqual((await db.raw('show synchronous_commit')).rows, [
      { synchronous_commit: 'on' },
    ]);
  else assert.deepEqual(await db.raw('pragma synchronous'), [{ synchronous: 2 }]);
});

test('a failed migration leaves none of the others behind', async (t) => {
  const db = await emptyDatabase(t);
  await db.schema.createTable('orders', (table) => table.text('note'));
  await assert.rejects(migrate(db), /orders.* already exists/);
  assert.equal(await db.schema.hasTable('organizations'), false);

  await db.schema.dropTable('orders');
  await migrate(db);
  assert.equal(await db.schema.hasTable('organizations'), true);
});

test("a newer release's database is refused", async (t) => {
  const db = await emptyDatabase(t);
  await migrate(db);
  await db('knex_migrations').insert({ name: '999_future.js', batch: 2 });
  await assert.rejects(migrate(db), /newer release/);
});

test('transactions of one scope take turns, and one that fails leaves nothing', async (t) => {
  const db = await emptyDatabase(t);
  await migrate(db);
  await db.schema.createTable('counter', (table) => table.integer('value'));
  await db('counter').insert({ value: 0 });
  const increment = (n) =>
    inTransaction(db, 'one', async (trx) => {
      const { value } = await trx('counter').first();
      await trx('counter').update({ value: value + 1 });
      if (n % 5 === 0) throw new Error('Changed my mind');
    }).catch((error) => assert.equal(error.message, 'Changed my mind'));
  await times(50, increment);
  assert.deepEqual(await db('counter'), [{ value: 40 }]);
});

test('a follow-up runs after the outermost commit, and not after a rollback', async (t) => {
  const db = await emptyDatabase(t);
  await migrate(db);
  const steps = [];
  const save = (finish) =>
    inTransaction(db, 'one', async (outer) => {
      await inTransaction(outer, 'one', (inner) =>
        afterCommit(inner, (handle) => inTransaction(handle, 'one', () => steps.push('follow-up'))),
      );
      finish();
    });
  await assert.rejects(save(() => assert.fail('Changed my mind')));
  await save(() => steps.push('saved'));
  assert.deepEqual(steps, ['saved', 'follow-up']);
});

test('decimals, instants, flags and JSON come back exactly, however many rows', async (t) => {
  const db = await emptyDatabase(t);
  await db.schema.createTable('samples', (table) => {
    for (const name of ['id', 'amount', 'at']) table.bigInteger(name);
    table.boolean('flag');
    table.text('data');
  });
  const { toRow, fromRow } = rowCodec({
    decimals: ['amount'],
    instants: ['at'],
    flags: ['flag'],
    json: ['data'],
  });
  const anySample = fc.record(
    {
      amount: fc.option(fc.nat(1e12).map((n) => new Decimal(n).div(1000).toFixed())),
      at: fc.date({ min: new Date(0), noInvalidDate: true }).map((date) => date.toISOString()),
      flag: fc.boolean(),
      data: fc.array(fc.string({ unit: 'binary' })),
    },
    { noNullPrototype: true },
  );
  const samples = fc
    .sample(anySample, { seed: 1, numRuns: 1200 })
    .map((sample, id) => ({ id, ...sample }));

  await insertRows(db, 'samples', samples.map(toRow));
  const rows = await selectByIds(db('samples').orderBy('id'), 'id', samples.keys());
  assert.deepEqual(rows.map(fromRow), samples);
});

test('writers that wait their turn leave the connections to readers', async (t) => {
  const db = await emptyDatabase(t);
  if (!isPostgres(db)) return t.skip('SQLite has one connection');
  const read = new EventEmitter();
  const hasRead = once(read, 'done');
  const writers = times(30, () => inTransaction(db, 'one', () => hasRead));
  await until(async () => (await db('pg_locks').where({ locktype: 'advisory' })).length > 0);
  read.emit('done');
  assert.equal((await writers).length, 30);
});
