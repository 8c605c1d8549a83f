import assert from 'node:assert/strict';
import { copyFileSync, cpSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test as testOnce } from 'node:test';
import fc from 'fast-check';
import { createDeviceKey, createHolder } from '../../demo/testing/index.js';
import { createSite } from '../../site/index.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { readBatches, readHeader, writeBackup } from '../backup/file.js';
import { backUp, restore } from '../backup/index.js';
import { secretsFile } from '../crypto/secrets.js';
import { randomSecret } from '../crypto/tokens.js';
import { openStorage } from '../index.js';
import { accountCalls, ANNA, startWithAnna } from './accountCalls.js';
import { databaseOf, postgres, test, testOnPostgres } from './databases.js';
import { query } from './postgres.js';
import { idv, serve, serveWithSite } from './process.js';
import { assertRefused, clientOf, LOGIN, until } from './support.js';

const CARD = { displayName: 'آنا "O\'Neil"', title: '', company: '', published: true };
const SHOP = { name: 'Shop', domain: 'shop.example', verified: true };
const RELEASED = new URL('../../test/released/0.2.0', import.meta.url);

const newFile = () => join(temporaryFolder(), 'relay.backup');
const placeOf = (t) => ({ dataDir: temporaryFolder(), ...databaseOf(t) });
const ignore = () => {};

async function subjectAt(site, holder) {
  const request = await site.createRequest(LOGIN);
  await holder.approve(request.url);
  return (await site.waitForResult(request)).sub;
}

/** Signs in by key and password at the relay at `url`, and answers a request there. */
async function subjectAfterLogin(url, site, holder) {
  const { logIn, post } = accountCalls(clientOf(url));
  const { email } = holder.account;
  const { token } = (await logIn(holder.key, { email, password: holder.password })).body;
  const request = await site.createRequest(LOGIN);
  const { body } = await clientOf(url)('GET', `/requests/${request.id}`, { bearer: token });
  await post(`/requests/${request.id}/response`, holder.sign({ ...body, id: request.id }), token);
  return (await site.waitForResult(request)).sub;
}

const publish = async (call, { token }, changes) => {
  const body = { ...CARD, showEmail: false, showPhone: false, ...changes };
  return (await call('PUT', '/card', { bearer: token, body })).body.publicSlug;
};

testOnPostgres('backups under load move a relay to PostgreSQL and back, whole', async (t) => {
  const started = await serveWithSite(t, { DATABASE_URL: undefined });
  let { relay, env } = started;
  const known = [];

  for (const DATABASE_URL of [databaseOf(t).databaseUrl, undefined]) {
    const site = started.siteAt(relay);
    let isLoading = true;
    const added = [];
    async function load() {
      while (isLoading) {
        const holder = await createHolder({ relayUrl: relay.url });
        const slug = await publish(clientOf(relay.url), holder);
        added.push({ holder, slug, sub: await subjectAt(site, holder) });
      }
    }
    const loads = Promise.all([load(), load()]);
    await Promise.race([loads, until(() => added.length >= 3 || !isLoading)]);
    known.push(...added);
    const open = await site.createRequest(LOGIN);
    const file = newFile();
    await idv(['backup', file], env).finally(() => (isLoading = false));
    await loads;
    await relay.stop('SIGKILL');
    assert.equal(statSync(file).mode & 0o077, 0);

    const dataDir = temporaryFolder();
    copyFileSync(secretsFile(env.IDV_DATA_DIR), secretsFile(dataDir));
    env = { ...env, IDV_DATA_DIR: dataDir, DATABASE_URL };
    await idv(['restore', file, '--yes'], env);
    relay = await serve(t, env);
    assert.match(relay.output(), /"act":"restore"/);

    const [call, moved] = [clientOf(relay.url), started.siteAt(relay)];
    await assert.rejects(moved.poll(open), { code: 'not_found' });
    for (const { holder, slug, sub } of known) {
      assertRefused(await call('GET', '/account', { bearer: holder.token }), 401, 'unauthorized');
      assert.match((await call('GET', `/c/${slug}`)).body, /آنا/);
      assert.equal(await subjectAfterLogin(relay.url, moved, holder), sub);
    }
  }
});

