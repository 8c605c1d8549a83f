import assert from 'node:assert/strict';
import { rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { LOGIN, startRelay } from './support.js';

const setOf = (issuedAt) => ({ anchors: ['x'.repeat(issuedAt)], issuedAt, signature: 's' });

test('the relay serves the last whole set in its file to anyone, and names it in requests', async (t) => {
  const file = join(temporaryFolder(), 'anchors.json');
  const { url, ask } = await startRelay(t, { optionalTrustFile: file });
  async function served(query = '', encoding = 'gzip') {
    const reply = await fetch(`${url}/trust${query}`, { headers: { 'accept-encoding': encoding } });
    if (reply.status !== 200) return reply.status;
    assert.equal(reply.headers.get('content-encoding') ?? 'identity', encoding);
    return reply.json();
  }
  const named = async () => (await ask(LOGIN)).shown.trustIssuedAt;
  assert.deepEqual([await served(), await named()], [204, undefined]);

  for (const issuedAt of [5, 6]) {
    writeFileSync(file, JSON.stringify(setOf(issuedAt)));
    assert.deepEqual(await served('?after=4'), setOf(issuedAt));
    assert.deepEqual([await served(`?after=${issuedAt}`), await named()], [204, issuedAt]);
  }
  for (const spoil of [() => writeFileSync(file, '{"anch'), () => rmSync(file)]) {
    spoil();
    assert.deepEqual([await served('', 'identity'), await named()], [setOf(6), 6]);
  }
  for (const query of ['?after=x', '?country=SE']) assert.equal(await served(query), 400);
});

test('a relay does not start with an IDV_TRUST_FILE that is absent or unsigned', async (t) => {
  const trustFile = join(temporaryFolder(), 'anchors.json');
  await assert.rejects(startRelay(t, { trustFile }), /IDV_TRUST_FILE.*ENOENT/);
  writeFileSync(trustFile, JSON.stringify({ sources: {}, anchors: [] }));
  await assert.rejects(startRelay(t, { trustFile }), /IDV_TRUST_FILE.*not signed/);
});
