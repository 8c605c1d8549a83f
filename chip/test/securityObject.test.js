import assert from 'node:assert/strict';
import { constants } from 'node:crypto';
import { describe, test } from 'node:test';
import fc from 'fast-check';
import { integer, octets, oid, sequence } from '../../demo/specimens/der.js';
import { needsSharedData, sharedJson } from '../../test/support/sharedData.js';
import { DIGESTS } from '../crypto/hashes.js';
import { verifySecurityObject } from '../index.js';
import { parseCertificate } from '../passive/certificate.js';
import { findIssuer } from '../passive/issuer.js';
import {
  listedDataGroups,
  SECURITY_OBJECT,
  SOD_TAG,
  verifyCardSecurity,
} from '../passive/verifySecurityObject.js';
import { decodeTlv, encodeTlv, TAG } from '../tlv.js';
import { algorithm, certify, signContent } from './pki.js';
import { bytes, hex, NOW, SEEDED, withFlippedBit } from './support.js';

const RSA_KEY = '1.2.840.113549.1.1.1';
const verify = (file, trustAnchors, now = NOW) => verifySecurityObject(file, { trustAnchors, now });
const listed = ({ hashes }) => Object.fromEntries([...hashes].map(([n, hash]) => [n, hex(hash)]));

describe('real security objects', needsSharedData, () => {
  const cases = sharedJson('chip/security-objects.json').sod.map((entry) => ({
    ...entry,
    file: bytes(entry.file),
    anchor: bytes(entry.expected.issuerCertificate),
  }));
  const anchors = cases.map(({ anchor }) => anchor);

  for (const { country, file, anchor, expected } of cases) {
    test(`${country}: ${expected.signature}, ${expected.signerKey}`, async () => {
      const result = await verify(file, [bytes('3000'), ...anchors]);
      assert.deepEqual([result.status, result.country], ['passed', country]);
      assert.deepEqual(listed(result), expected.hashes);

      assert.deepEqual(
        listedDataGroups(file).sort((a, b) => a - b),
        Object.keys(expected.hashes).map(Number),
      );

      const others = anchors.filter((other) => other !== anchor);
      assert.equal((await verify(file, others)).status, 'unsupported');
      for (const year of ['2000', '2050']) {
        assert.equal((await verify(file, [anchor], new Date(year))).reason, 'verified');
      }

      const search = (part) => Buffer.from(file).indexOf(part);
      const inHash = search(bytes(expected.hashes[1]));
      const inSignature = file.length - 20;
      for (const place of [inHash, inSignature]) {
        assert.equal((await verify(withFlippedBit(file, place), [anchor])).status, 'failed');
      }
    });
  }

  test('no changed bit makes other hashes pass', () =>
    fc.assert(
      fc.asyncProperty(fc.constantFrom(...cases), fc.nat(), fc.nat(7), async (sod, place, bit) => {
        const changed = withFlippedBit(sod.file, place % sod.file.length, bit);
        const result = await verify(changed, [sod.anchor]);
        // Version numbers and other parts that no signature covers may change harmlessly.
        if (result.status === 'passed') assert.deepEqual(listed(result), sod.expected.hashes);
        else assert.match(result.status, /^(failed|unsupported)$/);
      }),
      SEEDED,
    ));
});

test('real signers that break the profile chain to their issuers', needsSharedData, () => {
  for (const { country, certificate, expected } of sharedJson('chip/document-signers.json').cases) {
    const signer = bytes(certificate);
    const find = (der) => findIssuer(parseCertificate(der), [bytes(expected.issuerCertificate)]);
    assert.equal(find(signer).issuer?.country, country);
    assert.equal(find(withFlippedBit(signer, signer.length - 1)).issuer, undefined);
  }
});

test('the BSI specimens are intact, from an unknown issuer', needsSharedData, async () => {
  for (const year of [2008, 2013]) {
    const { files, expected } = sharedJson(`chip/specimen-bsi-${year}.json`);
    const result = await verify(bytes(files.sod), []);
    assert.equal(result.reason, 'unknown_issuer');
    assert.deepEqual(listed(result), expected.hashes);
  }
});

test('arbitrary or endlessly nested bytes fail', async () => {
  assert.equal((await verify(bytes(`7780${'3080'.repeat(10000)}`), [])).status, 'failed');
  await fc.assert(
    fc.asyncProperty(fc.uint8Array(), async (data) => {
      assert.equal((await verify(Uint8Array.of(0x77, data.length, ...data), [])).status, 'failed');
    }),
    SEEDED,
  );
});

test('a real EF.CardSecurity verifies, and is no EF.SOD', needsSharedData, async () => {
  const [{ file, expected }] = sharedJson('chip/security-objects.json').cardSecurity;
  const options = { trustAnchors: [bytes(expected.issuerCertificate)], now: NOW };
  const { status, country, content } = await verifyCardSecurity(bytes(file), options);
  assert.deepEqual([status, country, content[0]], ['passed', 'DE', TAG.set]);
  const changed = withFlippedBit(bytes(file), 100);
  assert.equal((await verifyCardSecurity(changed, options)).reason, 'bad_signature');
  const asSod = encodeTlv(SOD_TAG, bytes(file));
  assert.equal((await verifySecurityObject(asSod, options)).reason, 'malformed');
});

