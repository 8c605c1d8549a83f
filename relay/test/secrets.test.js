import assert from 'node:assert/strict';
import { existsSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { newSecrets, secretsFile } from '../crypto/secrets.js';
import { openStorage } from '../index.js';
import { databaseAt } from '../storage/index.js';
import { databaseOf, test } from './databases.js';

const WRONG = { code: 'invalid_secrets', message: /other secrets/ };

const placeOf = (t) => ({ dataDir: temporaryFolder(), ...databaseOf(t) });
const openAndClose = async (place) => (await openStorage(place)).close();

/** Runs `work` on the database as it is, with no check and no migration. */
async function onRawDatabase(place, work) {
  const db = await (await databaseAt(place)).open(work);
  await db.destroy();
}

/** Tries to open with a changed secrets file, and then puts the right one back. */
async function openWith(place, change) {
  const file = secretsFile(place.dataDir);
  const right = readFileSync(file, 'utf8');
  writeFileSync(file, JSON.stringify({ ...JSON.parse(right), ...change }));
  await openAndClose(place).finally(() => writeFileSync(file, right));
}

test('a database whose secrets are lost gets no new ones', async (t) => {
  const place = placeOf(t);
  await openAndClose(place);
  rmSync(secretsFile(place.dataDir));
  await assert.rejects(openStorage(place), { code: 'invalid_secrets', message: /is missing/ });
  assert.equal(existsSync(secretsFile(place.dataDir)), false);
});

test('a database opens with its own secrets and no others', async (t) => {
  const place = placeOf(t);
  await openAndClose(place);
  const { masterKey, signingKey } = newSecrets();
  await assert.rejects(openWith(place, { masterKey }), WRONG);
  await assert.rejects(openWith(place, { signingKey }), WRONG);
  await assert.rejects(openWith(place, { masterKey: '' }), { message: /is damaged/ });
  await openAndClose(place);
});

test('a database that a later release has changed is refused', async (t) => {
  const place = placeOf(t);
  await openAndClose(place);
  await onRawDatabase(place, (db) =>
    db.insertInto('kysely_migration').values({ name: '9999-later', timestamp: '' }).execute(),
  );
  await assert.rejects(openStorage(place), { code: 'database_too_new' });
});
