import { appendFileSync, existsSync, mkdirSync, renameSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { Kysely, sql } from 'kysely';
import { SharedCommitDialect } from './sharedCommit.js';

const BUSY_TIMEOUT_MS = 5000;
// A scrub holds up every call while it waits, and the next one is seconds away.
const SCRUB_TIMEOUT_MS = 100;
const REWRITE_CACHE_KB = 64 * 1024;
const DAMAGED = /^SQLITE_(CORRUPT|NOTADB)/;

/** When two processes switch a new file at once, SQLite refuses one instead of making it wait. */
async function switchToWal(sqlite, triesLeft = 20) {
  try {
    sqlite.pragma('journal_mode = WAL');
  } catch (error) {
    if (error.code !== 'SQLITE_BUSY' || !triesLeft) throw error;
    await sleep(50);
    await switchToWal(sqlite, triesLeft - 1);
  }
}

/** SQLite would create the file readable by all. Its log files inherit this mode. */
function privateFile(file) {
  mkdirSync(dirname(file), { recursive: true, mode: 0o700 });
  if (!existsSync(file)) appendFileSync(file, '', { mode: 0o600 });
  return file;
}

/** The database in `file`, or in memory without one, after `setUp(db)` has run alone on it. */
export async function openSqliteFile(file, setUp, { hasLog = true } = {}) {
  const sqlite = new Sqlite(file ? privateFile(file) : ':memory:', { timeout: BUSY_TIMEOUT_MS });
  try {
    sqlite.pragma('synchronous = FULL');
    sqlite.pragma('foreign_keys = ON');
    sqlite.pragma('secure_delete = ON');
    const db = new Kysely({ dialect: new SharedCommitDialect(sqlite) });
    // On SQLite, Kysely neither locks out another process nor undoes a half-run migration.
    sqlite.exec('begin immediate');
    await setUp(db);
    sqlite.exec('commit');
    if (hasLog) await switchToWal(sqlite);
    return db;
  } catch (error) {
    sqlite.close();
    throw error;
  }
}

/** Empties the write-ahead log, which holds the earlier contents of every changed page. */
const scrub = (db) =>
  db.connection().execute(async (connection) => {
    const pragma = (text) => sql.raw(`pragma ${text}`).execute(connection);
    await pragma(`busy_timeout = ${SCRUB_TIMEOUT_MS}`);
    try {
      await pragma('wal_checkpoint(truncate)');
    } finally {
      await pragma(`busy_timeout = ${BUSY_TIMEOUT_MS}`);
    }
  });

async function* batchesOf(transaction, table, size) {
  for (let after = 0; ;) {
    const select = transaction.selectFrom(table).selectAll().select('rowid');
    const rows = await select.where('rowid', '>', after).orderBy('rowid').limit(size).execute();
    if (!rows.length) return;
    after = rows.at(-1).rowid;
    yield rows;
  }
}

async function rewrite(file, work) {
  const db = await openSqliteFile(file, async (alone) => {
    await sql.raw(`pragma cache_size = -${REWRITE_CACHE_KB}`).execute(alone);
    await work(alone);
  });
  await scrub(db).finally(() => db.destroy());
}

/** Keeps a file that SQLite cannot read under another name, so that a restore can go ahead. */
function setAside(file) {
  const name = `${file}.damaged-${Date.now()}`;
  for (const suffix of ['', '-wal', '-shm'].filter((suffix) => existsSync(file + suffix))) {
    renameSync(file + suffix, name + suffix);
  }
}

export function sqliteIn(dataDir) {
  const file = dataDir && join(dataDir, 'relay.sqlite');
  return {
    name: file,
    isMissing: () => !existsSync(file),
    open: (setUp) => openSqliteFile(file, setUp),
    rewrite: (work) =>
      rewrite(file, work).catch((error) => {
        if (!DAMAGED.test(error.code)) throw error;
        setAside(file);
        return rewrite(file, work);
      }),
    batchesOf,
    scrub,
  };
}
