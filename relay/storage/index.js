import { Migrator, sql } from 'kysely';
import { CodedError } from '../../protocol/index.js';
import { createKeyring } from '../crypto/keyring.js';
import { loadSecrets, newSecrets, secretsFile } from '../crypto/secrets.js';
import { fitsDatabase, recordFingerprint } from './fingerprint.js';
import * as fingerprints from './migrations/0030-secrets.js';
import * as operatorActs from './migrations/0055-operator-acts.js';

const MIGRATION_TABLE = 'kysely_migration';
const OWN_MIGRATIONS = { '0030-secrets': fingerprints, '0055-operator-acts': operatorActs };

async function migrate(db, tables, migrations) {
  const applied = tables.includes(MIGRATION_TABLE)
    ? await db.selectFrom(MIGRATION_TABLE).select('name').execute()
    : [];
  const unknown = applied.find(({ name }) => !migrations[name]);
  if (unknown) {
    throw new CodedError(
      'database_too_new',
      `A later release has changed this database (${unknown.name}). Run that release, or restore a backup.`,
    );
  }
  const provider = { getMigrations: async () => migrations };
  const migrator = new Migrator({ db, provider, allowUnorderedMigrations: true });
  const { error } = await migrator.migrateToLatest();
  if (error) throw error;
}

/**
 * The migrated database and the keyring that belongs to it: PostgreSQL at `databaseUrl`, or else
 * SQLite. Without `dataDir`, the secrets and SQLite's data are in memory only.
 */
export async function openDatabase({ dataDir, databaseUrl, migrations }) {
  let keyring;
  // The secrets are checked first, so that a refused start changes nothing.
  async function setUp(db) {
    const found = await db.introspection.getTables({ withInternalKyselyTables: true });
    const tables = found.map(({ name }) => name);
    const mustExist = tables.includes('accounts');
    keyring = await createKeyring(dataDir ? loadSecrets(dataDir, { mustExist }) : newSecrets());
    if (!(await fitsDatabase(keyring, db, tables))) {
      throw new CodedError(
        'invalid_secrets',
        `${dataDir ? secretsFile(dataDir) : 'Memory'} holds other secrets than this database's. ` +
          'Restore the file that was made with it.',
      );
    }
    await migrate(db, tables, { ...migrations, ...OWN_MIGRATIONS });
    await recordFingerprint(keyring, db);
  }

  // A relay loads only the driver that it uses.
  const db = databaseUrl
    ? await (await import('./postgres.js')).openPostgres(databaseUrl, setUp)
    : await (await import('./sqlite.js')).openSqlite(dataDir, setUp);

  const listen = databaseUrl && (await import('./postgres.js')).listenerAt(databaseUrl);

  // Calls at the same time share one query, since anyone may ask.
  let pinging;
  const ping = () => (pinging ??= sql`select 1`.execute(db).finally(() => (pinging = undefined)));
  return { db, keyring, listen, ping };
}
