import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { createHolder } from '../../demo/testing/index.js';
import { idv, serveWithSite } from './process.js';
import { clientOf, LOGIN, MINUTE, startRelay } from './support.js';

test('metrics have a port of their own, and name no caller, request or site', async (t) => {
  const { relay, site } = await serveWithSite(t, { IDV_METRICS_PORT: 0 });
  const holder = await createHolder({ relayUrl: relay.url });
  const request = await site.createRequest(LOGIN);
  await holder.approve(request.url);
  const call = clientOf(relay.url);
  assert.equal((await call('GET', '/metrics')).status, 404);
  await call('GET', `/nowhere/${holder.account.email}`);

  const reply = await fetch(/Metrics at (http:[^"]+)/.exec(relay.output())[1]);
  assert.match(reply.headers.get('content-type'), /^text\/plain; version=0\.0\.4/);
  const metrics = await reply.text();
  assert.match(metrics, /_count{method="POST",route="\/requests\/:id\/response",status="200"} 1$/m);
  assert.match(metrics, /^idv_degraded{state="database"} 0$/m);
  assert.match(metrics, /^idv_waiting 0$/m);
  for (const value of [request.id, site.id, holder.account.id, 'example', '127.0.0.1']) {
    assert.ok(!metrics.includes(value), value);
  }
  assert.equal(await relay.stop('SIGTERM'), 0);
});

test('a cap is counted each time and logged once a minute; an act is logged once', async (t) => {
  const lines = [];
  const stream = { write: (line) => lines.push(JSON.parse(line)) };
  const { standIn } = await startRelay(t, { logger: { stream } });
  const { monitor } = standIn.relay;
  const logged = (key) => lines.filter((line) => line[key]);
  monitor.capReached('test');
  monitor.capReached('test');
  await standIn.advance(MINUTE);
  monitor.capReached('test');
  assert.equal(logged('cap').length, 2);

  await monitor.operatorActed('site_suspend', { siteId: 'abc' });
  await standIn.advance(MINUTE);
  await standIn.advance(MINUTE);
  assert.deepEqual(
    logged('actedAt').map(({ act, siteId }) => [act, siteId]),
    [['site_suspend', 'abc']],
  );
  const metrics = await monitor.registry.metrics();
  assert.match(metrics, /^idv_caps_reached_total{cap="test"} 3$/m);
  assert.match(metrics, /^idv_operator_acts_total{act="site_suspend"} 1$/m);
});

test('idv --version prints the release', async () => {
  const { version } = JSON.parse(readFileSync(new URL('../../package.json', import.meta.url)));
  assert.equal((await idv(['--version'], {})).stdout, `${version}\n`);
});