test('a backup is of one moment, whatever is written while it runs', async (t) => {
  const place = placeOf(t);
  const { stores, close } = await openStorage(place);
  t.after(close);
  let count = 0;
  async function addAccount() {
    const device = { ...createDeviceKey(), assurance: 'self_asserted' };
    const value = `${(count += 1)}@example.org`;
    const { id } = await stores.accounts.add({ email: value, device });
    await stores.contacts.addVerified(id, { kind: 'email', value });
  }
  await addAccount();
  const file = newFile();
  await backUp(place, file, addAccount);
  const rowsIn = {};
  for await (const { table, rows } of readBatches(file, 100)) rowsIn[table] = rows.length;
  assert.ok(count > 2);
  assert.deepEqual([rowsIn.accounts, rowsIn.contacts], [1, 1]);
});

const LOSSES = {
  'over the database': ({ place, file }) => restore(place, file, ignore),
  async 'after the database is lost'({ place, file }) {
    rmSync(join(place.dataDir, 'relay.sqlite'), { force: true });
    if (place.databaseUrl) place.databaseUrl = await (await postgres()).newDatabase();
    await restore(place, file, ignore);
  },
  async 'after the journal’s file is lost'({ place, file }) {
    rmSync(join(place.dataDir, 'journal.db'));
    await restore(place, file, ignore);
  },
  // As with a snapshot of the disk, or pg_restore.
  async 'that did not read the journal'({ place, file }) {
    const [journal, aside] = [join(place.dataDir, 'journal.db'), newFile()];
    copyFileSync(journal, aside);
    rmSync(journal);
    await LOSSES['after the database is lost']({ place, file });
    copyFileSync(aside, journal);
  },
};

for (const [how, goBack] of Object.entries(LOSSES)) {
  test(`a restore ${how} revives no stolen phone, nor anything else revoked`, async (t) => {
    const place = placeOf(t);
    const before = await startWithAnna(t, { ...place, inMemory: false });
    const { holder: stolen, standIn } = before;
    const sub = await subjectAt(before.site, stolen);
    const [leaver, shy] = [await standIn.addHolder(), await standIn.addHolder()];
    const slugs = [await publish(before.call, leaver), await publish(before.call, shy)];
    const { sites, contacts } = standIn.relay.stores;
    const oldNumber = { kind: 'phone', value: '+46701740605' };
    await contacts.addVerified(shy.account.id, oldNumber);
    const suspended = await sites.add(SHOP);
    const file = newFile();
    await backUp(place, file, ignore);

    const newKey = createDeviceKey();
    assert.equal((await before.moveTo(await before.mailedCode(), newKey)).status, 200);
    await before.call('DELETE', '/account', { bearer: leaver.token, body: {} });
    await publish(before.call, shy, { published: false });
    const { body } = await before.call('GET', '/contacts', { bearer: shy.token });
    await before.call('DELETE', `/contacts/${body.contacts[0].id}`, {
      bearer: shy.token,
      body: {},
    });
    await sites.setSuspended(suspended.id, true);
    const { apiKey } = await sites.replaceKey(before.site.id);
    await standIn.close();
    await goBack({ place, file });

    const after = await startWithAnna(t, {
      ...place,
      inMemory: false,
      holder: { email: leaver.account.email },
    });
    assertRefused(await after.read(stolen.token), 401, 'unauthorized');
    assertRefused(await after.logIn(stolen.key, ANNA), 401, 'invalid_credentials');
    for (const slug of slugs) assert.equal((await after.call('GET', `/c/${slug}`)).status, 404);
    const { stores } = after.standIn.relay;
    assert.equal(await stores.contacts.isVerified(shy.account.id, oldNumber), false);
    const ask = (key) => after.post('/site/requests', LOGIN, key);
    assertRefused(await ask(before.site.apiKey), 401, 'unauthorized');
    assertRefused(await ask(suspended.apiKey), 403, 'site_suspended');

    const { clock } = after.standIn;
    const site = createSite({ relayUrl: after.url, siteId: before.site.id, apiKey, clock });
    const moved = Object.assign(stolen, { key: newKey });
    assert.equal(await subjectAfterLogin(after.url, site, moved), sub);
  });
}

