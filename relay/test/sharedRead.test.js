import assert from 'node:assert/strict';
import fc from 'fast-check';
import { sql } from 'kysely';
import { postgresAt } from '../storage/postgres.js';
import { prepare } from '../storage/prepare.js';
import { databaseOf, testOnPostgres } from './databases.js';

testOnPostgres('reads at once each get their own rows, and a bad one fails alone', async (t) => {
  const db = await postgresAt(databaseOf(t).databaseUrl).open((empty) =>
    sql`create table notes as
      select n, (n % 5)::text as author from generate_series(0, 19) as n`.execute(empty),
  );
  t.after(() => db.destroy());
  const read = prepare(db, ($) =>
    db.selectFrom('notes').selectAll().where('author', '=', $.author).where('n', '<', $.below),
  );
  const notes = Array.from({ length: 20 }, (_, n) => ({ n, author: `${n % 5}` }));
  const expected = ({ author, below }) =>
    author === '\0' ? 'refused' : notes.filter((note) => note.author === author && note.n < below);

  const asked = fc.record({ author: fc.constantFrom(...'012345\0'), below: fc.nat(20) });
  const property = fc.asyncProperty(
    fc.array(asked, { maxLength: 70, size: 'max' }),
    async (all) => {
      for (const some of [all, all.filter(({ author }) => author !== '\0')]) {
        const results = await Promise.allSettled(some.map(read));
        assert.deepEqual(
          results.map(({ value }) => value?.rows ?? 'refused'),
          some.map(expected),
        );
      }
    },
  );
  await fc.assert(property, { seed: 1, numRuns: 10 });
});
