import assert from 'node:assert/strict';
import { createECDH, createHash, generateKeyPairSync } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { createChip, specimenContents } from '../../demo/chip/index.js';
import { signCardSecurity, signSecurityObject } from '../../demo/specimens/authority.js';
import { oid, sequence, set, integer, bits } from '../../demo/specimens/der.js';
import { makeOwnSpecimen } from '../../demo/specimens/own.js';
import { createProtocols, paceInfo } from '../../demo/specimens/protocols.js';
import { blockCovers } from '../activeAuthentication/iso9796.js';
import { CIPHERS } from '../crypto/ciphers.js';
import { verifyCardSecurity } from '../passive/verifySecurityObject.js';
import { encodeTlv } from '../tlv.js';
import { INSTRUCTION, STATUS } from '../transport/apdu.js';
import { NAMED_CURVES } from '../crypto/namedCurves.js';
import { parseSecurityInfos } from '../securityInfos.js';
import * as simulated from './simulated.js';
import { bytes, hex, SEEDED, withFlippedBit } from './support.js';

const { authority, trustAnchors, make, outcome, portraitOf, recorder } = simulated;
const { LICENCE, PACE, PROVED, QUICK, UNPROVED } = simulated;

const COPY = 'failed: copy_check_failed';
const CANNOT_TELL = 'unsupported: copy_check_unavailable';
const MAPPING = { ...QUICK, mapping: 'chipAuthentication' };
const IN_CARD_SECURITY = {
  pace: [MAPPING],
  chipAuthentication: { ...QUICK, inCardSecurity: true },
};

function rsaKey(modulusLength, hash) {
  const { n, d } = generateKeyPairSync('rsa', { modulusLength }).privateKey.export({
    format: 'jwk',
  });
  const [modulus, secret] = [n, d].map((part) => hex(Buffer.from(part, 'base64url')));
  return { modulus, secret, hash };
}
const filesOf = (specimen) => specimenContents(specimen).files;

const KINDS = {
  'chip authentication after BAC': () => ({ protocols: { chipAuthentication: QUICK } }),
  'chip authentication after PACE': () => ({ protocols: { ...PACE, chipAuthentication: QUICK } }),
  'chip authentication modulo a prime': () => ({
    protocols: { chipAuthentication: { parameterId: 0 } },
  }),
  'mapping with the key in DG14': () => ({
    protocols: { pace: [MAPPING], chipAuthentication: QUICK },
  }),
  'mapping with the key in EF.CardSecurity': () => ({ protocols: IN_CARD_SECURITY }),
  'ECDSA active authentication': () => ({ protocols: { activeAuthentication: QUICK } }),
  'RSA active authentication': () => ({
    protocols: { activeAuthentication: rsaKey(1024, 'sha1') },
  }),
  "a licence's active authentication": () => ({
    ...LICENCE,
    protocols: { activeAuthentication: QUICK },
  }),
  "a licence's chip authentication": () => ({
    ...LICENCE,
    protocols: { chipAuthentication: QUICK },
  }),
};

for (const [kind, details] of Object.entries(KINDS)) {
  test(`${kind}: the chip passes and no copy does`, async () => {
    const genuine = make(details());
    const files = filesOf(genuine);
    assert.equal(await outcome(genuine), PROVED);

    const other = make(details());
    const { secrets } = other.chip;
    assert.equal(await outcome(genuine, { chip: { secrets } }), COPY);
    for (const name of ['dg13', 'dg14', 'dg15', 'cardSecurity'].filter((each) => files[each])) {
      assert.equal(await outcome(genuine, { files: { [name]: null } }), COPY, name);
    }
    // The copy puts in keys of its own.
    const { dg13, dg14, dg15 } = filesOf(other);
    assert.match(
      await outcome(genuine, { files: { dg13, dg14, dg15 }, chip: { secrets } }),
      /^failed/,
    );
  });
}

test("OpenSSL's key agreement does five of the seven multiplications, on every curve", async () => {
  for (const { id: parameterId, name } of [...NAMED_CURVES, { id: 0 }]) {
    const specimen = make({
      protocols: { pace: [{ parameterId }], chipAuthentication: { parameterId } },
    });
    const asked = [];
    const counted = (curve) => asked.push(curve) && createECDH(curve);
    assert.equal(await outcome(specimen, { createECDH: counted }), PROVED);
    assert.deepEqual(asked, name ? Array(5).fill(name) : []);
  }
  const specimen = make({ protocols: { chipAuthentication: QUICK } });
  assert.equal(await outcome(specimen, { createECDH, chip: { secrets: { chipKey: '05' } } }), COPY);
});

