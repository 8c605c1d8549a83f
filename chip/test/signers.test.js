import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import fc from 'fast-check';
import { zipSync } from 'fflate';
import { specimenContents } from '../../demo/chip/index.js';
import { integer, sequence, set } from '../../demo/specimens/der.js';
import { anchorLookup, checkDocument, hasLapsed, objectionTo } from '../index.js';
import { contentOf } from '../passive/signedData.js';
import { SECURITY_OBJECT, SOD_TAG } from '../passive/verifySecurityObject.js';
import { decodeTlv, encodeTlv } from '../tlv.js';
import { EMPTY_BUNDLE } from '../trust/bundle.js';
import { importFile } from '../trust/importFile.js';
import { MASTER_LIST } from '../trust/masterList.js';
import { certify, revoke, signContent } from './pki.js';
import { make } from './simulated.js';
import { bytes, NOW, SEEDED, withFlippedBit } from './support.js';

const root = certify();
const bundleOf = (...files) =>
  files.reduce((bundle, file) => importFile(bundle, file).bundle, EMPTY_BUNDLE);

/** Checks a passport that `signer` signed in `year`. */
function check(signer, options = {}) {
  const { year = 2025, expiryDate = '2029-04-15', bundle = bundleOf(root.der), ...times } = options;
  const { files } = specimenContents(make({ expiryDate }));
  const { content } = contentOf(decodeTlv(files.sod).children[0]);
  const sod = encodeTlv(SOD_TAG, signContent(signer, SECURITY_OBJECT, content, { year }));
  const trust = { trustAnchors: anchorLookup(bundle), now: NOW, ...times };
  return checkDocument({ files: { ...files, sod } }, trust);
}
async function outcome(...input) {
  const { chipAuth, reason } = await check(...input);
  return `${chipAuth}: ${reason}`;
}

describe('a signer that has lapsed', () => {
  const signer = certify({ issuer: root, years: [2018, 2024], serial: 2 });

  test('still vouches for what it signed in time, whatever the clock says', async () => {
    for (const year of [2019, null]) {
      for (const expiryDate of ['2023-04-15', '2029-04-15']) {
        for (const now of [new Date('2001'), NOW, new Date('2045')]) {
          const { chipAuth, fields } = await check(signer, { year, expiryDate, now });
          assert.deepEqual([chipAuth, fields.expiryDate], ['passed', expiryDate]);
        }
      }
    }
  });

  test('signs nothing afterwards, or before its start', async () => {
    for (const year of [2017, 2025]) {
      assert.equal(await outcome(signer, { year }), 'failed: signer_not_valid');
    }
  });

  test('does not vouch for a document that would outlast any that it signed', async () => {
    for (const expiryDate of ['2045-04-15', '2099-12-31']) {
      const late = { year: 2023, expiryDate };
      assert.equal(await outcome(signer, late), 'unsupported: signer_lapsed');
      const setBack = { ...late, now: new Date('2023-06-01') };
      assert.equal(
        await outcome(signer, { ...setBack, trustedAt: NOW }),
        'unsupported: signer_lapsed',
      );

      const { chipAuth, signer: kept } = await check(signer, setBack);
      assert.deepEqual(
        [chipAuth, hasLapsed(kept, '2024-01-01'), hasLapsed(kept, '2024-01-02')],
        ['passed', false, true],
      );
    }
  });
});

describe('a CRL', () => {
  const [stolen, other] = [0x80, 3].map((serial) => certify({ issuer: root, serial }));
  const crl = revoke(root, [7, 0x80]);
  const REVOKED = 'failed: signer_revoked';
  const PASSED = 'passed: verified';
  const under = (...files) => ({ bundle: bundleOf(root.der, ...files) });

  test('fails the signers that it lists, as DER, PEM or ZIP, and no other', async () => {
    const pem = `-----BEGIN X509 CRL-----\r\n${Buffer.from(crl).toString('base64')}\r\n-----END X509 CRL-----`;
    for (const file of [crl, Buffer.from(pem), zipSync({ 'UT.crl': crl })]) {
      assert.equal(await outcome(stolen, under(file)), REVOKED);
      assert.equal(await outcome(other, under(file)), PASSED);
    }
  });

  test('is not undone by an older or a newer one', async () => {
    for (const year of [2021, 2026]) {
      assert.equal(await outcome(stolen, under(crl, revoke(root, [], { year }))), REVOKED);
    }
  });

  test("covers its authority's earlier keys and names, and no other authority", async () => {
    const sameName = certify();
    const renamed = certify({ issuer: root, name: 'new root', serial: 9, isLink: true });
    for (const next of [sameName, renamed]) {
      assert.equal(await outcome(stolen, under(next.der, revoke(next, [0x80]))), REVOKED);
    }
    for (const stranger of [certify({ name: 'licences' }), certify({ country: 'SE' })]) {
      assert.equal(await outcome(stolen, under(stranger.der, revoke(stranger, [0x80]))), PASSED);
    }
  });

  test('that lists an anchor fails all of its signers', async () => {
    const next = certify({ serial: 9 });
    assert.equal(await outcome(other, under(next.der, revoke(next, [1]))), REVOKED);
  });

  test("that lists a master list's signer keeps its lists out", () => {
    const signer = certify({ issuer: root, purposes: [MASTER_LIST.signer], serial: 7 });
    const list = signContent(signer, MASTER_LIST.content, sequence(integer(0), set(root.der)));
    const add = ({ bundle }) => importFile(bundle, list, { roots: [root.der] });
    add(under());
    assert.throws(() => add(under(crl)), { code: 'list_signer_invalid' });
  });

  test('may be long, and may take an entry back, but may not speak for another issuer', async () => {
    const many = Array.from({ length: 20_000 }, (_, at) => at + 0x80);
    assert.equal(await outcome(stolen, under(revoke(root, many))), REVOKED);
    const takenBack = revoke(root, [[0x80, '2.5.29.21', bytes('0a0108')]]);
    assert.equal(await outcome(stolen, under(takenBack)), PASSED);
    const indirect = revoke(root, [[0x80, '2.5.29.29', sequence()]]);
    assert.throws(() => under(indirect), { code: 'crl_indirect' });
  });

  test('is refused unless an anchor signed it, and no changed bit revokes anything else', () => {
    assert.throws(() => under(revoke(certify(), [3])), { code: 'issuer_unknown' });
    const { revoked } = under(crl).bundle;
    fc.assert(
      fc.property(fc.nat(crl.length - 1), fc.nat(7), (place, bit) => {
        let bundle;
        try {
          ({ bundle } = under(withFlippedBit(crl, place, bit)));
        } catch (error) {
          return assert.equal(error.name, 'CodedError');
        }
        assert.deepEqual(bundle.revoked, revoked);
      }),
      SEEDED,
    );
  });

  test('reaches a stored document, and one without a signer if its country revoked any', async () => {
    const stored = async (signer) =>
      JSON.parse(JSON.stringify({ signer: (await check(signer)).signer }));
    const reason = (document, ...files) => objectionTo(document, under(...files).bundle)?.reason;
    assert.equal(reason(await stored(stolen), crl), 'signer_revoked');
    assert.equal(reason(await stored(other), crl), undefined);

    assert.equal(reason({ issuingCountry: 'UTO' }, crl), 'signer_not_recorded');
    assert.equal(reason({ issuingCountry: 'UTO' }, revoke(root, [])), undefined);
    assert.equal(reason({ issuingCountry: 'SWE' }, crl), undefined);
  });
});
