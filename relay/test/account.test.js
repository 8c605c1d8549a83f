import assert from 'node:assert/strict';
import { createDeviceKey } from '../../demo/testing/index.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { AREAS } from '../areas.js';
import { openDatabase } from '../storage/index.js';
import { ANNA, publicPart, startWithAnna } from './accountCalls.js';
import { databaseOf, test } from './databases.js';
import { softPasskey } from './softPasskey.js';
import { assertRefused } from './support.js';

const RIGHT = 'anna.right@example.org';

async function verifyContact({ post, messages }, token, contact) {
  await post('/contacts/code', contact, token);
  const code = messages.codeFor(contact.value);
  assert.equal((await post('/contacts/verify', { ...contact, code }, token)).status, 200);
}

test('the key corrects the address, and a session alone cannot', async (t) => {
  const { holder, standIn, correctEmail, logIn, moveTo, mailedCode } = await startWithAnna(t);
  const other = await standIn.addHolder();
  const toWrongAddress = await mailedCode();
  const thief = { token: holder.token, key: createDeviceKey() };
  assertRefused(await correctEmail(thief, RIGHT), 400, 'bad_signature');
  assertRefused(await correctEmail(holder, 'thief@example.org', RIGHT), 400, 'bad_signature');
  assertRefused(await correctEmail(holder, 'anna'), 400, 'invalid_email');
  assertRefused(await correctEmail(holder, other.account.email), 409, 'email_taken');

  const { body } = await correctEmail(holder, ' Anna.Right@Example.ORG ', RIGHT);
  assert.deepEqual(body, { account: { ...holder.account, email: RIGHT }, emailVerified: false });
  assertRefused(await logIn(holder.key), 401, 'invalid_credentials');
  assert.equal((await logIn(holder.key, { ...ANNA, email: RIGHT })).status, 200);
  assertRefused(await moveTo({ ...toWrongAddress, email: RIGHT }), 400, 'code_expired');
  assert.equal((await moveTo(await mailedCode({ ...ANNA, email: RIGHT }))).status, 200);
});

test('the key alone cannot change a verified address, also after its contact is removed', async (t) => {
  const started = await startWithAnna(t);
  const { holder, call, read, correctEmail } = started;
  const bearer = holder.token;
  async function verifyAndRemove(value, whileVerified) {
    await verifyContact(started, bearer, { kind: 'email', value });
    await whileVerified?.();
    const [{ id }] = (await call('GET', '/contacts', { bearer })).body.contacts;
    assert.equal((await call('DELETE', `/contacts/${id}`, { bearer })).status, 200);
  }
  async function assertFixed() {
    assert.equal((await read(bearer)).body.emailVerified, true);
    assertRefused(await correctEmail(holder, RIGHT), 409, 'email_verified');
  }
  await verifyAndRemove('another@example.org');
  assert.equal((await read(bearer)).body.emailVerified, false);
  await verifyAndRemove(ANNA.email, assertFixed);
  await assertFixed();
});

test('deleting an account leaves every table as it was before the account', async (t) => {
  const storage = { dataDir: temporaryFolder(), inMemory: false };
  const publicUrl = 'https://wallet.example';
  const started = await startWithAnna(t, { ...storage, publicUrl });
  const { call, post, read, logIn, mailedCode, holder: bystander } = started;
  const migrations = Object.assign({}, ...AREAS.map((area) => area.migrations));
  const { db, keyring } = await openDatabase({ ...storage, ...databaseOf(t), migrations });
  async function everyTable() {
    const tables = {};
    for (const { name } of await db.introspection.getTables()) {
      tables[name] = await db.selectFrom(name).selectAll().execute();
    }
    // The day's counts of codes by address belong to no account, and must outlast one.
    tables.codeCounts = tables.codeCounts.filter(({ accountId }) => accountId);
    // So must the bare note of a deletion, which keeps a restore from undoing it.
    tables.journal = tables.journal.filter(
      ({ encryptedState }) => JSON.parse(keyring.decrypt(encryptedState)).row,
    );
    return tables;
  }

  try {
    await verifyContact(started, bystander.token, { kind: 'email', value: ANNA.email });
    const before = await everyTable();

    const boris = { ...ANNA, email: 'boris@example.org' };
    const { token, key } = await started.standIn.addHolder(boris);
    await logIn(key, boris);
    await mailedCode(boris);
    await verifyContact(started, token, { kind: 'phone', value: '+46701740605' });
    await post('/contacts/code', { kind: 'email', value: 'pending@example.org' }, token);
    const card = { displayName: 'Boris', title: '', company: '', published: true };
    const body = { ...card, showEmail: false, showPhone: true };
    const { publicSlug } = (await call('PUT', '/card', { bearer: token, body })).body;
    const email = 'clara@example.org';
    const passkey = softPasskey(publicUrl).create(
      (await post('/auth/passkey/signup', { email })).body,
    );
    const clara = await post('/auth/signup', { email, passkey, ...publicPart(createDeviceKey()) });

    // A table that can hold an account's rows must have been given one, or this proves nothing.
    const during = await everyTable();
    for (const { name, columns } of await db.introspection.getTables()) {
      if (!columns.some((column) => column.name === 'accountId')) continue;
      assert.ok(during[name].length > before[name].length, `Put a row in ${name}.`);
    }

    for (const bearer of [token, clara.body.token]) {
      const accountId = (await read(bearer)).body.account.id;
      assert.deepEqual((await post('/account/exists', { accountId })).body, { exists: true });
      assert.equal((await call('DELETE', '/account', { bearer })).status, 200);
      assert.deepEqual((await post('/account/exists', { accountId })).body, { exists: false });
      assertRefused(await call('DELETE', '/account', { bearer }), 401, 'unauthorized');
    }
    assert.deepEqual(await everyTable(), before);
    assert.equal((await call('GET', `/c/${publicSlug}`)).status, 404);
    assert.equal((await read(bystander.token)).status, 200);
  } finally {
    await db.destroy();
  }
});
