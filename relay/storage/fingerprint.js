// Other secrets would lock every account out and change every `sub`, so a database remembers a
// fingerprint of its own.
const NAME = 'secrets';

const fingerprintOf = (keyring) => keyring.keyedHash('fingerprint', keyring.jwks.keys[0].kid);

/** Whether `keyring` is the one that the database, with these `tables`, was written with. */
export async function fitsDatabase(keyring, db, tables) {
  if (!tables.includes('fingerprints')) return true;
  const recorded = await db
    .selectFrom('fingerprints')
    .select('fingerprint')
    .where('name', '=', NAME)
    .executeTakeFirst();
  return !recorded || recorded.fingerprint === fingerprintOf(keyring);
}

export const recordFingerprint = (keyring, db) =>
  db
    .insertInto('fingerprints')
    .values({ name: NAME, fingerprint: fingerprintOf(keyring) })
    .onConflict((conflict) => conflict.column('name').doNothing())
    .execute();
