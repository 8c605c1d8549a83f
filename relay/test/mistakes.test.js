import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { cpSync, existsSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { test as testOnce } from 'node:test';
import Sqlite from 'better-sqlite3';
import { filesUnder, findValues } from '../../test/support/byteSearch.js';
import { eventually } from '../../test/support/eventually.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { openStorage } from '../index.js';
import { startWithAnna } from './accountCalls.js';
import { databaseOf, environmentOf, postgres, test, testOnPostgres } from './databases.js';
import { query } from './postgres.js';
import { idv, serveWithSite } from './process.js';
import { assertRefused, clientOf, LOGIN, startRelay } from './support.js';

const RELEASED = new URL('../../test/released/0.2.0', import.meta.url);

testOnce('mail comes from the public host, unless a sender is set', async (t) => {
  const senders = [
    [{ publicUrl: 'https://id.example.com:8443/wallet' }, 'no-reply@id.example.com'],
    [{ publicUrl: 'http://[::1]:3000' }, 'no-reply@[IPv6:::1]'],
    [{ host: '127.0.0.1' }, 'no-reply@127.0.0.1'],
    [{ publicUrl: 'https://id.example.com', mailFrom: 'id@mail.example' }, 'id@mail.example'],
  ];
  for (const [settings, sender] of senders) {
    const { mailedCode, messages } = await startWithAnna(t, settings);
    const { headers } = messages.lastTo((await mailedCode()).email);
    assert.equal(/^From: .*<(.+)>/m.exec(headers)[1].toLowerCase(), sender.toLowerCase());
  }
});

test('a relay that has its secrets does not start on an empty database', async (t) => {
  const dataDir = temporaryFolder();
  await (await openStorage({ dataDir, ...databaseOf(t) })).close();
  rmSync(join(dataDir, 'relay.sqlite'), { force: true });
  const empty = databaseOf(t).databaseUrl && (await (await postgres()).newDatabase());
  // The last is also what a forgotten DATABASE_URL gives.
  for (const databaseUrl of new Set([empty, undefined])) {
    const opening = openStorage({ dataDir, databaseUrl }).then(({ close }) => close());
    await assert.rejects(opening, { code: 'database_missing', message: /idv restore/ });
  }
  assert.deepEqual(readdirSync(dataDir), ['secrets.json']);
  if (empty) assert.deepEqual(await query(empty, 'table pg_stat_user_tables'), []);
});

test('a command on the wrong folder or database makes nothing there', async (t) => {
  const env = { IDV_DATA_DIR: join(temporaryFolder(), 'misspelt'), ...environmentOf(t) };
  await assert.rejects(idv(['site', 'list'], env), { stderr: /^error: There is no relay in / });
  assert.equal(existsSync(env.IDV_DATA_DIR), false);
  if (!env.DATABASE_URL) return;
  assert.deepEqual(await query(env.DATABASE_URL, 'table pg_stat_user_tables'), []);
});

testOnce("a command does not upgrade an earlier release's database", async () => {
  const dataDir = temporaryFolder();
  cpSync(RELEASED, dataDir, { recursive: true });
  const bytes = () => readFileSync(join(dataDir, 'relay.sqlite'));
  const released = bytes();
  for (const command of [['list'], ['add', '--name', 'A', '--domain', 'a.example']]) {
    const run = idv(['site', ...command], { IDV_DATA_DIR: dataDir });
    await assert.rejects(run, { stderr: /^error: .*earlier release/ });
  }
  assert.ok(bytes().equals(released));
});

/** Takes away writing with `setWritable(false)`, and checks what callers and the operator see. */
async function checkWriteOutage({ relay, apiKey }, setWritable) {
  const call = clientOf(relay.url);
  const write = () => call('POST', '/site/requests', { bearer: apiKey, body: LOGIN });
  await setWritable(false);
  await eventually(async () => assertRefused(await write(), 503, 'unavailable'));
  await eventually(async () => assertRefused(await call('GET', '/health'), 503, 'unavailable'));
  await eventually(() => assert.match(relay.output(), /"state":"database","msg":"degraded: /));

  await setWritable(true);
  await eventually(async () => assert.equal((await call('GET', '/health')).status, 200));
  assert.equal((await write()).status, 201);
  await eventually(() => assert.match(relay.output(), /"state":"database","msg":"recovered"/));
}

const skip = process.platform !== 'linux' && 'needs prlimit';
testOnce('a full disk shows in /health and the log, and so does its end', { skip }, async (t) => {
  const started = await serveWithSite(t);
  await checkWriteOutage(started, (isWritable) => {
    const limit = `--fsize=${isWritable ? 'unlimited' : 1}:`;
    execFileSync('prlimit', ['--pid', `${started.relay.child.pid}`, limit]);
  });
});

testOnPostgres('a database that takes no writes shows in /health and the log', async (t) => {
  const started = await serveWithSite(t);
  await checkWriteOutage(started, async (isWritable) => {
    const run = (text) => query(databaseOf(t).databaseUrl, text);
    await run(`alter system set default_transaction_read_only = ${!isWritable}`);
    await run('select pg_reload_conf()');
  });
});

testOnce('no file keeps anything of a deleted account', async (t) => {
  const dataDir = temporaryFolder();
  const values = { phone: '+46701740605' };
  const { call, holder } = await startRelay(t, { dataDir, inMemory: false, holder: { values } });
  const sqlite = new Sqlite(join(dataDir, 'relay.sqlite'));
  const rows = ['accounts', 'contacts'].map((name) =>
    sqlite.prepare(`select * from ${name}`).get(),
  );
  t.after(() => sqlite.close());
  const stored = rows.flatMap(Object.values).filter((value) => value?.length > 20);
  assert.match(findValues(filesUnder(dataDir), stored).join('\n'), /-wal$/m);

  assert.equal((await call('DELETE', '/account', { bearer: holder.token, body: {} })).status, 200);
  assert.deepEqual(findValues(filesUnder(dataDir), stored), []);
});
