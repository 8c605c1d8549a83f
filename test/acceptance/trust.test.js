import assert from 'node:assert/strict';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { writeBundle } from '../../bin/trustFile.js';
import { importTrust } from '../../bin/trustImport.js';
import { demoTrustFile } from '../../demo/server/trustSet.js';
import { createAuthority, makeSpecimen, SPECIMENS_DIRECTORY } from '../../demo/specimens/index.js';
import { passport, readyWallet, screenshot, SPECIMENS, startBackend } from '../support/index.js';
import { temporaryFolder } from '../support/temporaryFolder.js';

const TRUST = '**/trust?*';
const swedishAuthority = await createAuthority(['SE']);
const SWEDISH = makeSpecimen(swedishAuthority, { issuingCountry: 'SWE', protocols: {} });

/** A wallet whose relay serves the demo's bundle, and the operator's `add(base64 DER)`. */
async function walletWithTrust(t, options) {
  t.mock.method(console, 'log', () => {});
  const folder = temporaryFolder();
  const trustFile = await demoTrustFile(folder);
  const ready = await readyWallet(t, { backend: await startBackend(t, { trustFile }), ...options });
  async function add(der) {
    writeFileSync(join(folder, 'file'), der, 'base64');
    await importTrust([join(folder, 'file')], { out: trustFile });
  }
  return { ...ready, trustFile, add };
}

async function scan(wallet, specimen, reason, changes) {
  const offer = (route) => route.fulfill({ json: [specimen] });
  await wallet.page.route('**/specimens/documents.json', offer, { times: 1 });
  await wallet.readChip(specimen, changes);
  await wallet.sees(wallet.say(`enrolment.reasons.${reason}`));
  await wallet.done();
}

test("a new issuer reaches the wallet under the build's key alone, and stays offline", async (t) => {
  const { wallet, trustFile, add } = await walletWithTrust(t, { documents: [] });
  const older = readFileSync(trustFile, 'utf8');
  const serve = (body) => wallet.page.route(TRUST, (route) => route.fulfill({ body }));

  await add(swedishAuthority.SE.anchor);
  const foreign = join(temporaryFolder(), 'anchors.json');
  await writeBundle(foreign, { ...JSON.parse(readFileSync(trustFile)), publicKey: undefined });
  await serve(readFileSync(foreign, 'utf8'));
  await scan(wallet, SWEDISH, 'unknown_issuer');

  await wallet.page.unroute(TRUST);
  const before = wallet.requests.length;
  await scan(wallet, SWEDISH, 'verified');
  assert.deepEqual(
    wallet.calls(before).map(({ url, body }) => [new URL(url).search, body ?? null]),
    [[`?after=${JSON.parse(older).issuedAt}`, null]],
  );

  await serve(older);
  await scan(wallet, SWEDISH, 'verified');
  await wallet.page.route(TRUST, (route) => route.abort());
  await wallet.restart();
  await scan(wallet, SWEDISH, 'verified');
});

test('a revoked signer is shared no more, even if the update is kept away', async (t) => {
  const { backend, wallet, add } = await walletWithTrust(t, {
    documents: [SPECIMENS.eriksson, SPECIMENS.stevenson],
  });
  const { page, say, sees, tap, vault } = wallet;
  const stored = async () =>
    Object.fromEntries((await vault.list('documents')).map((each) => [each.surname, each]));
  // As version 0.2.0 stored it.
  const { STEVENSON } = await stored();
  await vault.put('documents', STEVENSON.id, { ...STEVENSON, signer: undefined });
  await add(swedishAuthority.SE.anchor);
  await add(swedishAuthority.SE.crl);
  await wallet.restart();

  const ask = async () => wallet.open(await backend.ask({ requestedFields: ['surname'] }));
  await ask();
  assert.ok((await wallet.shownValues()).surname);
  await wallet.decline();
  await wallet.done();
  assert.equal((await stored()).STEVENSON.chipAuth, 'passed');

  await add(readFileSync(join(SPECIMENS_DIRECTORY, 'revokeAll.crl'), 'base64'));
  await page.route(TRUST, (route) => route.abort());
  await ask();
  await sees(say('errors.offline'));
  await page.unroute(TRUST);
  await tap(say('common.tryAgain'));
  assert.deepEqual(await wallet.shownValues(), {});
  assert.ok(await wallet.approveButton().isDisabled());
  await screenshot(page, 'trust/consent-en');
  await wallet.decline();
  await wallet.done();

  assert.equal(await wallet.score(), 0);
  const verdicts = Object.values(await stored()).map(
    ({ chipAuth, reason }) => `${chipAuth}: ${reason}`,
  );
  assert.deepEqual(verdicts.sort(), ['failed: signer_revoked', 'unsupported: signer_not_recorded']);
  for (const language of ['en', 'ar']) {
    if (language === 'ar') await wallet.setLanguage(language);
    await wallet.readChip(SPECIMENS.eriksson);
    await sees(say('enrolment.reasons.signer_revoked'));
    await screenshot(page, `trust/revoked-${language}`);
    await wallet.done();
  }
});

test("the phone's clock makes no child old and no expired passport valid", async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const child = passport({ birthDate: '2018-05-20', protocols: {} });
  await wallet.context.clock.setSystemTime('2010-01-01');
  await scan(wallet, child, 'verified', { birthDate: '1918-05-20' });
  await wallet.context.clock.setSystemTime('2070-01-01');
  await scan(wallet, SPECIMENS.expired, 'verified');
  const dates = (await wallet.vault.list('documents')).map((each) => [
    each.birthDate,
    each.expiryDate,
  ]);
  assert.deepEqual(dates.sort(), [
    ['1974-08-12', '2012-04-15'],
    ['XXXX-05-20', child.printed.expiryDate],
  ]);
});
