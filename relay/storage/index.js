import { existsSync } from 'node:fs';
import { Migrator } from 'kysely';
import { CodedError } from '../../protocol/index.js';
import { createKeyring } from '../crypto/keyring.js';
import { loadSecrets, newSecrets, secretsFile } from '../crypto/secrets.js';
import { checkFingerprint, recordFingerprint } from './fingerprint.js';

export const MIGRATION_TABLE = 'kysely_migration';

/**
 * PostgreSQL at `databaseUrl`, or else SQLite. Both give:
 * - `name`, for messages, and `isMissing()`, true when opening would make a file;
 * - `open(setUp)`: the Kysely instance, after `setUp(db)` has run alone on the database;
 * - `rewrite(work)`: runs `work(db)` alone, in one transaction, and closes;
 * - `batchesOf(transaction, table, size)`: all rows of a table, in little memory.
 * PostgreSQL also has `listen`, and SQLite `scrub`.
 */
export const databaseAt = async ({ dataDir, databaseUrl }) =>
  databaseUrl
    ? (await import('./postgres.js')).postgresAt(databaseUrl)
    : (await import('./sqlite.js')).sqliteIn(dataDir);

/** Throws if any of the migration `names` is not among this release's `migrations`. */
export function checkKnown(names, migrations, what) {
  const unknown = names.find((name) => !migrations[name]);
  if (!unknown) return;
  throw new CodedError(
    'database_too_new',
    `A later release has changed this ${what} (${unknown}). Run that release.`,
  );
}

/** The names of the migrations that have run on `db`. */
export async function appliedTo(db) {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  if (!tables.some(({ name }) => name === MIGRATION_TABLE)) return [];
  return (await db.selectFrom(MIGRATION_TABLE).select('name').execute()).map(({ name }) => name);
}

export async function migrate(db, migrations, options) {
  const provider = { getMigrations: async () => migrations };
  const migrator = new Migrator({ db, provider, allowUnorderedMigrations: true, ...options });
  const { error } = await migrator.migrateToLatest();
  if (error) throw error;
}

/** A relay that started empty by mistake would leave every holder's address free to take. */
function checkMayStartEmpty(database, { dataDir, mayCreate }) {
  if (dataDir && existsSync(secretsFile(dataDir))) {
    throw new CodedError(
      'database_missing',
      `${secretsFile(dataDir)} belongs to a database, but ${database.name} is missing or empty. ` +
        'Check DATABASE_URL, or run idv restore. To begin a new relay, use a new IDV_DATA_DIR.',
    );
  }
  if (mayCreate) return;
  throw new CodedError(
    'database_missing',
    `There is no relay in ${database.name}. Set the relay's own IDV_DATA_DIR and DATABASE_URL.`,
  );
}

/**
 * The database and the keyring that belongs to it. Without `dataDir`, the secrets and SQLite's
 * data are in memory only. `ifOutdated` is `migrate`, `refuse` or `leave`. A refusal changes nothing.
 */
export async function openDatabase(options) {
  const { dataDir, migrations, mayCreate = true, ifOutdated = 'migrate' } = options;
  const database = await databaseAt(options);
  const checkEmpty = () => checkMayStartEmpty(database, { dataDir, mayCreate });
  const load = (mustExist) =>
    createKeyring(dataDir ? loadSecrets(dataDir, { mustExist }) : newSecrets());
  let keyring;

  async function create(db) {
    checkEmpty();
    await migrate(db, migrations);
    // The secrets come last, so that a first start that is cut short can be made again.
    keyring = await load(false);
    await recordFingerprint(keyring, db);
  }

  async function setUp(db) {
    const applied = await appliedTo(db);
    if (!applied.length) return create(db);
    keyring = await load(true);
    await checkFingerprint(keyring, db, dataDir);
    checkKnown(applied, migrations, 'database');
    if (applied.length === Object.keys(migrations).length || ifOutdated === 'leave') return;
    if (ifOutdated === 'migrate') return migrate(db, migrations);
    throw new CodedError(
      'database_too_old',
      'This database is from an earlier release. Run idv backup, then idv serve, which upgrades it.',
    );
  }

  // In this order, since a first start elsewhere makes the database before the secrets.
  const mustExist = !mayCreate || (dataDir && existsSync(secretsFile(dataDir)));
  if (mustExist && database.isMissing()) checkEmpty();
  const db = await database.open(setUp);
  return { db, keyring, database };
}
