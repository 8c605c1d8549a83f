import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { createStandIn } from '../testing/index.js';
import { startNode } from '../../relay/test/process.js';
import { qrSvg } from '../../site/index.js';

const pathOf = (name) => fileURLToPath(new URL(`../../${name}`, import.meta.url));
const example = readFileSync(pathOf('demo/examples/counter.js'), 'utf8');

test('the example shows a QR and then the verified answer, in at most 25 lines', async (t) => {
  assert.ok(example.trimEnd().split('\n').length <= 25);
  const standIn = await createStandIn();
  t.after(() => standIn.close());
  const relayUrl = await standIn.listen();
  const { id, apiKey } = await standIn.addSite();
  const holder = await standIn.addHolder();
  const env = { IDV_RELAY_URL: relayUrl, IDV_SITE_ID: id, IDV_API_KEY: apiKey, PORT: 0 };
  const { found: port } = await startNode(
    t,
    [pathOf('demo/examples/counter.js')],
    env,
    /Port (\d+)\n/,
  );

  const { body } = await fetch(`http://127.0.0.1:${port}/`);
  let page = '';
  let link;
  for await (const chunk of body.pipeThrough(new TextDecoderStream())) {
    page += chunk;
    if (link) continue;
    link = /href="(.+?)"/.exec(page)?.[1];
    if (link) await holder.approve(link);
  }
  assert.ok(page.includes(await qrSvg(link)));
  assert.match(page, /Over 25: true \(self_asserted\)$/);
});
