import assert from 'node:assert/strict';
import { join } from 'node:path';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { prepareChange, prepareRow } from '../storage/prepare.js';
import { sqliteIn } from '../storage/sqlite.js';

async function openNotes(t) {
  const dataDir = temporaryFolder();
  const db = await sqliteIn(dataDir).open((empty) =>
    sql`create table notes (text text primary key)`.execute(empty),
  );
  const other = new Sqlite(join(dataDir, 'relay.sqlite'));
  t.after(() => Promise.all([other.close(), db.destroy()]));
  const insert = prepareChange(db, ($) => db.insertInto('notes').values({ text: $.text }));
  return {
    db,
    add: (text) => insert({ text }),
    first: prepareRow(db, () => db.selectFrom('notes').selectAll()),
    committed: () => other.prepare('select text from notes order by text').pluck().all(),
  };
}

const outcomes = async (writes) => (await Promise.allSettled(writes)).map(({ status }) => status);

test('writes at once are committed before the first is told, and a refused one harms no other', async (t) => {
  const { add, committed } = await openNotes(t);
  const writes = [add('a').then(committed), add('a'), add('b')];
  assert.deepEqual(await outcomes(writes), ['fulfilled', 'rejected', 'fulfilled']);
  assert.deepEqual(await writes[0], ['a', 'b']);
});

test('a write that can wait is committed with the next one, or else alone', async (t) => {
  const { db, add, committed } = await openNotes(t);
  const insert = ($) => db.insertInto('notes').values({ text: $.text });
  const addSoon = prepareChange(db, insert, { canWait: true });
  const [, seen] = await Promise.all([addSoon({ text: 'a' }), add('b').then(committed)]);
  assert.deepEqual(seen, ['a', 'b']);
  await addSoon({ text: 'c' });
  assert.deepEqual(committed(), ['a', 'b', 'c']);
});

test('when the disk is full, no write that is lost is acknowledged', async (t) => {
  const { db, add, committed } = await openNotes(t);
  await sql`pragma max_page_count = 5`.execute(db);
  const texts = ['a', 'b'.repeat(100_000), 'c'];
  const told = await outcomes(texts.map(add));
  assert.equal(told[1], 'rejected');
  assert.deepEqual(
    committed(),
    texts.filter((_, index) => told[index] === 'fulfilled'),
  );
  assert.equal(await add('d'), true);
});

test("a read or a write is no part of another caller's open transaction", async (t) => {
  const { db, add, first, committed } = await openNotes(t);
  const transaction = await db.startTransaction().execute();
  await transaction.insertInto('notes').values({ text: 'undone' }).execute();
  const [read, write] = [first(), add('kept')];
  await nextTurn();
  await transaction.rollback().execute();
  await write;
  assert.notEqual((await read)?.text, 'undone');
  assert.deepEqual(committed(), ['kept']);
});