describe('security objects of a test issuer', () => {
  const root = certify({ country: 'ut' });
  const signer = certify({ issuer: root });
  const listing = (...groups) =>
    sequence(
      integer(0),
      algorithm(DIGESTS.sha256.oid),
      sequence(...groups.map(([number, hash]) => sequence(integer(number), octets(bytes(hash))))),
    );
  const sod = ({ by = signer, content = listing([1, '01']), ...options } = {}) =>
    encodeTlv(SOD_TAG, signContent(by, SECURITY_OBJECT, content, options));
  const reasonOf = async (file) => (await verify(file, [root.der])).reason;

  test('an issuer is found by name, whatever the case of its country', async () => {
    assert.equal((await verify(sod(), [root.der])).country, 'UT');
    assert.equal((await verify(sod(), [certify({ country: 'ut' }).der])).reason, 'unknown_issuer');
  });

  test("Lithuania: the algorithm is the signer entry's, not its certificate's", async () => {
    assert.equal(await reasonOf(sod({ digest: 'sha512' })), 'verified');
    assert.equal(await reasonOf(sod({ digest: 'sha224', method: RSA_KEY })), 'verified');
    assert.equal(await reasonOf(sod({ method: '1.3.101.112' })), 'unknown_algorithm');
  });

  test('Australia, Poland: an RSA signature may start with a zero byte', async () => {
    let file;
    for (let count = 0; file?.at(-128) !== 0; count += 1) {
      file = sod({ content: listing([1, count.toString(16).padStart(8, '0')]) });
    }
    assert.equal(await reasonOf(file), 'verified');
  });

  test("the issuer's keys for other purposes sign no document", async () => {
    const ofIcao = ['3', '9.8.1', '11.1'].map((arcs) => `2.23.136.1.1.${arcs}`);
    for (const purpose of [...ofIcao, '1.3.6.1.5.5.7.3.1']) {
      const by = certify({ issuer: root, purposes: [purpose] });
      assert.equal(await reasonOf(sod({ by })), 'bad_signature');
    }
    assert.equal(await reasonOf(sod({ by: certify({ issuer: signer }) })), 'unknown_issuer');
  });

  test('the identifiers and encodings that other readers take from issuers are taken', async () => {
    const pss = {
      method: '1.2.840.113549.1.1.10',
      signing: { padding: constants.RSA_PKCS1_PSS_PADDING, saltLength: 32 },
    };
    const hash = algorithm(DIGESTS.sha256.oid);
    const mask = sequence(oid('1.2.840.113549.1.1.8'), hash);
    const onCurve = (statedKey) => certify({ issuer: root, namedCurve: 'secp384r1', statedKey });
    const asBrainpool = (spki) =>
      sequence(
        sequence(oid('1.2.840.10045.2.1'), oid('1.3.36.3.3.2.8.1.1.11')),
        decodeTlv(spki).children[1].bytes,
      );
    for (const [what, options] of Object.entries({
      'a signer named by another serial number': { by: { ...signer, serial: 7 } },
      'attributes of no stated length': {
        asSent: (list) => Buffer.concat([bytes('A080'), ...list, bytes('0000')]),
      },
      'attributes out of order': { asSent: (list) => encodeTlv(0xa0, ...list.toReversed()) },
      'two hashes in the signer entry': { method: DIGESTS.sha1.rsa },
      'PSS without parameters': pss,
      'PSS with a misstated salt': {
        ...pss,
        parameters: [sequence(encodeTlv(0xa0, hash), encodeTlv(0xa1, mask))],
      },
      'plain ECDSA': {
        by: onCurve(),
        method: DIGESTS.sha256.plainEcdsa,
        signing: { dsaEncoding: 'ieee-p1363' },
      },
      'a key that names the wrong curve': {
        by: onCurve(asBrainpool),
        method: DIGESTS.sha256.ecdsa,
      },
    })) {
      const file = sod(options);
      assert.equal(await reasonOf(file), 'verified', what);
      assert.equal(await reasonOf(withFlippedBit(file, file.length - 5)), 'bad_signature', what);
    }
    const ofType = (type) => encodeTlv(SOD_TAG, signContent(signer, type, listing([1, '01'])));
    assert.equal(await reasonOf(ofType('1.2.528.1.1006.1.20.1')), 'verified');
    assert.equal(await reasonOf(ofType('1.2.528.1.1006.1.20.2')), 'malformed');
  });

  test('a data group with an empty hash is not on the chip', () => {
    assert.deepEqual(
      listedDataGroups(sod({ content: listing([1, '01'], [14, ''], [15, '0000']) })),
      [1],
    );
  });

  test('a data group has one hash', async () => {
    assert.equal(await reasonOf(sod({ content: listing([1, '01'], [1, '02']) })), 'malformed');
  });
});
