import assert from 'node:assert/strict';
import { join } from 'node:path';
import { decodeProtectedHeader } from 'jose';
import { createSite } from '../../site/index.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { NOTICE_MS } from '../keys/store.js';
import { environmentOf, test } from './databases.js';
import { idv } from './process.js';
import { disclose, MINUTE, startRelay } from './support.js';

const YEAR = 366 * 24 * 60 * MINUTE;
const TERMS = disclose(['name'], { documentTypes: ['passport'] });
const kidOf = ({ token }) => decodeProtectedHeader(token).kid;

test('a replaced key changes no sub, and what it signed verifies a year later', async (t) => {
  const dataDir = temporaryFolder();
  const options = { inMemory: false, dataDir, clock: undefined };
  const { standIn, url, site, holder } = await startRelay(t, options);
  const env = { ...environmentOf(t), IDV_DATA_DIR: dataDir };
  const keyCommand = async (...args) =>
    JSON.parse((await idv(['key', ...args, '--json'], env)).stdout);
  async function result() {
    const request = await site.createRequest(TERMS);
    await holder.approve(request.url);
    return site.waitForResult(request);
  }

  const first = await result();
  const backup = join(temporaryFolder(), 'backup');
  await idv(['backup', backup], env);
  const [, next] = await keyCommand('rotate');
  await standIn.advance(0);
  assert.equal(kidOf(await result()), kidOf(first), 'a key is published before it signs');
  await standIn.advance(NOTICE_MS);
  const second = await result();
  assert.deepEqual([kidOf(second), second.sub], [next.kid, first.sub]);

  await standIn.advance(YEAR);
  const later = () => createSite({ ...site, relayUrl: url, clock: standIn.clock });
  const { purpose, documentTypes } = await later().verifyStored(first.token);
  assert.deepEqual([purpose, documentTypes], [TERMS.purpose, ['passport']]);

  await keyCommand('rotate', '--now');
  await keyCommand('revoke', kidOf(first));
  await assert.rejects(later().verifyStored(first.token), { code: 'token_invalid' });
  const keys = await keyCommand('list');
  await assert.rejects(keyCommand('revoke', keys.at(-1).kid), { stderr: /still signs/ });

  await standIn.close();
  await idv(['restore', backup, '--yes'], env);
  assert.deepEqual(await keyCommand('list'), keys, 'a restore neither loses nor revives a key');
});
