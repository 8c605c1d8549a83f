import assert from 'node:assert/strict';
import { createHolder } from '../../demo/testing/index.js';
import { eventually } from '../../test/support/eventually.js';
import { createWaiters } from '../requests/waiters.js';
import { postgresAt } from '../storage/postgres.js';
import { databaseOf, testOnPostgres } from './databases.js';
import { query } from './postgres.js';
import { serveWithSite } from './process.js';
import { LOGIN, until } from './support.js';

const LISTENERS = `pg_stat_activity where datname = current_database() and query like 'listen %'`;

const listenerOf = (url, gone) =>
  eventually(async () => {
    const [{ pid }] = await query(url, `select pid from ${LISTENERS} and state = 'idle'`);
    assert.notEqual(pid, gone);
    return pid;
  });

testOnPostgres('a request that ends wakes its waiter with no polling', async (t) => {
  const { databaseUrl } = databaseOf(t);
  const { relay, site } = await serveWithSite(t);
  const holder = await createHolder({ relayUrl: relay.url });
  const request = await site.createRequest(LOGIN);
  let isListening;
  const listen = (channel, { onMessage, onListening }) =>
    postgresAt(databaseUrl).listen(channel, {
      onMessage,
      onListening: (isNow) => onListening((isListening = isNow)),
    });
  const waiters = createWaiters({ changedBetween: async () => [], listen, clock: Date });
  t.after(waiters.close);
  const watch = waiters.watch(request.id);
  t.after(watch.stop);
  let isWoken;
  watch.changeWithin(600_000).then((hasChanged) => (isWoken = hasChanged));
  await until(() => isListening);
  await holder.approve(request.url);
  await eventually(() => assert.equal(isWoken, true));
});

testOnPostgres('a waiting site hears while its listener is cut off, and after', async (t) => {
  const { databaseUrl } = databaseOf(t);
  const { relays, site } = await serveWithSite(t, { count: 2 });
  const holder = await createHolder({ relayUrl: relays[1].url });
  const requests = [await site.createRequest(LOGIN), await site.createRequest(LOGIN)];
  // Unwoken, they would read the same status after 30 s.
  const signal = AbortSignal.timeout(25_000);
  const waits = requests.map((request) => site.poll(request, { waitSeconds: 30, signal }));
  const first = await listenerOf(databaseUrl);

  await query(databaseUrl, `select pg_terminate_backend(${first})`);
  await holder.approve(requests[0].url);
  assert.equal((await waits[0]).status, 'answered');

  await listenerOf(databaseUrl, first);
  await holder.approve(requests[1].url);
  assert.equal((await waits[1]).status, 'answered');
  assert.equal(await relays[0].stop('SIGTERM'), 0);
});
