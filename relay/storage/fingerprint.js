// Other secrets would lock every account out and change every `sub`, so a database remembers a
// fingerprint of its own.
import { CodedError } from '../../protocol/index.js';
import { secretsFile } from '../crypto/secrets.js';

const NAME = 'secrets';

export const fingerprintOf = (keyring) =>
  keyring.keyedHash('fingerprint', keyring.firstSigningKey.kid);

export const otherSecrets = (dataDir, what) =>
  new CodedError(
    'invalid_secrets',
    `${dataDir ? secretsFile(dataDir) : 'Memory'} holds other secrets than this ${what}'s. ` +
      'Restore the file that was made with it.',
  );

/** Throws unless `keyring` is the one that the database was written with. */
export async function checkFingerprint(keyring, db, dataDir) {
  const recorded = await db
    .selectFrom('fingerprints')
    .select('fingerprint')
    .where('name', '=', NAME)
    .executeTakeFirst();
  // A first start was cut short.
  if (!recorded) return recordFingerprint(keyring, db);
  if (recorded.fingerprint !== fingerprintOf(keyring)) throw otherSecrets(dataDir, 'database');
}

export async function recordFingerprint(keyring, db) {
  const fingerprint = fingerprintOf(keyring);
  await db.insertInto('fingerprints').values({ name: NAME, fingerprint }).execute();
}
