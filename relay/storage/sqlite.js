import { appendFileSync, existsSync, mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { Kysely } from 'kysely';
import { SharedCommitDialect } from './sharedCommit.js';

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
function privateFileIn(dataDir) {
  const file = join(dataDir, 'relay.sqlite');
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  if (!existsSync(file)) appendFileSync(file, '', { mode: 0o600 });
  return file;
}

/** The database in `dataDir`, or in memory without one, after `setUp(db)` has run alone on it. */
export async function openSqlite(dataDir, setUp) {
  const sqlite = new Sqlite(dataDir ? privateFileIn(dataDir) : ':memory:');
  try {
    await switchToWal(sqlite);
    sqlite.pragma('synchronous = FULL');
    sqlite.pragma('foreign_keys = ON');
    sqlite.pragma('secure_delete = ON');
    const db = new Kysely({ dialect: new SharedCommitDialect(sqlite) });
    // On SQLite, Kysely neither locks out another process nor undoes a half-run migration.
    sqlite.exec('begin immediate');
    await setUp(db);
    sqlite.exec('commit');
    return db;
  } catch (error) {
    sqlite.close();
    throw error;
  }
}
