import assert from 'node:assert/strict';
import { generateKeyPairSync, X509Certificate } from 'node:crypto';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import fc from 'fast-check';
import { needsSharedData, sharedJson, sharedPath } from '../../test/support/sharedData.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { GOOGLE_ROOTS, keyHashOf } from '../attestation/chain.js';
import { createAttestationCheck } from '../attestation/index.js';
import { watchRevocations } from '../attestation/revocations.js';
import { attestedPhone, certify } from './attestedPhone.js';

const pemOf = (publicKey) => publicKey.export({ type: 'spki', format: 'pem' });
const newKeys = () => generateKeyPairSync('ec', { namedCurve: 'P-256' });
const refused = (reason) => ({ assurance: 'self_asserted', reason });
const ATTESTED = { assurance: 'attested', issuerSerials: ['0ABC', '01'] };
const checkWith = (settings) =>
  createAttestationCheck(settings, watchRevocations(settings.revocationFile));

/** Checks a real phone's chain as its own app's relay would, on `day`. */
function checkSample(name, day) {
  const file = `attestation/android/${name}`;
  const pems = readFileSync(sharedPath(`${file}.pem`), 'utf8').split(/(?=-----BEGIN)/);
  const certificates = pems.map((pem) => new X509Certificate(pem));
  // Some of the decoded records have comments.
  const said = JSON.parse(
    readFileSync(sharedPath(`${file}.json`), 'utf8').replace(/^\s*\/\/.*/gm, ''),
  );
  const { packages, signatures } = said.softwareEnforced.attestationApplicationId;
  const signingDigests = signatures.map((each) => Buffer.from(each, 'base64').toString('hex'));
  return checkWith({ androidApp: { packageName: packages[0].name, signingDigests } })({
    chain: certificates.map(({ raw }) => raw.toString('base64')),
    challenge: Buffer.from(said.attestationChallenge, 'base64'),
    devicePublicKey: pemOf(certificates[0].publicKey),
    now: Date.parse(day),
  });
}

test('the pinned roots are Google’s', needsSharedData, () => {
  const roots = sharedJson('attestation/android/roots.json').map((pem) => new X509Certificate(pem));
  assert.deepEqual(
    roots.map(({ publicKey }) => keyHashOf(publicKey)),
    GOOGLE_ROOTS,
  );
});

// User authentication is checked last, so that reason means that everything else held.
for (const [name, day, reason] of [
  ['caiman-sdk36-SB_EC_RKP', '2025-09-30', 'no_user_auth'],
  ['caiman-sdk36-SB_EC_RKP', '2025-10-04', 'chain_expired'],
  ['caiman-sdk36-SB_EC_RKP', '2025-09-20', 'chain_expired'],
  ['tegu-sdk36-TEE_EC_2026_ROOT', '2026-03-01', 'no_user_auth'],
  ['sony-xperia10-iii-sdk33-TEE_EC', '2027-01-01', 'no_user_auth'],
  ['akita-sdk34-TEE_EC_NONE', '2024-09-27', 'unverified_boot'],
  ['akita-sdk34-TEE_RSA_NONE_USERAUTH', '2024-09-27', 'unverified_boot'],
  ['blueline-sdk28-TEE_EC_NONE', '2027-01-01', 'unverified_boot'],
  ['marlin-sdk29-TEE_EC_NONE', '2020-01-01', 'unknown_root'],
]) {
  test(`${name} on ${day}: ${reason}`, needsSharedData, async () => {
    assert.deepEqual(await checkSample(name, day), refused(reason));
  });
}

const phone = attestedPhone();
const keys = newKeys();
const devicePublicKey = pemOf(keys.publicKey);
const good = phone.attest(devicePublicKey, 'fresh');
const check = (attestation, settings) =>
  checkWith({ ...phone.settings, ...settings })({
    devicePublicKey,
    now: Date.UTC(2027, 0),
    ...attestation,
  });

test('a good key is attested, in a trusted environment or in StrongBox', async () => {
  assert.deepEqual(await check(good), ATTESTED);
  const inStrongBox = phone.attest(devicePublicKey, 'fresh', { attestationLevel: 2, keyLevel: 2 });
  assert.deepEqual(await check(inStrongBox), ATTESTED);
});

