import { test as testOnce } from 'node:test';
import { filesUnder } from '../../test/support/byteSearch.js';
import { POSTGRES_BIN, query, startPostgres } from './postgres.js';

const databaseUrls = new WeakMap();
let cluster;

/** This test file's PostgreSQL cluster, started on first use. */
export const postgres = () => (cluster ??= startPostgres());

/** The cluster's data files and logs, with everything written out. */
export async function postgresFiles(databaseUrl) {
  const cluster = await postgres();
  await query(databaseUrl, 'checkpoint');
  // As a crash, so that no file changes under the search and no log segment is recycled.
  await cluster.stop('SIGQUIT');
  return filesUnder(cluster.folder);
}

/** As node:test's `test`, with a new PostgreSQL database. Skipped where that is not installed. */
export function testOnPostgres(name, run) {
  // .ci/run sets this, so that a missing PostgreSQL fails there.
  const isWanted = POSTGRES_BIN || process.env.IDV_TEST_NEEDS_POSTGRES;
  const skip = !isWanted && 'PostgreSQL is not installed';
  testOnce(`${name} (PostgreSQL)`, { skip }, async (t) => {
    databaseUrls.set(t, await (await postgres()).newDatabase());
    await run(t);
  });
}

/** As node:test's `test`, once on SQLite and once on PostgreSQL. `startRelay(t)` follows it. */
export function test(name, run) {
  testOnce(`${name} (SQLite)`, run);
  testOnPostgres(name, run);
}

/** The relay's option for the database of test `t`. On SQLite it is empty. */
export const databaseOf = (t) => (databaseUrls.has(t) ? { databaseUrl: databaseUrls.get(t) } : {});

/** The same, as the environment of `idv`. */
export const environmentOf = (t) => ({ DATABASE_URL: databaseUrls.get(t) });