test('an RSA proof may be padded, and its entry in DG14 may name no algorithm', () => {
  const [nonce, challenge] = [bytes('BA0102'), bytes('0304')];
  const digest = createHash('sha1').update(nonce).update(challenge).digest();
  const covers = (header) =>
    blockCovers(Uint8Array.of(...bytes(header), ...nonce, ...digest, 0xbc), challenge);
  assert.deepEqual(['6A', '6BBA', '6BBBBBBA', '4A', '6BBB'].map(covers), [
    true,
    true,
    true,
    false,
    false,
  ]);
  const dg14 = encodeTlv(0x6e, set(sequence(oid('2.23.136.1.1.5'), integer(1))));
  assert.equal(parseSecurityInfos(dg14).activeSignature, undefined);
});

test('a chip with both keys must prove both', async () => {
  const protocols = { chipAuthentication: QUICK, activeAuthentication: QUICK };
  const [genuine, other] = [make({ protocols }), make({ protocols })];
  assert.equal(await outcome(genuine), PROVED);
  for (const name of ['chipKey', 'activeKey']) {
    for (const secret of [other.chip.secrets[name], undefined]) {
      const secrets = { ...genuine.chip.secrets, [name]: secret };
      assert.equal(await outcome(genuine, { chip: { secrets } }), COPY);
    }
  }
});

test("a changed data group or security object, or another country's signer, fails", async () => {
  const specimen = make({ protocols: { ...PACE, chipAuthentication: QUICK } });
  const { sod, dg1, dg2, dg14 } = filesOf(specimen);
  const withFiles = (files) => outcome(specimen, { files });
  assert.equal(await withFiles({ dg1: withFlippedBit(dg1, 12) }), 'failed: data_changed');
  assert.equal(await withFiles({ dg2: withFlippedBit(dg2, 300) }), 'failed: data_changed');
  // Renumbering DG14 in the signed list would hide it.
  const entry = Buffer.from(sod).indexOf(bytes('02010E0420')) + 2;
  assert.equal(await withFiles({ sod: sod.with(entry, 11) }), 'failed: bad_signature');
  const foreign = signSecurityObject(authority, 'DE', { dg1, dg2, dg14 });
  assert.equal(await withFiles({ sod: foreign }), 'failed: wrong_country');
});

test('EF.CardAccess that offers less than the signed DG14 fails', async () => {
  const weak = { ...QUICK, cipher: '3DES' };
  const specimen = make({ protocols: { pace: [weak, MAPPING], chipAuthentication: QUICK } });
  for (const cardAccess of [
    set(paceInfo(weak)),
    set(paceInfo(QUICK)),
    set(),
    bytes('0500'),
    null,
  ]) {
    assert.equal(await outcome(specimen, { files: { cardAccess } }), 'failed: access_downgraded');
  }
});

test('a copy gains nothing by keeping EF.CardAccess out of reach', async () => {
  const quirks = { masterFileRefusal: STATUS.accessDenied, startsInApplication: true };
  for (const protocols of [
    IN_CARD_SECURITY,
    { pace: [MAPPING], chipAuthentication: QUICK },
    { ...PACE, chipAuthentication: QUICK },
    { ...PACE, activeAuthentication: QUICK },
  ]) {
    const chip = { quirks, secrets: { chipKey: '05' } };
    assert.equal(await outcome(make({ protocols }), { chip }), COPY);
  }
});

test("EF.CardSecurity counts only from the document's own country", async () => {
  const specimen = make({ protocols: IN_CARD_SECURITY });
  const { content } = await verifyCardSecurity(filesOf(specimen).cardSecurity, { trustAnchors });
  const cardSecurity = signCardSecurity(authority, 'DE', content);
  assert.equal(await outcome(specimen, { files: { cardSecurity } }), COPY);
});

test("a genuine chip that opens the first session does not vouch for a copy's files", async () => {
  const [own, stolen] = [
    make({ protocols: IN_CARD_SECURITY }),
    make({ protocols: IN_CARD_SECURITY }),
  ];
  const files = { ...filesOf(stolen), cardSecurity: filesOf(own).cardSecurity };
  const copy = createChip({ ...specimenContents(stolen), files, secrets: { chipKey: '05' } });
  let isSwapped = false;
  const tap = (chip) => (command) => {
    isSwapped ||= command[0] !== 0 && command[1] === INSTRUCTION.readBinary;
    return (isSwapped ? copy : chip)(command);
  };
  assert.equal(await outcome(own, { tap }), COPY);
});

test('a key of an unknown kind is unsupported, never passed', async () => {
  const unknownKey = sequence(sequence(oid('1.3.101.112')), bits(new Uint8Array(32)));
  const keyFiles = [
    { dg15: encodeTlv(0x6f, unknownKey) },
    { dg14: encodeTlv(0x6e, set(sequence(oid('0.4.0.127.0.7.2.2.1.2'), unknownKey))) },
    { dg14: encodeTlv(0x6e, set(sequence(oid('0.4.0.127.0.7.2.2.3.2.2'), integer(1)))) },
    // Mapping with the chip's key, on a curve of the issuer's own.
    { dg14: encodeTlv(0x6e, set(paceInfo({ ...MAPPING, parameterId: 32 }))) },
  ];
  const specimen = make();
  const { dg1, dg2 } = filesOf(specimen);
  for (const keyFile of keyFiles) {
    const sod = signSecurityObject(authority, 'UT', { dg1, dg2, ...keyFile });
    assert.equal(await outcome(specimen, { files: { sod, ...keyFile } }), CANNOT_TELL);
  }
});