test('a restore that is refused, or fails halfway, changes nothing', async (t) => {
  const place = placeOf(t);
  const { stores, close } = await openStorage(place);
  t.after(close);
  const [file, foreign, cut, changed] = [newFile(), newFile(), newFile(), newFile()];
  await backUp(place, file, ignore);
  const { id } = await stores.sites.add(SHOP);
  const other = { dataDir: temporaryFolder() };
  await (await openStorage(other)).close();
  await backUp(other, foreign, ignore);
  // Rows that come after the header by more than one read of the file.
  const rows = Array.from({ length: 10_000 }, (_, index) => [`${index}`, randomSecret()]);
  const batch = { table: 'fingerprints', columns: ['name', 'fingerprint'], rows };
  await writeBackup(cut, await readHeader(file), [batch]);
  const bytes = readFileSync(cut);
  writeFileSync(cut, bytes.subarray(0, -4));
  bytes[bytes.length - 6] ^= 1;
  writeFileSync(changed, bytes);

  const secrets = secretsFile(place.dataDir);
  const refusals = [
    [foreign, 'invalid_secrets'],
    [cut, 'invalid_backup'],
    [changed, 'invalid_backup'],
    [secrets, 'invalid_backup'],
    [newFile(), 'ENOENT'],
  ];
  for (const [bad, code] of refusals) await assert.rejects(restore(place, bad, ignore), { code });
  if (place.databaseUrl) {
    const wrongDatabase = { ...other, databaseUrl: place.databaseUrl };
    await assert.rejects(restore(wrongDatabase, foreign, ignore), { code: 'invalid_secrets' });
  }
  await assert.rejects(backUp(place, secrets, ignore), { message: /is not a backup/ });
  const env = { IDV_DATA_DIR: place.dataDir, DATABASE_URL: place.databaseUrl };
  await assert.rejects(idv(['restore', file], env), { code: 1, stderr: /Add --yes/ });
  assert.equal((await stores.sites.get(id)).name, SHOP.name);

  await backUp(place, file, ignore);
  await restore(place, file, ignore);
  assert.equal((await stores.sites.get(id)).name, SHOP.name);
});

testOnPostgres("another program's table is neither backed up nor dropped", async (t) => {
  const [place, file] = [placeOf(t), newFile()];
  await (await openStorage(place)).close();
  await query(place.databaseUrl, 'create table notes as select 1 as note');
  await backUp(place, file, ignore);
  await query(place.databaseUrl, 'update notes set note = 2');
  await restore(place, file, ignore);
  assert.deepEqual(await query(place.databaseUrl, 'table notes'), [{ note: 2 }]);
});

test("0.2.0's database is backed up unchanged, and restored in place of a ruined one", async (t) => {
  const [dataDir, file] = [temporaryFolder(), newFile()];
  cpSync(RELEASED, dataDir, { recursive: true });
  const sqlite = join(dataDir, 'relay.sqlite');
  const released = readFileSync(sqlite);
  await backUp({ dataDir }, file, ignore);
  assert.ok(readFileSync(sqlite).equals(released));

  writeFileSync(sqlite, released.subarray(100));
  const place = { dataDir, ...databaseOf(t) };
  await restore(place, file, ignore);
  const { stores, close } = await openStorage(place);
  t.after(close);
  const { site } = JSON.parse(readFileSync(join(dataDir, 'expected.json')));
  assert.equal((await stores.sites.findByApiKey(site.apiKey)).id, site.id);
});

testOnce('any rows come back from a backup file as they went in', async () => {
  const value = fc.oneof(fc.string({ unit: 'binary' }), fc.maxSafeInteger(), fc.constant(null));
  const tables = fc.array(fc.array(fc.tuple(value, value), { minLength: 1 }), { maxLength: 3 });
  const file = newFile();
  const property = fc.asyncProperty(tables, async (contents) => {
    const batches = contents.map((rows, table) => ({ table, columns: ['a', 'b'], rows }));
    await writeBackup(file, {}, batches);
    const read = [];
    for await (const { table, rows } of readBatches(file, 3)) (read[table] ??= []).push(...rows);
    assert.deepEqual(read, contents);
  });
  const examples = [[[[['a\u2028b\u2029', '\r\n']]]]];
  await fc.assert(property, { seed: 1, numRuns: 30, examples });
});
