import { sql } from 'kysely';
import { MIGRATIONS, TRANSIENT_TABLES } from '../areas.js';
import { createKeyring } from '../crypto/keyring.js';
import { loadSecrets } from '../crypto/secrets.js';
import { checkFingerprint, fingerprintOf, otherSecrets } from '../storage/fingerprint.js';
import {
  appliedTo,
  checkKnown,
  databaseAt,
  migrate,
  MIGRATION_TABLE,
  openDatabase,
} from '../storage/index.js';
import { openJournalFile } from '../storage/journal.js';
import { openSqliteFile } from '../storage/sqlite.js';
import { readBatches, readHeader, writeBackup } from './file.js';

// Both databases take 32,766 values in a statement, which allows 65 columns.
const BATCH_ROWS = 500;

const only = (names) => Object.fromEntries(names.map((name) => [name, MIGRATIONS[name]]));

/**
 * The tables that these migrations make, as a Map of their columns, each after the tables that it
 * refers to. Running them in memory finds every area's, and none of another program's.
 */
async function tablesOf(names) {
  const db = await openSqliteFile(null, (empty) => migrate(empty, only(names)));
  const found = await db.introspection.getTables();
  const { rows: references } = await sql`
    select child.name as child, "table" as parent
    from sqlite_schema as child, pragma_foreign_key_list(child.name)`.execute(db);
  await db.destroy();

  const tables = new Map();
  function add(table) {
    for (const { child, parent } of references)
      if (child === table && parent !== table) add(parent);
    const { columns } = found.find(({ name }) => name === table);
    tables.set(
      table,
      columns.map(({ name }) => name),
    );
  }
  for (const { name } of found) add(name);
  return tables;
}

/** Writes the database, as it is at one moment, to `file`. `onRows(count)` follows its progress. */
export async function backUp(place, file, onRows) {
  const unchanged = { migrations: MIGRATIONS, mayCreate: false, ifOutdated: 'leave' };
  const { db, keyring, database } = await openDatabase({ ...place, ...unchanged });

  async function* batchesIn(snapshot, migrations) {
    for (const [table, columns] of await tablesOf(migrations)) {
      if (TRANSIENT_TABLES.includes(table)) continue;
      for await (const rows of database.batchesOf(snapshot, table, BATCH_ROWS)) {
        yield { table, columns, rows: rows.map((row) => columns.map((column) => row[column])) };
        await onRows(rows.length);
      }
    }
  }
  async function write(snapshot) {
    const migrations = await appliedTo(snapshot);
    const header = { madeAt: new Date(), fingerprint: fingerprintOf(keyring), migrations };
    await writeBackup(file, header, batchesIn(snapshot, migrations));
  }

  const transaction = db.transaction().setAccessMode('read only');
  await transaction
    .setIsolationLevel('repeatable read')
    .execute(write)
    .finally(() => db.destroy());
}

/** Drops what the relay has in `db`, once the journal's file has its last changes. */
async function dropTables(db, { keyring, journal, dataDir }) {
  const applied = await appliedTo(db);
  if (!applied.length) return;
  await checkFingerprint(keyring, db, dataDir);
  checkKnown(applied, MIGRATIONS, 'database');
  const tables = await tablesOf(applied);
  if (tables.has('journal')) await journal.copyFrom(db);
  for (const table of [...tables.keys()].reverse()) {
    await db.schema.dropTable(table).ifExists().execute();
  }
  await db.deleteFrom(MIGRATION_TABLE).execute();
}

/**
 * Replaces the database with the backup in `file`, wholly or not at all. A backup from an earlier
 * release keeps that release's tables. Gives `{madeAt, changesKept}`.
 */
export async function restore(place, file, onRows) {
  const { dataDir } = place;
  const { madeAt, fingerprint, migrations } = await readHeader(file);
  checkKnown(migrations, MIGRATIONS, 'backup');
  const keyring = await createKeyring(loadSecrets(dataDir, { mustExist: true }));
  if (fingerprint !== fingerprintOf(keyring)) throw otherSecrets(dataDir, 'backup');
  const tables = await tablesOf(migrations);
  const journal = openJournalFile({ dataDir, keyring });
  const database = await databaseAt(place);
  let changesKept = 0;

  async function replace(db) {
    await dropTables(db, { keyring, journal, dataDir });
    await migrate(db, only(migrations), { disableTransactions: true });
    for await (const { table, columns, rows } of readBatches(file, BATCH_ROWS)) {
      const asObject = (row) => Object.fromEntries(columns.map((name, at) => [name, row[at]]));
      await db.insertInto(table).values(rows.map(asObject)).execute();
      onRows(rows.length);
    }
    if (tables.has('journal')) changesKept = await journal.bringForward(db);
  }

  await database.rewrite(replace).finally(journal.close);
  return { madeAt, changesKept };
}