test('Australia: a signature too long for a short reply is asked for in an extended one', async () => {
  const specimen = make({ protocols: { activeAuthentication: rsaKey(2048, 'sha1') } });
  assert.equal(await outcome(specimen, { maxLength: 65536 }), PROVED);
  assert.equal(await outcome(specimen), CANNOT_TELL);
});

test('Finland: a long signature comes in parts, also to a phone with short messages', async () => {
  for (const bits of [2048, 3072]) {
    const activeAuthentication = rsaKey(bits, 'sha256');
    for (const quirks of [{ sendsInParts: 256 }, { sealsInParts: 200 }]) {
      for (const protocols of [{ activeAuthentication }, { ...PACE, activeAuthentication }]) {
        const specimen = make({ protocols, quirks });
        for (const maxLength of [261, 65536])
          assert.equal(await outcome(specimen, { maxLength }), PROVED);
        const secrets = { activeKey: { ...activeAuthentication, secret: '10001' } };
        assert.equal(await outcome(specimen, { chip: { secrets } }), COPY);
      }
    }
  }
});

test('a mapping key in EF.CardSecurity has standard parameters, and their number as its id', () => {
  const [key] = parseSecurityInfos(createProtocols(IN_CARD_SECURITY).cardSecurityInfos).chipKeys;
  assert.deepEqual(
    [key.publicKey.oid, hex(key.publicKey.parameters.bytes), key.keyId],
    ['0.4.0.127.0.7.1.2', '020108', 8n],
  );
});

test('Australia, Poland: a signature or a signed block may start with zeros', async () => {
  const quirks = { signatureStartsWithZero: true };
  for (const length of [1024, 1028]) {
    const protocols = { activeAuthentication: rsaKey(length, 'sha1') };
    assert.equal(await outcome(make({ protocols, quirks })), PROVED);
  }
});

test('the hash comes from the RSA trailer, or from DG14 for ECDSA in either form (Portugal)', async () => {
  const rsa = rsaKey(1024);
  for (const hash of ['sha224', 'sha256', 'sha384', 'sha512']) {
    for (const [key, derSignature] of [[rsa], [QUICK, false], [QUICK, true]]) {
      const protocols = { activeAuthentication: { ...key, hash } };
      assert.equal(await outcome(make({ protocols, quirks: { derSignature } })), PROVED);
    }
  }
});

test('France, Lithuania: the cipher is the one in DG14, and 3DES where it names none', async () => {
  for (const cipher of [null, ...Object.values(CIPHERS).map(({ name }) => name)]) {
    const protocols = { chipAuthentication: { ...QUICK, cipher } };
    assert.equal(await outcome(make({ protocols })), PROVED);
  }
});

test('a copy that accepts the key exchange has proved nothing', async () => {
  const { tap, log } = recorder();
  const specimen = make({ protocols: { chipAuthentication: QUICK } });
  assert.equal(await outcome(specimen, { tap, chip: { secrets: { chipKey: '05' } } }), COPY);
  assert.equal(log.find(({ ins }) => ins === INSTRUCTION.generalAuthenticate).status, STATUS.ok);
});

test('a chip whose DG14 lists no key has nothing to prove', async () => {
  assert.equal(await outcome(make({ protocols: PACE })), UNPROVED);
});

test("a specimen with the visitor's portrait passes under its own anchor alone", async () => {
  const own = await makeOwnSpecimen({ portrait: portraitOf(600) });
  assert.equal(await outcome(own, { trustAnchors: [Buffer.from(own.anchor, 'base64')] }), PROVED);
  assert.equal(await outcome(own), 'unsupported: unknown_issuer');
});

test('a key file with any byte changed never passes, and each refusal has a code', async () => {
  const specimens = [QUICK, { parameterId: 0 }].map((chipAuthentication) =>
    make({ protocols: { chipAuthentication, activeAuthentication: QUICK } }),
  );
  const change = [
    fc.constantFrom(...specimens),
    fc.constantFrom('dg14', 'dg15'),
    fc.nat(),
    fc.integer({ min: 1, max: 255 }),
  ];
  await fc.assert(
    fc.asyncProperty(...change, (specimen, name, place, mask) => {
      const file = filesOf(specimen)[name];
      const at = place % file.length;
      return outcome(specimen, { files: { [name]: file.with(at, file[at] ^ mask) } }).then(
        (result) => assert.match(result, /^failed/),
        (error) => assert.equal(error.name, 'CodedError', error.stack),
      );
    }),
    { ...SEEDED, numRuns: 100 },
  );
});
