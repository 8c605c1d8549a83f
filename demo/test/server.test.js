import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { startDemo } from '../../test/support/backend.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { createDemo } from '../server/index.js';
import { createHolder } from '../testing/index.js';

const IDV = fileURLToPath(new URL('../../bin/idv.js', import.meta.url));

const post = (url, body) =>
  fetch(`${url}/demo/visits`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify(body),
  });
const choose = async (url, offer) => (await post(url, { offer })).json();
const collect = (url, visit) => fetch(`${url}/demo/visits/${visit}`);

async function logIn(url, holder) {
  const { visit, link } = await choose(url, 'login');
  await holder.approve(link);
  return (await (await collect(url, visit)).json()).claims;
}

test('the page gets no ticket, and the id in the QR does not fetch the result', async (t) => {
  const { url } = await startDemo(t);
  const started = await choose(url, 'name');
  assert.deepEqual(Object.keys(started).sort(), ['link', 'qr', 'visit']);
  await (await createHolder({ relayUrl: url })).approve(started.link);

  assert.equal((await collect(url, started.link.split('/').pop())).status, 404);
  const reply = await collect(url, started.visit);
  assert.equal(reply.headers.get('cache-control'), 'no-store');
  assert.deepEqual((await reply.json()).claims.fields, { name: 'ANNA MARIA ERIKSSON' });
});

test('only the page’s offers can be asked for', async (t) => {
  const { url } = await startDemo(t);
  for (const body of [{}, { offer: 'constructor' }, { offer: 'name', requestedFields: ['sex'] }]) {
    assert.equal((await post(url, body)).status, 400);
  }
});

test('after a restart the account still works and the site still knows the holder', async (t) => {
  const first = await startDemo(t);
  const holder = await createHolder({ relayUrl: first.url });
  const before = await logIn(first.url, holder);
  await first.close();

  const { url } = await startDemo(t, { dataDir: first.dataDir, port: first.port });
  const after = await logIn(url, holder);
  assert.deepEqual([after.sub, after.aud], [before.sub, before.aud]);
});

test('the pages move from 127.0.0.1 to localhost', async (t) => {
  const { url, relay, port } = await startDemo(t);
  for (const path of ['/', '/wallet/']) {
    const { headers } = await relay.inject({ url: path, headers: { host: `127.0.0.1:${port}` } });
    assert.equal(headers.location, url + path);
    assert.equal((await fetch(url + path, { redirect: 'manual' })).status, 200);
  }
});

test('the specimens are served, but not the key that signs them', async (t) => {
  const { url } = await startDemo(t);
  assert.equal((await fetch(`${url}/specimens/documents.json`)).status, 200);
  assert.equal((await fetch(`${url}/specimens/authority.json`)).status, 404);
});

test('the specimens are also served beside a wallet that comes from Metro', async (t) => {
  const walletPages = async (app) => app.get('/*', async () => 'from Metro');
  const demo = await createDemo({ dataDir: temporaryFolder(), walletPages });
  t.after(() => demo.close());
  await demo.listen({ host: '127.0.0.1', port: 0 });
  const get = (path) => fetch(demo.publicUrl() + path);
  assert.equal(await (await get('/wallet/')).text(), 'from Metro');
  assert.equal((await (await get('/specimens/documents.json')).json())[0].id, 'eriksson');
});

test('idv demo prints its address, and stops while a page waits', async (t) => {
  const env = { PORT: '0', IDV_DATA_DIR: temporaryFolder() };
  const demo = spawn(process.execPath, [IDV, 'demo'], {
    env,
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  t.after(() => demo.kill('SIGKILL'));
  const exit = once(demo, 'exit');
  const [printed] = await Promise.race([once(demo.stdout, 'data'), exit]);
  const [url] = /http:\/\/localhost:\d+/.exec(printed);

  const waiting = assert.rejects(collect(url, (await choose(url, 'login')).visit));
  assert.equal((await fetch(`${url}/health`)).status, 200);
  demo.kill('SIGINT');
  assert.deepEqual(await exit, [0, null]);
  await waiting;
});