for (const [change, reason] of [
  [{ challenge: 'another' }, 'wrong_challenge'],
  [{ attestationLevel: 0 }, 'not_in_hardware'],
  [{ keyLevel: 0 }, 'not_in_hardware'],
  [{ origin: 2 }, 'not_in_hardware'],
  [{ deviceLocked: false }, 'unverified_boot'],
  [{ bootState: 1 }, 'unverified_boot'],
  [{ packageNames: ['org.example.other'] }, 'wrong_app'],
  [{ packageNames: ['org.example.wallet', 'org.example.other'] }, 'wrong_app'],
  [{ signingDigests: ['cd'.repeat(32)] }, 'wrong_app'],
  [{ signingDigests: [] }, 'wrong_app'],
  [{ noAuthRequired: true }, 'no_user_auth'],
  [{ userAuthType: 0 }, 'no_user_auth'],
  [{ authTimeout: 300 }, 'no_user_auth'],
]) {
  test(`a record with ${JSON.stringify(change)}: ${reason}`, async () => {
    assert.deepEqual(await check(phone.attest(devicePublicKey, 'fresh', change)), refused(reason));
  });
}

test('the key, the root, the app’s identity and every link must be right', async () => {
  const other = newKeys().publicKey;
  assert.deepEqual(await check({ ...good, devicePublicKey: pemOf(other) }), refused('wrong_key'));
  assert.deepEqual(await check(good, { attestationRoots: undefined }), refused('unknown_root'));
  assert.deepEqual(await check(good, { androidApp: undefined }), refused('not_configured'));

  const [foreignLeaf] = attestedPhone().attest(devicePublicKey, 'fresh').chain;
  assert.deepEqual(
    await check({ ...good, chain: good.chain.with(0, foreignLeaf) }),
    refused('broken_chain'),
  );

  const old = attestedPhone({ until: 2026 });
  assert.deepEqual(
    await check(old.attest(devicePublicKey, 'fresh'), old.settings),
    refused('chain_expired'),
  );
});

test('an attested key cannot vouch for another key', async () => {
  const other = newKeys().publicKey;
  const chain = [certify(other, keys.privateKey, { facts: { challenge: 'fresh' } }), ...good.chain];
  assert.deepEqual(
    await check({ ...good, chain, devicePublicKey: pemOf(other) }),
    refused('broken_chain'),
  );
});

test('the revocation list is read anew, and a broken one lifts nothing', async () => {
  const revocationFile = join(temporaryFolder(), 'status.json');
  assert.throws(() => check(good, { revocationFile }), /IDV_ANDROID_REVOCATIONS/);

  writeFileSync(revocationFile, '{"entries": {"abd": {"status": "REVOKED"}}}');
  const checkNow = checkWith({ ...phone.settings, revocationFile });
  const attestation = { ...good, devicePublicKey, now: Date.UTC(2027, 0) };
  assert.deepEqual(await checkNow(attestation), ATTESTED);
  for (const text of ['\ufeff{"entries": {"abc": {"status": "SUSPENDED"}}}', '{"entr']) {
    writeFileSync(revocationFile, text);
    assert.deepEqual(await checkNow(attestation), refused('revoked'));
  }
});

test('a changed bit in the signed part of a certificate is never attested', async () => {
  const SIGNED_BYTES = 150;
  const flips = [fc.nat(1), fc.nat(SIGNED_BYTES), fc.nat(7)];
  await fc.assert(
    fc.asyncProperty(...flips, async (which, at, bit) => {
      const bytes = Buffer.from(good.chain[which], 'base64');
      bytes[at] ^= 1 << bit;
      const chain = good.chain.with(which, bytes.toString('base64'));
      assert.equal((await check({ ...good, chain })).assurance, 'self_asserted');
    }),
    { seed: 5, numRuns: 300 },
  );
});

test('any list of texts is refused without an exception', async () => {
  await fc.assert(
    fc.asyncProperty(fc.array(fc.base64String(), { maxLength: 10 }), async (chain) => {
      assert.equal((await check({ ...good, chain })).assurance, 'self_asserted');
    }),
    { seed: 5 },
  );
});
