import assert from 'node:assert/strict';
import { cpSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { decodeJwt } from 'jose';
import { createFakeClock } from '../../demo/testing/index.js';
import { createSite } from '../../site/index.js';
import { writeBrowserData } from '../released/browserData.js';
import { signOut } from '../support/accounts.js';
import { openWallet, startBackend } from '../support/index.js';
import { temporaryFolder } from '../support/temporaryFolder.js';

const RELEASED = fileURLToPath(new URL('../released', import.meta.url));
const versions = readdirSync(RELEASED).filter((name) => /^\d/.test(name));

for (const version of versions) {
  test(`the vault and the database of ${version} open whole`, async (t) => {
    const dataDir = temporaryFolder();
    cpSync(join(RELEASED, version), dataDir, { recursive: true });
    const [expected, browserData] = ['expected', 'browser'].map((name) =>
      JSON.parse(readFileSync(join(dataDir, `${name}.json`))),
    );
    const clock = createFakeClock({ now: () => expected.recordedAt });
    const backend = await startBackend(t, { dataDir, clock });
    const { id: siteId, apiKey } = expected.site;
    const site = createSite({ relayUrl: backend.url, siteId, apiKey, clock });

    const { sub, fields } = decodeJwt((await site.poll(expected.answered)).token);
    assert.deepEqual({ sub, fields }, expected.result);

    const wallet = await openWallet(t, backend);
    await wallet.page.evaluate(writeBrowserData, browserData);
    await wallet.restart();
    assert.equal(await wallet.score(), 55);
    assert.deepEqual(await wallet.vault.list('documents'), expected.documents);
    assert.deepEqual(await wallet.vault.list('photos'), expected.photos);
    assert.equal((await wallet.history()).length, 1);

    // The session, the device key, the contact and a waiting request all still work.
    await wallet.open(`${backend.url}/r/${expected.pending.id}`);
    await wallet.approve();
    assert.equal((await site.waitForResult(expected.pending)).sub, sub);
    await wallet.done();
    const again = await backend.ask({ from: site, requestedFields: Object.keys(fields) });
    await wallet.open(again);
    await wallet.approve();
    assert.deepEqual((await site.waitForResult(again)).fields, fields);
    await wallet.done();

    await signOut(wallet);
    await wallet.signIn();
    await wallet.atHome();
    assert.equal((await wallet.history()).length, 3);
  });
}
